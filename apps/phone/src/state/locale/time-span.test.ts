import { pack } from "@fms/locales/en";
import { createWording } from "@fms/locales/wording";
import { MINUTE } from "@fms/tournament/time";

import { describeRoughTimeSpan } from "./time-span";

beforeAll(() => require("~/device/polyfills"));

test.each([
  [9.9, "10 minutes"],
  [59.9, "1 hour"],
  [80, "1 hour"],
  [115, "2 hours"],
  [47 * 60, "2 days"],
])("%d minutes are about %s", (minutes, text) => {
  expect(describeRoughTimeSpan(minutes * MINUTE, createWording(pack).t)).toBe(text);
});
