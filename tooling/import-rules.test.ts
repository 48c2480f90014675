import { Linter } from "eslint";
import { expect, test } from "vitest";

import { importRules } from "./import-rules.js";

const config = importRules({ serverFeatures: ["auth"], appFeatures: [] });
const refuses = (file, source) =>
  new Linter().verify(`import "${source}";`, config, file).some(({ ruleId }) => ruleId === "no-restricted-imports");

test("features may import what routes share, and never the other way round", () => {
  expect(refuses("apps/server/features/auth/routes.js", "@server/http/api")).toBe(false);
  for (const source of ["@server/features/auth", "@server/features", "../features/auth", "@server/build-app"]) {
    expect(refuses("apps/server/http/access.js", source), source).toBe(true);
  }
});

test("what ships imports no dev tooling and no test helper, while test helpers may", () => {
  const shipped = [
    "server/cli/main",
    "server/features/auth/codes",
    "server/lib/errors",
    "mobile/index",
    "mobile/lib/axios",
  ];
  for (const source of ["@dev/inbox", "@tooling/stand-in", "@server/testing", "@/testing/setup", "../../dev/inbox"]) {
    for (const file of shipped) expect(refuses(`apps/${file}.js`, source), `${file}: ${source}`).toBe(true);
    expect(refuses("apps/server/testing/server.js", source), source).toBe(false);
  }
});
