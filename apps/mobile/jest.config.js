const untranspiled = [
  "(jest-)?react-native",
  "@react-native",
  "@react-navigation",
  "expo",
  "@expo",
  "@gorhom",
  "@shopify/flash-list",
  "color",
  "gifted-charts-core",
];

const project = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  testMatch: ["<rootDir>/**/*.test.{ts,tsx}"],
  resolver: "react-native-worklets/jest/resolver",
  moduleNameMapper: {
    "^@/(.*)$": "<rootDir>/$1",
    // The source, as Metro takes it. The CommonJS build's worklets capture all of React Native.
    "^@gorhom/bottom-sheet$": "@gorhom/bottom-sheet/src",
  },
  setupFiles: ["<rootDir>/testing/setup.ts", "<rootDir>/testing/expo-modules.ts"],
  transformIgnorePatterns: [`/node_modules/(?!(${untranspiled.join("|")}))`],
});

// A first test also pays for compiling React Native.
module.exports = { testTimeout: 60_000, projects: [project("ios"), project("android")] };
