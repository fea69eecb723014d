import { TEAMS } from "@fms/tournament/facts";
import { readFileSync } from "node:fs";
import { basename } from "node:path";

import { FLAG_IMAGES } from "./flag-images";

test("the 48 nations have 48 codes and 48 different images, each under its own code", () => {
  const files = TEAMS.map(({ id }) => basename((FLAG_IMAGES[id] as { testUri: string }).testUri));
  expect(files).toEqual(TEAMS.map(({ id }) => `${id}.png`));
  expect(new Set(files.map((file) => readFileSync(`assets/flags/${file}`, "base64"))).size).toBe(
    48,
  );
});
