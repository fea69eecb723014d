const resolveAsPreset = require("@react-native/jest-preset/jest/resolver");

const { createLeftOut } = require("./left-out");

const leftOut = { ios: createLeftOut("ios"), android: createLeftOut("android") };

/** Leaves out of a test what Metro leaves out of that phone's bundle. */
module.exports = (request, options) => {
  const platform = options.extensions?.includes(".android.js") ? "android" : "ios";
  return (
    leftOut[platform].replacementFor(options.basedir, request) ?? resolveAsPreset(request, options)
  );
};
