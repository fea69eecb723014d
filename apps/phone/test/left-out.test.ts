import * as z from "zod/mini";

import { createLeftOut } from "../bundler/left-out";
import { leftOutCalls } from "./left-out-calls";

const ZOD = "/app/node_modules/.pnpm/zod@4/node_modules/zod/v4/core/index.js";

test("a call into left-out code throws, and is noted so that its test fails", () => {
  const logged = jest.spyOn(console, "error").mockImplementation(() => {});
  expect(() => z.toJSONSchema(z.string())).toThrow('"toJSONSchema" is left out of the bundle');
  expect(leftOutCalls.splice(0)).toEqual(["toJSONSchema"]);
  expect(logged).toHaveBeenCalledTimes(1);
  logged.mockRestore();
});

test("the swipe's library finds no Reanimated, as in the bundle", () => {
  const wrapper = "react-native-gesture-handler/lib/commonjs/handlers/gestures/reanimatedWrapper";
  expect(require(wrapper).Reanimated).toBeUndefined();
});

test("a rule applies only inside its library, and only to the whole name", () => {
  const { replacementFor } = createLeftOut("web");
  expect(replacementFor(ZOD, "./compile.js")).toMatch(/stub\.js$/);
  expect(replacementFor(ZOD.replaceAll("/", "\\"), "./compile.js")).toMatch(/stub\.js$/);
  expect(replacementFor(ZOD, "./precompile.js")).toBeUndefined();
  expect(replacementFor("/zod/src/index.ts", "./compile.js")).toBeUndefined();
});

test("the build fails on each rule that has matched nothing", () => {
  const leftOut = createLeftOut("ios");
  expect(leftOut.assertAllMatched).toThrow('"compile" in zod');
  leftOut.replacementFor(ZOD, "./compile.js");
  expect(leftOut.assertAllMatched).toThrow('"serialize" in zod');
  expect(leftOut.assertAllMatched).not.toThrow('"compile" in zod');
});
