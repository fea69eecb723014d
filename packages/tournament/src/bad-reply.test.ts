import { isDeepStrictEqual } from "node:util";

import { expect, test } from "vitest";

import { reply } from "../test/feed-rows";
import { makeHonestDay } from "../test/honest-day";
import { seeded } from "../test/random";
import { alertMemorySchema } from "./alert-memory";
import { findAlerts } from "./alerts";
import { readFeed } from "./feed/read";
import { applyFeed } from "./feed/state";
import { isSame } from "./is-same";
import { isInPlay, kickoffOf } from "./match";
import { mergeMatches } from "./merge";
import { afterAnnouncing, emptyHistory, planReminders } from "./reminders/plan";
import { readScores } from "./scores/read";
import { applyScores } from "./scores/state";
import { Unreadable } from "./sources/parse";
import { NOTHING_STORED, readStored, toStored } from "./sources/stored";

const DAYS = 1000;
/** In minutes. The first is just before a round minute, so a reminder can fall due in a bad reply. */
const [FIRST_POLL, FEED_POLL, SCORES_POLL] = [-75.04, 5, 5 / 60];

const throughJson = (value) => JSON.parse(JSON.stringify(value));
const undated = (match) => ({ ...match, updatedAt: null });

/** For a pure step. Most polls give it the same with and without bad replies, so it runs only once. */
function rememberLast(step) {
  let last;
  return (...inputs) => {
    if (!isDeepStrictEqual(last?.inputs, inputs)) last = { inputs, result: step(...inputs) };
    return last.result;
  };
}

function recordsOf(read, rows) {
  try {
    return read(reply(...rows)).records;
  } catch (error) {
    if (error instanceof Unreadable) return [];
    throw error;
  }
}

const feedRecordsOf = rememberLast((rows) => recordsOf(readFeed, rows));
const scoreRecordsOf = rememberLast((rows) => recordsOf(readScores, rows));
const merge = rememberLast(mergeMatches);

/** A backend and a fan with a reminder, who are given replies one by one. */
function follow({ fixture, timeAt }) {
  const preferences = {
    choices: { [fixture.id]: 30 },
    followedTeamId: null,
    defaultOffsetMin: null,
    reminderTeamIds: [],
  };
  let state = NOTHING_STORED;
  let memory = null;
  let history = emptyHistory();
  /** The kickoff that each reminder named. An old copy of the feed can give a wrong one its own. */
  const rings = [];

  function remind(match, now) {
    const held = history.scheduled[match.id];
    if (held?.at <= now) {
      rings.push(held.kickoff);
      history = { ...history, scheduled: {}, notified: { [match.id]: held } };
    }
    const { reminders, announcements, kickoffs, stopped } = planReminders(
      [match],
      preferences,
      history,
      now,
    );
    const scheduled = Object.fromEntries(
      reminders.map(({ scheduledFor }) => [
        match.id,
        { kickoff: kickoffOf(match), at: Date.parse(scheduledFor) },
      ]),
    );
    history = { ...history, kickoffs, stopped, scheduled };
    for (const announcement of announcements) {
      history = afterAnnouncing(history, announcement, now);
      if (announcement.kind === "missed") rings.push(kickoffOf(match));
    }
    return reminders;
  }

  return {
    restart() {
      state = readStored(throughJson(toStored(state)), expect.unreachable);
      memory &&= alertMemorySchema.parse(throughJson(memory));
    },
    poll(minutes, feedRows, scoreRows) {
      const now = Math.round(timeAt(minutes));
      const feed = feedRows ? applyFeed(state.feed, feedRecordsOf(feedRows), now) : state.feed;
      const scores = applyScores(state.scores, scoreRecordsOf(scoreRows), now);
      state = { ...state, feed, scores };
      const matches = merge(state, [], now);
      const match = undated(matches[fixture.number - 1]);
      const schedule = { matches: [match], replay: null, scheduleStaleSince: null };
      const found = findAlerts(memory, schedule, now);
      memory = found.memory;
      const reminders = remind(match, now);
      return {
        match,
        alerts: found.alerts.map(
          ({ kind }) => `${kind} ${match.homeScore}-${match.awayScore} ${match.penalties}`,
        ),
        // The round of 16, whose slots this match can fill.
        lasting: { match, slots: matches.slice(88, 96).map(undated), reminders },
        lastWord: history.notified[match.id]?.kickoff,
        rings,
      };
    },
  };
}

/** The polls at which each kind of bad reply comes. No two are next to each other. */
function placeFaults(faults, polls, random) {
  const placed = new Map();
  for (const fault of Object.values(faults)) {
    let index;
    do index = 1 + Math.floor(random() * (polls - 4));
    while ([index - 1, index, index + 1].some((each) => placed.has(each)));
    placed.set(index, fault);
  }
  return placed;
}

/** Plays a day with and without bad replies, and gives how many of them showed. */
function playDay(seed) {
  const random = seeded(1 + seed * 7919);
  random();
  const day = makeHonestDay(random);
  const polls = Math.ceil((day.end - FIRST_POLL) / FEED_POLL);
  const feedFaults = placeFaults(day.badFeed, polls, random);
  const scoreFaults = placeFaults(day.badScores, polls, random);
  const [honest, faulty] = [follow(day), follow(day)];
  const [expected, received] = [[], []];
  let shown = 0;

  function poll(minutes, { badFeed, badScores, asksFeed, isFeedBad }) {
    const [feed, scores] = [asksFeed && day.feed(minutes), day.scores(minutes)];
    const right = honest.poll(minutes, feed, scores);
    const got = faulty.poll(minutes, badFeed?.(minutes) ?? feed, badScores?.(minutes) ?? scores);
    const isLastMinute =
      isInPlay(right.match) && day.scores(minutes + FEED_POLL)[0]?.status === "finished";
    expected.push(...right.alerts);
    // A wrong "finished" cannot be told from a true one while it lasts, so its own alert is let pass.
    // In the last minute it is the true alert, a moment early.
    const isFalseEnd = badScores && right.match.status !== "finished" && !isLastMinute;
    received.push(...got.alerts.filter((alert) => !(isFalseEnd && alert.startsWith("result"))));

    const agrees = isSame(got.lasting, right.lasting);
    if (isFeedBad || badScores) return void (shown += Number(!agrees));
    const where = `day ${seed} (${day.story}), minute ${minutes}`;
    if (!agrees) expect(got.lasting, where).toEqual(right.lasting);
    if (new Set(got.rings).size < got.rings.length)
      expect.fail(`${where}: the reminder rang again`);
    const isAhead = day.timeAt(minutes) < kickoffOf(right.match);
    if (isAhead && right.lastWord) expect(got.lastWord, where).toBe(right.lastWord);
  }

  for (let index = 0; index < polls; index++) {
    const minutes = FIRST_POLL + index * FEED_POLL;
    const [badFeed, badScores] = [feedFaults.get(index), scoreFaults.get(index)];
    const isFeedBad = badFeed !== undefined;
    if (random() < 0.05) faulty.restart();
    poll(minutes, { badFeed, badScores, asksFeed: true, isFeedBad });
    if (badScores) poll(minutes + SCORES_POLL, { isFeedBad });
    // A bad copy of the feed stands until the next poll, long enough for a score to settle.
    if (isFeedBad) poll(minutes + FEED_POLL - SCORES_POLL, { isFeedBad });
  }
  expect(received, `day ${seed} (${day.story})`).toEqual(expected);
  return { shown, alerts: expected.length };
}

test(
  "one bad reply of each kind leaves the same matches, slots and reminders, and each true alert once",
  { timeout: 300_000 },
  () => {
    const days = Array.from({ length: DAYS }, (_, seed) => playDay(seed));
    // The faults must bite, and the days must have alerts, or the test proves nothing.
    expect(days.filter(({ shown }) => shown > 0).length).toBeGreaterThan(DAYS * 0.8);
    expect(days.filter(({ alerts }) => alerts > 1).length).toBeGreaterThan(DAYS * 0.6);
  },
);
