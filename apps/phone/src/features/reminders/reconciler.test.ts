import "~/device/polyfills";
import { pack as english } from "@fms/locales/en";
import { pack as french } from "@fms/locales/fr";
import { choiceForBell, choiceForNone } from "@fms/tournament/reminders/offset";
import { fixture } from "@fms/tournament/testing";
import { isoInstant, MINUTE } from "@fms/tournament/time";
import fc from "fast-check";

import { createLocale } from "~/state/locale/create-locale";

import {
  forceStop,
  pendingNotifications,
  resetNotifications,
  shownNotifications,
  system,
} from "../../../test/notifications";
import { appState } from "../../../test/phone";
import { listReminders } from "./listing";
import { bellOf } from "~/state/reminders/bells";
import { createReconciler } from "~/state/reminders/reconciler";

// Random histories run the real rule, reconciler and adapter against the system's double. A model
// that shares no code with them says what must be pending, and what the fan may be shown.

const mockDisk = { items: new Map(), fault: null };
jest.mock("@react-native-async-storage/async-storage", () => ({
  getItem: async (key) => mockDisk.items.get(key) ?? null,
  async setItem(key, value) {
    if (mockDisk.fault) throw new Error("disk is full");
    mockDisk.items.set(key, value);
  },
  async removeItem(key) {
    if (mockDisk.fault === "readOnly") throw new Error("read-only file system");
    mockDisk.items.delete(key);
  },
}));

const START = Date.parse("2026-06-20T12:00:00Z");
const DEVICE = { language: "en", region: { code: "GB", uses24HourClock: true }, zone: "UTC" };
const LOCALES = [english, french].map((pack) => createLocale(pack, DEVICE, false));
const NUMBERS = [3, 27, 33, 90];

const anyMatch = fc.constantFrom(...NUMBERS.map((number) => `m${number}`));
const anyOffset = fc.constantFrom(60, 30, 15, null);
const event = (weight, kind, fields = {}) => ({
  weight,
  arbitrary: fc.record({ kind: fc.constant(kind), ...fields }),
});
const anyStep = fc.record({
  event: fc.oneof(
    event(4, "choose", { id: anyMatch, offset: anyOffset }),
    event(3, "bell", { id: anyMatch }),
    event(1, "backToDefault", { id: anyMatch }),
    event(1, "default", { offset: anyOffset }),
    event(1, "follow", { team: fc.constantFrom("CAN", "GER", null) }),
    event(1, "fillSlot", { side: fc.constantFrom("home", "away") }),
    event(5, "move", { id: anyMatch, minutes: fc.constantFrom(-90, -45, -15, 15, 45, 90) }),
    event(2, "postpone", { id: anyMatch }),
    event(2, "stray", { id: anyMatch, status: fc.constantFrom("live", "finished") }),
    event(3, "reinstate"),
    event(1, "teams", { teams: fc.subarray(["CAN", "GER"]) }),
    event(1, "permission", { granted: fc.constantFrom(true, true, false) }),
    event(1, "language"),
    event(3, "restart", { stopped: fc.boolean() }),
  ),
  refusal: fc.option(
    fc.record({
      call: fc.constantFrom("schedule", "cancel", "getAll"),
      id: anyMatch,
    }),
    { freq: 2 },
  ),
  disk: fc.constantFrom(null, null, null, null, "full", "readOnly"),
  thenSeconds: fc.constantFrom(0, 0, 3, 297, 600, 900, 1800),
});

const tally = {
  reminders: 0,
  shortened: 0,
  moved: 0,
  delayed: 0,
  postponed: 0,
  reinstated: 0,
  missed: 0,
  bells: 0,
  refusals: 0,
};

function check(holds, fault) {
  if (!holds) throw new Error(fault);
}

class History {
  reconcile = createReconciler().reconcile;
  matches = NUMBERS.map((number, index) =>
    fixture(number, { kickoffUtc: isoInstant(START + (70 + index * 40) * MINUTE) }),
  );
  preferences = { choices: {}, followedTeamId: "CAN", defaultOffsetMin: 30, reminderTeamIds: [] };
  locale = LOCALES[0];
  /** By match id: the kickoff that the fan's reminder last went by, and their last notification. */
  known = {};
  notified = {};
  /** The matches whose reminder a postponement or a result has stopped. */
  onHold = new Set();
  /** False once a restart has followed a failed save. */
  notesWhole = true;
  unsaved = false;

  change(id, change) {
    this.matches = this.matches.map((one) => (one.id === id ? { ...one, ...change(one) } : one));
  }

  store(id, choice) {
    if (choice === undefined) delete this.preferences.choices[id];
    else this.preferences.choices[id] = choice;
  }

  /** One tap must flip what the bell shows, unless it is too late for every offset. */
  tapBell(match) {
    const wasOff = bellOf(match, this.outcome) === "off";
    const now = Date.now();
    const choice = (wasOff ? choiceForBell : choiceForNone)(match, this.preferences, now);
    const isTooLate =
      match.status === "finished" ||
      (match.status !== "postponed" && Date.parse(match.kickoffUtc) - 15 * MINUTE <= now);
    check(!wasOff || (choice === null) === isTooLate, `${match.id}: the bell misjudged the time`);
    if (wasOff && isTooLate) return;
    this.store(match.id, choice);
    const isListed = this.expected(match).listing !== undefined;
    check(isListed === wasOff || this.expected(match).kind, `${match.id}: the bell did not flip`);
    check(choice !== null || this.defaultOf(match) !== null, `${match.id}: a hidden None`);
    tally.bells++;
  }

  apply({ kind, id, offset, team, teams, status, side, minutes, granted, stopped }) {
    const match = this.matches.find((one) => one.id === id);
    if (kind === "choose") this.store(id, offset ?? choiceForNone(match, this.preferences));
    if (kind === "bell") this.tapBell(match);
    if (kind === "backToDefault") this.store(id, undefined);
    if (kind === "default") this.preferences.defaultOffsetMin = offset;
    if (kind === "follow") this.preferences.followedTeamId = team;
    if (kind === "fillSlot") {
      this.change("m90", () => ({ [`${side}TeamId`]: side === "home" ? "CAN" : "GER" }));
    }
    if (kind === "reinstate") {
      this.matches = this.matches.map((one) => ({ ...one, status: "scheduled" }));
    }
    if (kind === "stray") this.change(id, () => ({ status }));
    if (kind === "teams") this.preferences.reminderTeamIds = teams;
    if (kind === "postpone") this.change(id, () => ({ status: "postponed" }));
    if (kind === "permission") system.permission = granted ? "granted" : "denied";
    if (kind === "language") this.locale = LOCALES.find((other) => other !== this.locale);
    if (kind === "move") {
      this.change(id, ({ kickoffUtc }) => ({
        status: "scheduled",
        kickoffUtc: isoInstant(Date.parse(kickoffUtc) + minutes * MINUTE),
      }));
    }
    if (kind === "restart") {
      // Within seconds of its time, an alarm that a force-stop took is given up rather than doubled.
      const imminent = pendingNotifications().some(({ at }) => at - Date.now() <= 5000);
      if (stopped && !imminent) forceStop();
      this.reconcile = createReconciler().reconcile;
      if (this.unsaved) this.notesWhole = false;
    }
  }

  defaultOf({ homeTeamId, awayTeamId }) {
    const { followedTeamId, defaultOffsetMin, reminderTeamIds } = this.preferences;
    const plays = (team) => team && [homeTeamId, awayTeamId].includes(team);
    if (reminderTeamIds.some(plays)) return defaultOffsetMin ?? 30;
    return plays(followedTeamId) ? defaultOffsetMin : null;
  }

  /** What the fan must hear at once, if their reminder is due at this time. */
  announcementOf({ id, status }, kickoff, at) {
    const last = this.notified[id];
    if (status === "postponed") return last?.kickoff ? "postponed" : null;
    if (status === "finished" || kickoff <= Date.now()) return null;
    if (last?.kickoff === null) return "reinstated";
    if (last && last.kickoff !== kickoff) return at > Date.now() ? "delayed" : "moved";
    if (at > Date.now() || last?.at >= at) return null;
    if (!last && (this.known[id] ?? kickoff) !== kickoff) return "moved";
    return this.onHold.has(id) ? "missed" : null;
  }

  /** What the model says of a match right now. */
  expected(match) {
    const { id, status } = match;
    const { choices } = this.preferences;
    const offset = id in choices ? choices[id] : this.defaultOf(match);
    const kickoff = Date.parse(match.kickoffUtc);
    if (offset === null) return { offset, kickoff, kind: null };

    const granted = system.permission === "granted";
    const wantedAt = kickoff - offset * MINUTE;
    const kind = this.announcementOf(match, kickoff, wantedAt);
    const last = this.notified[id];
    const hasRung = last?.kickoff === kickoff && last.at >= wantedAt;
    const mayShorten = !(id in choices) && !kind && !hasRung;
    const at = (mayShorten ? [60, 30, 15].filter((one) => one <= offset) : [offset])
      .map((one) => kickoff - one * MINUTE)
      .find((time) => time > Date.now());
    const ahead = at !== undefined && status !== "postponed" && status !== "finished";
    return {
      offset,
      kickoff,
      kind,
      at: ahead && granted ? at : undefined,
      isLateDefault: !(id in choices) && wantedAt <= Date.now(),
      listing:
        status === "postponed"
          ? "newDate"
          : ahead
            ? granted
              ? "coming"
              : "permission"
            : undefined,
    };
  }

  checkText({ title, body }, match) {
    const { home, away } = this.locale.sideNames(match);
    check(title.includes(home) && title.includes(away), `stale title: ${title}`);
    check(body.includes(match.kickoffUtc.slice(11, 16)), `stale time: ${body}`);
    check(/kick-off/i.test(body) === (this.locale.language === "en"), `stale words: ${body}`);
  }

  checkAnnouncement(match, { kind, kickoff }, outcome, shown) {
    const { id, status } = match;
    const granted = system.permission === "granted";
    const inApp = outcome.unannounced.some((one) => one.match.id === id);
    const wasHeard = shown.length === 1 || inApp;
    check(shown.length <= 1, `${id} was announced twice at once`);
    if (this.notesWhole && !outcome.refused.includes(id)) {
      check(wasHeard === Boolean(kind && granted), `${id}: ${kind} was missed or invented`);
    }
    if (shown.length === 1) {
      if (status === "postponed") check(/^Postponed|reporté/.test(shown[0].body), shown[0].body);
      else this.checkText(shown[0], match);
      if (kind) tally[kind]++;
    }
    if (wasHeard) {
      this.notified[id] = { kickoff: status === "postponed" ? null : kickoff, at: Date.now() };
    } else if (kind && !granted) {
      delete this.notified[id];
    }
    return wasHeard || !kind || !granted;
  }

  /** Runs the app once, and gives the ids of the matches that it could not vouch for. */
  async run({ refusal, disk }) {
    const listFails = refusal?.call === "getAll";
    system.fails = (call, id) =>
      Boolean(refusal && call.startsWith(refusal.call) && (!id || id.split("-")[1] === refusal.id));
    mockDisk.fault = disk;
    const outcome = await this.reconcile({
      schedule: { matches: this.matches, replay: null, scheduleStaleSince: null },
      fetchedAt: Date.now(),
      preferences: { ...this.preferences, choices: { ...this.preferences.choices } },
      isAllowed: system.permission === "granted",
      locale: this.locale,
    });
    this.outcome = outcome;
    this.unsaved = Boolean(disk);
    const shown = (await shownNotifications()).splice(0);
    tally.refusals += outcome.refused.length;
    check(outcome.needsRetry || (!listFails && !disk), "a failure was not retried");

    const { coming, waiting } = listReminders(this.matches, outcome);
    const entries = [...coming, ...waiting];
    check(
      coming.every(({ at }, index) => at >= (coming[index - 1]?.at ?? 0)),
      "listed out of order",
    );

    const doubtful = [];
    for (const match of this.matches) {
      const { id } = match;
      const expected = this.expected(match);
      // Without its record the app cannot know whether a default has rung.
      if (!this.notesWhole && expected.isLateDefault) {
        expected.at = outcome.coming[id];
        expected.listing = outcome.coming[id] ? "coming" : outcome.waiting[id]?.reason;
      }
      if (expected.isLateDefault && expected.at) tally.shortened++;
      const own = ({ data }) => data.matchId === id;
      const refused = outcome.refused.includes(id);
      check(!refused || refusal?.id === id || disk === "readOnly", `${id} failed with another`);
      check(outcome.coming[id] === (refused ? undefined : expected.at), `${id} shows wrongly`);
      const entry = entries.find((one) => one.match === match);
      const listing = entry && (entry.reason ?? "coming");
      check(listing !== "coming" || entry.at === expected.at, `${id} is listed at the wrong time`);
      const wanted = refused && expected.listing === "coming" ? "refused" : expected.listing;
      check(listing === wanted, `${id} is listed as ${listing}, not ${wanted}`);
      const isSettled = this.checkAnnouncement(match, expected, outcome, shown.filter(own));

      const pending = pendingNotifications().filter(own);
      if (refused || (listFails && !this.notesWhole)) {
        doubtful.push(id);
      } else {
        check(pending.length <= 1, `${id} is doubled`);
        check(pending[0]?.at === expected.at, `${id} is missed, stale or late`);
        // Text is left alone in the last seconds.
        if (expected.at - Date.now() > 5000) this.checkText(pending[0], match);
      }

      const isOver = match.status === "finished" && expected.kickoff <= Date.now();
      if (expected.offset === null || isOver) {
        delete this.known[id];
        this.onHold.delete(id);
      } else if (match.status === "postponed" || match.status === "finished") {
        this.known[id] ??= expected.kickoff;
        this.onHold.add(id);
      } else if (isSettled || expected.kickoff - expected.offset * MINUTE > Date.now()) {
        this.known[id] = expected.kickoff;
        this.onHold.delete(id);
      }
    }
    return doubtful;
  }

  async pass(seconds, doubtful) {
    const due = this.matches.map(({ id }) => this.outcome.coming[id]);
    const held = pendingNotifications();
    jest.setSystemTime(Date.now() + seconds * 1000);
    // A reminder that could not be cancelled fires unseen, and the app cannot tell the difference.
    for (const { data, at } of system.permission === "granted" ? [] : held) {
      if (at > Date.now()) continue;
      this.notified[data.matchId] = { kickoff: data.kickoff, at };
    }
    const shown = (await shownNotifications()).splice(0);

    this.matches.forEach(({ id }, index) => {
      const own = shown.filter(({ data }) => data.matchId === id);
      if (!doubtful.includes(id)) {
        const times = due[index] <= Date.now() ? [due[index]] : [];
        check(String(own.map(({ at }) => at)) === String(times), `${id} fired wrongly`);
      }
      for (const { data, at } of own) {
        const last = this.notified[id];
        check(last?.kickoff !== data.kickoff || at > last.at, `${id} fired twice`);
        this.notified[id] = { kickoff: data.kickoff, at };
        tally.reminders++;
      }
    });
  }
}

async function play(steps) {
  jest.setSystemTime(START);
  resetNotifications(process.env.EXPO_OS);
  system.permission = "granted";
  mockDisk.items.clear();
  const history = new History();
  await history.run({});
  for (const step of steps) {
    // A bell shows the last run, and the app runs again as each reminder falls due.
    if (step.event.kind === "bell") await history.run({});
    history.apply(step.event);
    await history.pass(step.thenSeconds ?? 0, await history.run(step));
  }
  return history;
}

beforeAll(() => {
  jest.spyOn(console, "warn").mockImplementation(() => {});
  jest.useFakeTimers({ doNotFake: ["nextTick", "queueMicrotask"] });
  appState.currentState = "background";
});

test("1,000 random histories leave no reminder missed, doubled, stale or late", async () => {
  const anyHistory = fc.array(anyStep, { minLength: 1, maxLength: 50, size: "max" });
  await fc.assert(
    fc.asyncProperty(anyHistory, async (steps) => {
      await play(steps);
    }),
    { seed: 2026, numRuns: 1000 },
  );

  // The histories must reach the cases that they are for.
  expect(tally.reminders).toBeGreaterThan(1000);
  expect(tally.moved).toBeGreaterThan(100);
  expect(tally.shortened).toBeGreaterThan(100);
  expect(tally.delayed).toBeGreaterThan(50);
  expect(tally.missed).toBeGreaterThan(20);
  expect(tally.postponed).toBeGreaterThan(50);
  expect(tally.reinstated).toBeGreaterThan(10);
  expect(tally.bells).toBeGreaterThan(1000);
  expect(tally.refusals).toBeGreaterThan(100);
});

// Match 3 kicks off 70 minutes in, so its default reminder is due at 40.
const move = (minutes) => ({ kind: "move", id: "m3", minutes });

test.each([
  ["full", { kickoff: START + 55 * MINUTE, at: START + 25 * MINUTE }],
  ["readOnly", { kickoff: START + 55 * MINUTE, at: START + 30 * MINUTE }],
])("a move on a %s disk is announced once, across a restart", async (disk, notified) => {
  const history = await play([
    { event: move(-15), disk, thenSeconds: 1800 },
    { event: { kind: "restart" } },
  ]);
  expect(history.notified.m3).toEqual(notified);
});
