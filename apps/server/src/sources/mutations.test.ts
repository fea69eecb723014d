import { FIXTURES } from "@fms/tournament/facts";
import { readFeed } from "@fms/tournament/feed/read";
import { applyFeed } from "@fms/tournament/feed/state";
import { mergeMatches } from "@fms/tournament/merge";
import { Unreadable } from "@fms/tournament/sources/parse";
import { forecastSchema, matchSchema } from "@fms/tournament/schemas";
import { readScores } from "@fms/tournament/scores/read";
import { applyScores } from "@fms/tournament/scores/state";
import { NOTHING_STORED, readStored, toStored } from "@fms/tournament/sources/stored";
import fc from "fast-check";
import { expect, test } from "vitest";

import { reply } from "../../test/upstream";
import { feedReply, scoresReply, weatherReply } from "@fms/replay/replies";
import { readWeather } from "./weather";

const NOW = Date.parse("2026-07-11T23:05:00Z");
const DATE = "2026-07-11";
const RUNS = { seed: 2026, numRuns: 10_000 };
const TIME_LIMIT = 120_000;

/** A group match, a shoot-out, a match in extra time, and one with open sides. */
function sample(...texts) {
  const rows = texts.flatMap((text) => JSON.parse(text).matches);
  return reply(...rows.filter((row) => [1, 74, 99, 104].includes(row.num ?? row.number)));
}
const FEED = sample(feedReply(NOW, 0));
const SCORES = sample(
  ...[Date.parse("2026-06-12"), Date.parse("2026-06-30"), NOW].map(scoresReply),
);
const GOOD = {
  feed: applyFeed({}, readFeed(FEED).records, NOW),
  scores: applyScores({}, readScores(SCORES).records, NOW),
};
const BEFORE = mergeMatches(GOOD, [], NOW);

const oddValue = fc.oneof(
  fc.jsonValue({ maxDepth: 2 }),
  fc.integer({ min: -2, max: 130 }),
  fc.constantFrom("", "__proto__", "<b>", "postponed", "awarded", "Final", "W999", "Brazil", 1e308),
  fc.constantFrom("9999-12-31", "2999-12-31", "23:59 UTC-14", "2999-12-31T23:59:59-23:00", [3, 3]),
);

function fieldsOf(node) {
  if (typeof node !== "object" || node === null) return [];
  return Object.keys(node).flatMap((key) => [[node, key], ...fieldsOf(node[key])]);
}

/** The text with some values replaced or removed, or with some characters changed or cut off. */
function mutationsOf(text) {
  const edit = fc.tuple(fc.nat(), fc.option(oddValue, { nil: undefined }));
  const values = fc.array(edit, { minLength: 1, maxLength: 3 }).map((edits) => {
    const body = JSON.parse(text);
    const fields = fieldsOf(body);
    for (const [pick, value] of edits) {
      const [node, key] = fields[pick % fields.length];
      node[key] = value;
    }
    return JSON.stringify(body);
  });
  const characters = fc
    .tuple(
      fc.nat(text.length),
      fc.constantFrom(0, 1, 1, 5, text.length),
      fc.string({ maxLength: 2 }),
    )
    .map(([at, cut, added]) => text.slice(0, at) + added + text.slice(at + cut));
  return fc.oneof(values, characters);
}

/** Each mutation is refused with a reason or gives valid data, and both must be common. */
function survives(text, readAndCheck) {
  let refused = 0;
  const property = fc.property(mutationsOf(text), (mutated) => {
    try {
      readAndCheck(mutated);
    } catch (error) {
      if (!(error instanceof Unreadable)) throw error;
      refused++;
    }
  });
  fc.assert(property, RUNS);
  expect(refused).toBeGreaterThan(500);
  expect(refused).toBeLessThan(9500);
}

function withoutSides(match) {
  const sides = {
    homeTeamId: null,
    awayTeamId: null,
    homePlaceholder: null,
    awayPlaceholder: null,
  };
  const hasSlots = match.group === null;
  return {
    ...match,
    scoreStaleSince: null,
    ...(hasSlots && { ...sides, updatedAt: null, eventUpdatedAt: null }),
  };
}

function checkMerge(state, records) {
  const restored = readStored(toStored({ ...NOTHING_STORED, ...state }), expect.unreachable);
  const matches = mergeMatches(restored, BEFORE, NOW);
  expect(matches.map(({ id }) => id).join()).toBe(FIXTURES.map(({ id }) => id).join());
  for (const match of matches.filter((each, index) => each !== BEFORE[index])) {
    matchSchema.parse(match);
    // A match that the reply says nothing good about loses nothing. Its slots follow other matches.
    if (!records.some(({ number }) => number === match.number)) {
      expect(withoutSides(match)).toEqual(withoutSides(BEFORE[match.number - 1]));
    }
  }
}

test("10,000 mutations of the feed", { timeout: TIME_LIMIT }, () => {
  survives(FEED, (text) => {
    const { records } = readFeed(text);
    const feed = applyFeed(GOOD.feed, records, NOW);
    checkMerge({ ...GOOD, feed }, records);
  });
});

test("10,000 mutations of the scores", { timeout: TIME_LIMIT }, () => {
  survives(SCORES, (text) => {
    const { records } = readScores(text);
    const scores = applyScores(GOOD.scores, records, NOW);
    checkMerge({ ...GOOD, scores }, records);
  });
});

test("10,000 mutations of the weather", { timeout: TIME_LIMIT }, () => {
  const rest = { venueId: "miami", date: DATE, fetchedAt: "2026-07-11T00:00:00Z", credit: null };
  survives(weatherReply(DATE), (text) =>
    forecastSchema.parse({ ...readWeather(text, DATE), ...rest }),
  );
});
