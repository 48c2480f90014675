import query from "@tanstack/eslint-plugin-query";
import expo from "eslint-config-expo/flat.js";
import { defineConfig, globalIgnores } from "eslint/config";
import typescript from "typescript-eslint";

import { importRules } from "./tooling/import-rules.js";

// A feature may import only those listed before it, which rules out cycles.
const serverFeatures = [
  "about",
  "photos",
  "users",
  "auth",
  "notices",
  "maps",
  "social",
  "payments",
  "deliveries",
  "itinerary",
  "tracking",
  "news",
  "recipient",
  "matching",
  "reviews",
  "feed",
  "chat",
  "audit",
  "operator",
  "moderation",
  "account",
];
const appFeatures = [
  "about",
  "auth",
  "contacts",
  "places",
  "payments",
  "wallet",
  "tracking",
  "reviews",
  "profile",
  "deliveries",
  "chat",
  "requests",
  "jobs",
  "route-search",
  "community",
  "notices",
  "moderation",
  "operator",
  "settings",
];

export default defineConfig(
  globalIgnores(["**/dist", "**/.expo", ".cache", "data", "data-dev", "apps/mobile/ios", "apps/mobile/android"]),
  { files: ["apps/mobile/**"], extends: [expo, query.configs["flat/recommended"]] },
  { ignores: ["apps/mobile/**"], extends: [typescript.configs.recommended] },
  {
    files: ["**/*.{ts,tsx}"],
    rules: {
      "@typescript-eslint/no-explicit-any": "error",
      "@typescript-eslint/no-unused-vars": ["error", { ignoreRestSiblings: true, argsIgnorePattern: "^_" }],
      eqeqeq: ["error", "always", { null: "ignore" }],
    },
  },
  {
    // The type checker already resolves imports, and does it faster.
    files: ["apps/mobile/**"],
    rules: {
      "import/namespace": "off",
      "import/no-unresolved": "off",
      "import/no-named-as-default": "off",
      "import/no-named-as-default-member": "off",
    },
  },
  {
    files: ["apps/server/**/*.ts", "packages/**/*.ts"],
    ignores: ["**/*.test.ts", "apps/server/adapters/clock.ts"],
    rules: {
      "no-restricted-syntax": [
        "error",
        ...[
          "NewExpression[callee.name='Date'][arguments.length=0]",
          "CallExpression[callee.object.name='Date'][callee.property.name='now']",
          "TemplateElement[value.raw=/(^|[^.\\w])(now\\(\\)|current_timestamp|clock_timestamp)/i]",
        ].map((selector) => ({ selector, message: "Take the time from the clock adapter." })),
      ],
    },
  },
  importRules({ serverFeatures, appFeatures }),
);
