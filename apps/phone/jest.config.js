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

// These presets drop Expo's Babel preset and skip `.mjs`. As in Metro, `isNodeModule` keeps the
// React Compiler off the libraries.
const babel = (platform, isNodeModule) => [
  "babel-jest",
  {
    presets: [require.resolve("expo/internal/babel-preset")],
    plugins: ["@babel/plugin-transform-dynamic-import"],
    caller: {
      name: "metro",
      bundler: "metro",
      platform,
      isNodeModule,
      supportsReactCompiler: true,
    },
  },
];

const project = (platform) => ({
  displayName: platform,
  preset: `jest-expo/${platform}`,
  transform: {
    "/node_modules/.+\\.m?[jt]sx?$": babel(platform, true),
    "\\.m?[jt]sx?$": babel(platform, false),
  },
  transformIgnorePatterns: [`/node_modules/(?!(${UNTRANSPILED.join("|")}))`],
  moduleNameMapper: { "^~/(.*)$": "<rootDir>/src/$1" },
  testMatch: ["<rootDir>/**/*.test.{ts,tsx}"],
  setupFilesAfterEnv: readdirSync(`${__dirname}/test/setup`).map(
    (file) => `<rootDir>/test/setup/${file}`,
  ),
});

// With a cold cache, the first test of a run also waits for Babel to compile React Native.
module.exports = { projects: [project("ios"), project("android")], testTimeout: 300_000 };
