import { expect, test } from "vitest";

import { NO_REAL_FEED, realRevisions } from "../../test/feed-rows";
import { mergeMatches } from "../merge";
import { SIDES } from "../model";
import { readFeed } from "./read";
import { applyFeed } from "./state";

const revisions = realRevisions();

/** Named here, so that each test is reported as skipped where the revisions are absent. */
const COMMITS = "326b3f8 a93c46a 752a113 47d71ba 4415d70 6a55bc3 ee29f66 d2c859c 091c392 1257a87";

/** `expected` is what the feed itself says, so its sides are from before any slot is filled. */
function expectMatches(feed, { publishedAt, expected }) {
  const matches = mergeMatches({ feed, scores: {} }, [], publishedAt);
  expect(
    matches.map((match) => {
      const { homeTeamId, awayTeamId, homePlaceholder, awayPlaceholder } =
        feed[match.number].placement;
      const sides = { homeTeamId, awayTeamId, homePlaceholder, awayPlaceholder };
      return { ...match, ...sides, finished: match.status === "finished" };
    }),
  ).toMatchObject(expected);
  return matches;
}

test.for(COMMITS.split(" "))("revision %s gives its expected matches", (commit, { skip }) => {
  skip(revisions.length === 0, NO_REAL_FEED);
  const revision = revisions.find(({ name }) => name.includes(commit));
  const { records, skipped, dropped } = readFeed(revision.text);
  expect([skipped, dropped]).toEqual([[], []]);
  expect(records).toHaveLength(104);
  expectMatches(applyFeed({}, records, revision.publishedAt), revision);

  for (const { result, goals } of records.filter((record) => record.result)) {
    expect(goals.goals).toHaveLength(result.homeScore + result.awayScore);
  }
});

test("read in turn, the revisions fill each slot with the team that really played", ({ skip }) => {
  skip(revisions.length === 0, NO_REAL_FEED);
  const reallyPlayed = revisions.at(-1).expected;
  const filled = [];
  let feed = {};
  for (const revision of revisions) {
    feed = applyFeed(feed, readFeed(revision.text).records, revision.publishedAt);
    for (const [index, match] of expectMatches(feed, revision).entries()) {
      for (const side of SIDES.map((each) => `${each}TeamId`)) {
        const listed = revision.expected[index][side];
        if (match[side] === listed) continue;
        expect([listed, match[side]]).toEqual([null, reallyPlayed[index][side]]);
        filled.push(`${match.id} ${match[side]}`);
      }
    }
  }
  expect(filled).toContain("m89 PAR");
});
