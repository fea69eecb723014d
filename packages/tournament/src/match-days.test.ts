import { expect, test } from "vitest";

import { reply } from "../test/feed-rows";
import { makeMatchDay } from "../test/match-day";
import { seeded } from "../test/random";
import { alertMemorySchema } from "./alert-memory";
import { findAlerts } from "./alerts";
import { readFeed } from "./feed/read";
import { applyFeed } from "./feed/state";
import { isInPlay, kickoffOf } from "./match";
import { mergeMatches } from "./merge";
import { Unreadable } from "./sources/parse";
import { emptyHistory, planReminders } from "./reminders/plan";
import { readScores } from "./scores/read";
import { applyScores } from "./scores/state";
import { swapScore } from "./sources/sides";
import { NOTHING_STORED, readStored, toStored } from "./sources/stored";
import { isoInstant, MINUTE } from "./time";

const DAYS = 1000;
const OFFSET = 30;

/** Minutes from kickoff. The sources agree in the first poll and the others named here. */
const POLLS = [
  -7200, -7195, -300, -80, -50, -40, 3, 15, 28, 40, 55, 70, 85, 98, 110, 116, 118, 125, 130, 135,
  150,
];
const AGREED = [-7200, -40, 135, 150];

const throughJson = (value) => JSON.parse(JSON.stringify(value));

function recordsOf(read, rows) {
  try {
    return rows && read(reply(...rows)).records;
  } catch (error) {
    if (error instanceof Unreadable) return null;
    throw error;
  }
}

/** Plays one day through the readers, the merge and the rules, and gives what it went through. */
function playDay(day, random) {
  const { fixture, homeTeamId, truthAt, feed, scores } = makeMatchDay(random);
  const choices = {
    choices: { [fixture.id]: OFFSET },
    followedTeamId: null,
    defaultOffsetMin: null,
    reminderTeamIds: [],
  };
  const inOfficialOrder = (match) => {
    const { status, homeScore, awayScore, penalties } =
      match.homeTeamId === homeTeamId ? match : swapScore(match);
    return { status, homeScore, awayScore, penalties };
  };
  let state = NOTHING_STORED;
  let memory = null;
  let history = emptyHistory();
  let restarts = 0;
  let hasResumed = false;
  const results = [];

  for (const minute of POLLS) {
    const now = kickoffOf(fixture) + minute * MINUTE;
    const where = `day ${day}, minute ${minute}`;
    if (memory && random() < 0.1) {
      restarts++;
      state = readStored(throughJson(toStored(state)), expect.unreachable);
      state.scores = applyScores(state.scores, null, now);
      memory = alertMemorySchema.parse(throughJson(memory));
    }

    const [isFeedFaulty, areScoresFaulty] = [0.3, 0.5].map(
      (odds) => !AGREED.includes(minute) && random() < odds,
    );
    const feedRecords = recordsOf(readFeed, feed(minute, isFeedFaulty));
    state = {
      ...state,
      feed: applyFeed(state.feed, feedRecords ?? [], now),
      scores: applyScores(
        state.scores,
        recordsOf(readScores, scores(minute, areScoresFaulty)),
        now,
      ),
    };
    state.matches = mergeMatches(state, state.matches, now).filter(({ id }) => id === fixture.id);
    const { matches } = state;

    const scheduleStaleSince = feedRecords ? null : isoInstant(now);
    const found = findAlerts(memory, { matches, replay: null, scheduleStaleSince }, now);
    memory = found.memory;
    for (const { kind, match } of found.alerts) {
      if (kind !== "result") continue;
      if (!hasResumed) expect(inOfficialOrder(match), where).not.toEqual(results.at(-1));
      results.push(inOfficialOrder(match));
      hasResumed = false;
    }
    hasResumed ||= isInPlay(matches[0]);

    const { reminders, kickoffs } = planReminders(matches, choices, history, now);
    history = { ...history, kickoffs };

    if (isFeedFaulty || areScoresFaulty) continue;
    expect(inOfficialOrder(matches[0]), where).toEqual(truthAt(minute));
    expect(matches[0].kickoffUtc, where).toBe(fixture.kickoffUtc);
    if (minute < -OFFSET) {
      const scheduledFor = isoInstant(kickoffOf(fixture) - OFFSET * MINUTE);
      expect(reminders, where).toMatchObject([{ matchId: fixture.id, scheduledFor }]);
    }
  }
  expect(results.at(-1), `day ${day}`).toEqual(truthAt(Infinity));
  return { restarts, wasMisled: results.length > 1 };
}

test(
  "after any faults, sources that agree give the true score, alert and reminder",
  { timeout: 180_000 },
  () => {
    const random = seeded(2026);
    const days = Array.from({ length: DAYS }, (_, day) => playDay(day, random));
    // The faults must bite, or the test proves nothing.
    expect(days.filter(({ wasMisled }) => wasMisled).length).toBeGreaterThan(DAYS / 4);
    expect(days.filter(({ restarts }) => restarts > 0).length).toBeGreaterThan(DAYS / 2);
  },
);
