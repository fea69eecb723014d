const { readdirSync } = require("node:fs");

const UNTRANSPILED = [
  ".pnpm",
  "(jest-)?react-native",
  "@react-native",
  "expo",
  "@expo",
  "@formatjs",
  "@shopify/flash-list",
  "@tamagui",
  "lucide-react-native",
  "standard-navigation",
];

const project = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  // These presets drop Expo's Babel preset and skip `.mjs`.
  transform: {
    "\\.m?[jt]sx?$": [
      "babel-jest",
      {
        presets: [require.resolve("expo/internal/babel-preset")],
        plugins: ["@babel/plugin-transform-dynamic-import"],
        caller: { name: "metro", bundler: "metro", platform, supportsReactCompiler: true },
      },
    ],
  },
  transformIgnorePatterns: [`/node_modules/(?!(${UNTRANSPILED.join("|")}))`],
  resolver: "<rootDir>/bundler/jest-resolver.js",
  moduleNameMapper: { "^~/(.*)$": "<rootDir>/src/$1" },
  testMatch: ["<rootDir>/**/*.test.{ts,tsx}"],
  setupFilesAfterEnv: readdirSync(`${__dirname}/test/setup`).map(
    (file) => `<rootDir>/test/setup/${file}`,
  ),
});

module.exports = { projects: [project("ios"), project("android")], testTimeout: 120_000 };
