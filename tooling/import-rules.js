/** Beside the source, but no part of a release. */
const testHelpers = ["apps/*/testing/**", "apps/server/{access,simulation,stored-data}/**"];

const notShipped = {
  regex: "^@(dev|tooling)/|^(@server|@|\\.\\.?)/(.*/)?(dev|tooling|testing|simulation|stored-data|e2e|bench)(/|$)",
  message: "A release must work without dev tooling and test helpers.",
};

const restrict = (files, patterns) => ({
  files,
  ignores: ["**/*.test.{ts,tsx}", ...testHelpers],
  rules: { "no-restricted-imports": ["error", { patterns: [...patterns, notShipped] }] },
});

function featureRules(root, alias, order) {
  const usable = (name) => order.slice(0, Math.max(0, order.indexOf(name)));
  const patternsFor = (name) => [
    {
      regex: `^${alias}/features/(?!(${usable(name).join("|")})$)`,
      message: "Use another feature only through its index, and only one listed earlier in eslint.config.js.",
    },
    { regex: "^\\.\\./\\.\\./", message: `Leave a feature through the ${alias}/ alias.` },
    { regex: `^\\.\\./(${order.join("|")})(/|$)`, message: `Leave a feature through the ${alias}/ alias.` },
  ];
  return [
    restrict([`${root}/features/**`], patternsFor("")),
    ...order.map((name) => restrict([`${root}/features/${name}/**`], patternsFor(name))),
  ];
}

/** Imports run one way: routes, feature logic, adapters and shared parts, the contract. */
export function importRules({ serverFeatures, appFeatures }) {
  const throughIndex = { regex: "/features/[^/]+/", message: "Use a feature through its index." };
  const noFeatures = { regex: "/(features|app|build-app)(/|$)", message: "Shared code knows nothing of features." };
  return [
    restrict(["packages/contract/**"], [{ regex: "^(node:|@server/|@/)", message: "The contract does no I/O." }]),
    restrict(["apps/mobile/**"], []),
    restrict(["apps/server/**", "apps/mobile/app/**"], [throughIndex]),
    restrict(
      ["apps/server/{adapters,http,lib}/**", "apps/mobile/{components,data,hooks,lib,platform,session}/**"],
      [noFeatures],
    ),
    ...featureRules("apps/server", "@server", serverFeatures),
    ...featureRules("apps/mobile", "@", appFeatures),
  ];
}
