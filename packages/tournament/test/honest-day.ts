// A made-up knockout match as two honest sources report it, and the ways in which a reply goes bad.
import { FIXTURES, TEAMS } from "../src/facts";
import { kickoffOf } from "../src/match";
import { isoInstant, MINUTE } from "../src/time";

/** Minutes from the true kickoff to the last whistle, the break included. */
const FULL_TIME = 115;
const STORIES = ["on time", "delayed", "moved and delayed", "postponed", "early", "abandoned"];
/** When the match really starts, in minutes from its listed kickoff. */
const STARTS = { delayed: 30, "moved and delayed": 45, postponed: 60, early: -55 };

const groupTeam = (placeholder) => TEAMS.find(({ group }) => placeholder.endsWith(group)).id;

function clockAt(played) {
  if (played < 45) return { status: "live", minute: Math.floor(played) + 1 };
  if (played < 60) return { status: "halftime", minute: 45 };
  const minute = Math.floor(played) - 14;
  return { status: "live", minute: minute > 90 ? `90+${minute - 90}` : minute };
}

/** `random` gives numbers from 0 to 1, and decides everything. Times are minutes from the kickoff. */
export function makeHonestDay(random: () => number) {
  const pick = (items) => items[Math.floor(random() * items.length)];
  const fixture = pick(FIXTURES.filter(({ stage }) => stage === "r32"));
  const story = pick(STORIES);
  const start = STARTS[story] ?? 0;
  const timeAt = (minutes) => kickoffOf(fixture) + minutes * MINUTE;
  const goals = [2, 22, 62, 82, 107].map((at) => ({ at, side: pick([0, 1, null]) }));
  const disallowedAt = pick([22, null]);
  const shootOut = pick([
    [4, 3],
    [2, 4],
  ]);
  const dropsAt = start + pick([FULL_TIME + 10, Infinity]);
  const hasScoreSource = random() < 0.85;
  const repeatsDelayInPlay = random() < 0.5;
  const isCorrected = random() < 0.4;
  const lastWord = pick([{}, { status: "finished", minute: undefined }]);

  function playAt(played) {
    const stands = ({ at }) => at <= played && (at !== disallowedAt || played < at + 8);
    const [homeScore, awayScore] = [0, 1].map(
      (side) => goals.filter((goal) => goal.side === side && stands(goal)).length,
    );
    if (played < FULL_TIME) return { ...clockAt(played), homeScore, awayScore };
    const penalties = homeScore === awayScore ? shootOut : undefined;
    return { status: "finished", homeScore, awayScore, penalties, extraTime: !!penalties };
  }

  function scoreRow(minutes) {
    const played = minutes - start;
    const isDelayed = story.endsWith("delayed") && minutes > -25;
    const delay = isDelayed && (played < 0 || repeatsDelayInPlay);
    const row = { number: fixture.number, ...(delay && { kickoffUtc: isoInstant(timeAt(start)) }) };
    // The source goes on calling the match postponed after the feed has given its new time.
    const isPostponed = story === "postponed" && minutes > -65;
    if (played < 0) return { ...row, status: isPostponed ? "postponed" : "scheduled" };
    if (story === "abandoned" && played > 30) return { ...row, ...playAt(29.5), ...lastWord };
    return { ...row, ...playAt(played) };
  }

  function feedRow(minutes) {
    const movedBy = { postponed: start, "moved and delayed": 15 }[story] ?? 0;
    const kickoff = isoInstant(timeAt(minutes > -45 ? movedBy : 0));
    const row = {
      round: "Round of 32",
      num: fixture.number,
      date: kickoff.slice(0, 10),
      time: `${kickoff.slice(11, 16)} UTC`,
      ground: fixture.venueId,
      team1: groupTeam(fixture.homePlaceholder),
      team2: groupTeam(fixture.awayPlaceholder),
    };
    if (story === "abandoned") return minutes > 50 ? { ...row, status: "abandoned" } : row;
    const sinceEnd = minutes - Math.max(start, 0) - FULL_TIME;
    if (sinceEnd < 10) return row;
    const { homeScore, awayScore, penalties } = playAt(FULL_TIME);
    if (isCorrected && sinceEnd > 25) return { ...row, score: { ft: [homeScore, 6] } };
    return { ...row, score: { ft: [homeScore, awayScore], p: penalties } };
  }

  const feed = (minutes) => [feedRow(minutes)];
  const scores = (minutes) => (hasScoreSource && minutes < dropsAt ? [scoreRow(minutes)] : []);
  const without = (rows, fields) => rows.map((row) => ({ ...row, ...fields }));
  const earlier = (minutes) => minutes - pick([5, 10, 30, 60, 200]);

  /** By kind of fault, a function that gives the bad reply for a time. */
  const badFeed = {
    empty: () => [],
    older: (minutes) => feed(earlier(minutes)),
    poorer: (minutes) =>
      without(feed(minutes), pick([{ time: undefined }, { score: undefined }, { score: {} }])),
    status: (minutes) =>
      feed(minutes).map((row) => ({ ...row, status: row.status ? undefined : "postponed" })),
  };
  const badScores = {
    empty: () => [],
    older: (minutes) => scores(earlier(minutes)),
    poorer: (minutes) =>
      without(
        scores(minutes),
        pick([
          { homeScore: undefined, awayScore: undefined },
          { penalties: undefined, extraTime: undefined },
          { minute: undefined, kickoffUtc: undefined },
        ]),
      ),
    status: (minutes) =>
      scores(minutes).map((row) => ({
        homeScore: 0,
        awayScore: 0,
        ...row,
        status: pick(["scheduled", "live", "halftime", "finished", "postponed"]),
      })),
  };

  const end = Math.max(start, 0) + FULL_TIME + 50;
  return { fixture, story, end, timeAt, feed, scores, badFeed, badScores };
}
