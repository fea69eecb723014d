import { expect, test } from "vitest";

import { releasedFile } from "../../test/released";
import { goalsOf } from "../goals/of-match";
import { mergeMatches } from "../merge";
import { readStored, toStored } from "./stored";

const STORED = JSON.parse(releasedFile("format-2.json"));

test("what release 1.1.0 stored gives the same matches and scorers", () => {
  const sources = readStored(STORED, expect.unreachable);
  const matches = mergeMatches(sources, sources.matches, Date.parse(STORED.feedAnsweredAt));
  expect(matches).toEqual(STORED.matches);
  expect(matches.slice(0, 7).map(({ status }) => status)).toEqual([
    "finished",
    "finished",
    "live",
    "scheduled",
    "postponed",
    "scheduled",
    "postponed",
  ]);
  expect(goalsOf(matches[0], sources)).toEqual(STORED.feed[1].goals);
});

test("it is written again with every key and value that it had", () => {
  const sources = readStored(STORED, expect.unreachable);
  const written = JSON.parse(JSON.stringify(toStored(sources)));
  expect(written).toMatchObject(STORED);
  expect(readStored(written, expect.unreachable)).toEqual(sources);
});
