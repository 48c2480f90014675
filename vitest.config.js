import { fileURLToPath } from "node:url";

import { defineConfig } from "vitest/config";

import { findPostgres } from "./tooling/find-postgres.ts";

const folder = (path) => fileURLToPath(new URL(path, import.meta.url));
const project = (name, include, test) => ({ extends: true, test: { name, include, globalSetup: [], ...test } });

const hasPostgres = Boolean(process.env.TEST_DATABASE_URL || findPostgres());
if (!hasPostgres)
  console.warn("PostgreSQL is not installed, so the server's tests run on the embedded database alone.");

// Tests of features, the HTTP layer and the database run on both databases; the rest need neither, or choose their own.
const onDatabase = ["apps/server/{features,http,access,stored-data,adapters/database}/**/*.test.ts"];
const pure = ["**/*.unit.test.ts"];
// Loading the server anew for each file would take a quarter of the run, so these files share modules: no `vi.mock`.
const shared = { exclude: pure, isolate: false };
// Who may do what is the same on either database, and is the longest test, so it runs on the quicker one.
const onEmbedded = { ...shared, exclude: [...pure, ...(hasPostgres ? ["apps/server/access/**"] : [])] };

export default defineConfig({
  resolve: { alias: { "@dev": folder("dev"), "@server": folder("apps/server"), "@tooling": folder("tooling") } },
  test: {
    globalSetup: ["tooling/build-setup.ts", "tooling/test-setup.ts", "tooling/map-store-setup.ts"],
    testTimeout: 120_000,
    hookTimeout: 120_000,
    projects: [
      project("unit", ["{packages,apps/server,bench,dev,tooling}/**/*.test.ts"], {
        exclude: ["**/node_modules", ...onDatabase],
      }),
      project("pure", ["apps/server/{features,adapters/database}/**/*.unit.test.ts"]),
      project("embedded", onDatabase, onEmbedded),
      ...(hasPostgres ? [project("postgres", onDatabase, { ...shared, env: { TEST_ON_POSTGRES: "1" } })] : []),
      project("e2e", ["e2e/**/*.test.ts"], {
        globalSetup: ["e2e/support/build-web.ts"],
        isolate: false,
        expect: { poll: { timeout: 30_000 } },
      }),
    ],
  },
});
