// Metro bundles everything that a library's index names. These are the parts that the app never
// uses. Metro and Jest both swap them for a stub, so the tests run what the bundles hold.

/**
 * `imports` are the ends of import paths inside `library`. A library checks for an `optional`
 * import and goes without it, so that one becomes an empty module.
 */
const RULES = [
  {
    // Messages in fifty languages, a compiler, and converters to other formats.
    library: "zod",
    imports: [
      "locales/index",
      "compile",
      "serialize",
      "deserialize",
      "json-schema",
      "json-schema-generator",
      "json-schema-processors",
      "to-json-schema",
    ],
    platforms: ["web", "ios", "android"],
  },
  {
    library: "react-native-web",
    imports: [
      "Button",
      "CheckBox",
      "FlatList",
      "ImageBackground",
      "LayoutAnimation",
      "PanResponder",
      "Picker",
      "ProgressBar",
      "SectionList",
      "Switch",
      "Touchable",
      "TouchableHighlight",
      "TouchableNativeFeedback",
      "TouchableOpacity",
      "TouchableWithoutFeedback",
      "VirtualizedList",
    ].map((component) => `exports/${component}`),
    platforms: ["web"],
  },
  {
    // The swipe runs on React Native's own `Animated`.
    library: "react-native-gesture-handler",
    imports: ["react-native-reanimated"],
    platforms: ["web", "ios", "android"],
    optional: true,
  },
  {
    // Only native state that the app watches needs it, and there is none.
    library: "@expo/ui",
    imports: ["react-native-worklets"],
    platforms: ["ios", "android"],
    optional: true,
  },
  {
    // The app draws its own title bars and tab bar, and has no site map.
    library: "expo-router",
    imports: [
      "BottomTabItem",
      "Button",
      "Header/Header",
      "Header/HeaderBackButton",
      "Header/HeaderButton",
      "utils/color",
      "views/Sitemap",
    ],
    platforms: ["web", "ios", "android"],
  },
  {
    // The app makes single queries, and nothing else.
    library: "@tanstack/query-core",
    imports: [
      "hydration",
      "infiniteQueryObserver",
      "mutationObserver",
      "queriesObserver",
      "streamedQuery",
    ],
    platforms: ["web", "ios", "android"],
  },
  {
    // A 1 MB icon font for native tabs.
    library: "expo-router",
    imports: ["expo-symbols"],
    platforms: ["android"],
  },
];

const STUB = require.resolve("./stub.js");
const EMPTY = require.resolve("./empty.js");

function partsLeftOutOn(platform) {
  return RULES.filter(({ platforms }) => platforms.includes(platform)).flatMap(
    ({ library, imports, optional }) =>
      imports.map((path) => ({ library, path, replacement: optional ? EMPTY : STUB })),
  );
}

function libraryOf(file) {
  const [, library] = /.*node_modules\/((?:@[^/]+\/)?[^/]+)/.exec(file.replaceAll("\\", "/")) ?? [];
  return library;
}

/** Applies the rules for one platform, and remembers which of them have matched. */
function createLeftOut(platform) {
  const parts = partsLeftOutOn(platform);
  const unmatched = new Set(parts);
  return {
    /** The file that stands in for an import, or undefined if the import is kept. */
    replacementFor: (importer, request) => {
      const library = libraryOf(importer);
      const wanted = `/${request.replace(/\.c?js$/, "")}`;
      const part = parts.find(
        (each) => each.library === library && wanted.endsWith(`/${each.path}`),
      );
      unmatched.delete(part);
      return part?.replacement;
    },
    /** After an upgrade, a rule that matches nothing would let the bundle grow unnoticed. */
    assertAllMatched: () => {
      if (unmatched.size === 0) return;
      const names = [...unmatched].map(({ library, path }) => `"${path}" in ${library}`);
      throw new Error(
        `The ${platform} bundle has no import of ${names.join(", ")}. Update bundler/left-out.js.`,
      );
    },
  };
}

module.exports = { createLeftOut };
