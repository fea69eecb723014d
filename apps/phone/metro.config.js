const { getDefaultConfig } = require("expo/metro-config");

const { createLeftOut } = require("./bundler/left-out");

const config = getDefaultConfig(__dirname);

// A module runs when it is first used, so that launch pays only for the first screen.
config.transformer.getTransformOptions = async () => ({
  transform: { experimentalImportSupport: true, inlineRequires: true },
});

const leftOut = {
  web: createLeftOut("web"),
  ios: createLeftOut("ios"),
  android: createLeftOut("android"),
};

config.resolver.resolveRequest = (context, request, platform) => {
  const filePath = leftOut[platform]?.replacementFor(context.originModulePath, request);
  return filePath
    ? { type: "sourceFile", filePath }
    : context.resolveRequest(context, request, platform);
};

const serialize = config.serializer.customSerializer;
config.serializer.customSerializer = (entry, prelude, graph, options) => {
  // A development bundle is built piece by piece, so it may not have met every rule yet.
  if (!options.dev) leftOut[graph.transformOptions.platform].assertAllMatched();
  return serialize(entry, prelude, graph, options);
};

module.exports = config;
