import { once } from "node:events";
import { get as rawGet } from "node:http";
import { json } from "node:stream/consumers";

import { subscriptionPath } from "@fms/calendar/address";
import { readCalendar } from "@fms/calendar/testing";
import { FIXTURES, TEAMS } from "@fms/tournament/facts";
import { expect, test } from "vitest";

import { eventually, scratchFolder, startBackend } from "../../test/backend";
import { OPENER, OPENER_LIVE, reply, startUpstream } from "../../test/upstream";

const BEFORE = "2026-06-10T12:00:00Z";

async function eventsAt({ get }, query = "", headers = {}) {
  return readCalendar(await (await get(`/calendar.ics${query}`, headers)).text());
}

const idsOf = (events) => events.map(({ id }) => id.split("@")[0]);

test("holds all 104 matches, or the team's and the listed ones", async () => {
  const backend = await startBackend();
  const response = await backend.get("/calendar.ics");
  expect(response.headers.get("content-type")).toBe("text/calendar; charset=utf-8");
  expect(readCalendar(await response.text())).toHaveLength(104);

  const events = await eventsAt(backend, "?team=CAN&matches=m1,m104&lang=fr&alarm=30");
  expect(idsOf(events)).toEqual(["m1", "m3", "m27", "m51", "m104"]);
  expect(events[0]).toMatchObject({
    title: expect.stringMatching(/^Mexique .* Afrique du Sud$/),
    start: "2026-06-11T19:00:00.000Z",
    url: `${backend.url}/match/m1`,
    alarms: [30],
  });
  for (const query of [
    "?TEAM=can&Matches=M104,%20M1,&lang=FR&alarm=30",
    "?team=%20Can&matches=m1&matches=m104&lang=fr-CA&alarm=30&other=1",
  ]) {
    expect(await eventsAt(backend, query)).toEqual(events);
  }
  expect(await eventsAt(backend, "?team=&matches=&lang=&alarm=")).toHaveLength(104);
});

test.each([
  ["team=XXX", "team: not a known team"],
  ["team=BRA&team=CAN", "team: not a known team"],
  ["matches=m1,m105", "matches: must be ids such as m1,m104"],
  ["lang=de", "lang: must be one of en, fr, es, ar, pt"],
  ["alarm=45", "alarm: must be 60, 30 or 15"],
  ["default=45", "default: must be 60, 30 or 15"],
  ["picks=104b", "picks: must be as the app wrote it"],
  ["picks=6z", "picks: must be as the app wrote it"],
  ["reminded=zzzzzzzzzzz", "reminded: must be as the app wrote it"],
  ["alarm=soon", "alarm: must be 60, 30 or 15"],
])("%s is a 400 that names the parameter", async (query, error) => {
  const response = await (await startBackend()).get(`/calendar.ics?${query}`);
  expect([response.status, await response.json()]).toEqual([400, { error }]);
});

const pathFor = (picks) =>
  subscriptionPath(
    {
      followedTeamId: null,
      defaultOffsetMin: null,
      reminderTeamIds: [],
      starredIds: [],
      choices: {},
      ...picks,
    },
    "en",
  );

async function alarmsFor(backend, picks) {
  const events = await eventsAt(backend, pathFor(picks).replace("/calendar.ics", "").toUpperCase());
  return Object.fromEntries(
    events.map(({ id, alarms }) => [/m\d+/.exec(id)[0], alarms[0] ?? null]),
  );
}

test.each([
  [{ choices: { m7: 30, m22: 60 } }, { m7: 30, m22: 60 }],
  [
    {
      followedTeamId: "BRA",
      defaultOffsetMin: 15,
      choices: { m29: null, m2: null },
      starredIds: ["m1"],
    },
    { m1: null, m7: 15, m29: null, m49: 15 },
  ],
  [
    { followedTeamId: "BRA", reminderTeamIds: ["SCO"] },
    { m5: 30, m7: null, m29: null, m30: 30, m49: 30 },
  ],
])("the subscription to %j has the alarms %j", async (picks, alarms) => {
  expect(await alarmsFor(await startBackend(), picks)).toEqual(alarms);
});

test("a team with reminders gains its knockout matches, with their alarms", async () => {
  const backend = await startBackend({ replay: true, env: { REPLAY_AT: "2026-07-02T00:00:00Z" } });
  const picks = { reminderTeamIds: ["CAN"], defaultOffsetMin: 60 };
  expect(await alarmsFor(backend, picks)).toEqual({ m3: 60, m27: 60, m51: 60, m73: 60, m90: 60 });
});

test("every team and a reminder on every match fit in 200 characters", async () => {
  const choices = Object.fromEntries(
    FIXTURES.map(({ id }, at) => [id, [15, 30, 60, null][at % 4]]),
  );
  const picks = {
    followedTeamId: "BRA",
    defaultOffsetMin: 60,
    reminderTeamIds: TEAMS.map(({ id }) => id),
    starredIds: Object.keys(choices),
    choices,
  };
  expect(pathFor(picks).length).toBeLessThanOrEqual(200);
  expect(await alarmsFor(await startBackend(), picks)).toEqual(choices);
});

test("links use PUBLIC_URL, or else the host that the proxy names", async () => {
  const headers = { "x-forwarded-host": "fans.example, inner", "x-forwarded-proto": "https" };
  const linkWith = async (env) =>
    (await eventsAt(await startBackend({ env }), "?matches=m1", headers))[0].url;
  expect(await linkWith({})).toBe("https://fans.example/match/m1");
  expect(await linkWith({ PUBLIC_URL: "https://set.example/" })).toBe(
    "https://set.example/match/m1",
  );
});

test.each([
  [{ host: "a".repeat(15_000) }, "Host: must be at most 255 characters"],
  [{ "x-forwarded-host": "a".repeat(256) }, "Host: must be at most 255 characters"],
  [{ "x-forwarded-host": "two words" }, "X-Forwarded-Host: must be a host"],
])("a bad host is a 400 (%#)", async (headers, error) => {
  const { url } = await startBackend();
  const [response] = await once(rawGet(`${url}/calendar.ics`, { headers }), "response");
  expect([response.statusCode, await json(response)]).toEqual([400, { error }]);
});

test("links use HTTPS behind a proxy, and no query is logged", async () => {
  const backend = await startBackend();
  await eventsAt(backend, "?team=BRA");
  const [event] = await eventsAt(backend, "?team=BRA", { "x-forwarded-proto": "https" });
  expect(event.url).toMatch(/^https:\/\/127\.0\.0\.1:\d+\/match\//);
  await backend.get("/calendar.ics?team=BRA&alarm=1");
  expect(backend.log.join()).not.toMatch(/BRA|calendar/);
});

test("answers 304 to its ETag, and plain text to a client that takes no gzip", async () => {
  const { get } = await startBackend();
  const plain = await get("/calendar.ics", { "accept-encoding": "identity" });
  expect(plain.headers.get("content-encoding")).toBeNull();
  expect(await plain.text()).toMatch(/^BEGIN:VCALENDAR\r\n/);
  const again = await get("/calendar.ics", { "if-none-match": plain.headers.get("etag") });
  expect(again.status).toBe(304);
});

test("a moved match keeps its id and raises its sequence, across restarts too", async () => {
  const feed = await startUpstream(reply(OPENER));
  const env = { FEED_URL: feed.url, DATA_DIR: scratchFolder() };
  const opener = async (backend) => (await eventsAt(backend, "?matches=m1"))[0];
  const moveTo = (time) => void (feed.answer = reply({ ...OPENER, time }));

  const first = await startBackend({ env, at: BEFORE });
  const original = await opener(first);
  first.clock.now += 60_000;
  moveTo("15:00 UTC-6");
  await eventually(async () => expect((await opener(first)).start).toContain("T21:00"));
  const moved = await opener(first);
  expect(moved.id).toBe(original.id);
  expect(moved.sequence).toBeGreaterThan(original.sequence);
  await first.stop();

  const second = await startBackend({ env, at: "2026-06-10T13:00:00Z" });
  expect((await opener(second)).sequence).toBe(moved.sequence);
  await second.stop();

  moveTo(OPENER.time);
  const third = await startBackend({ env, at: "2026-06-10T14:00:00Z" });
  const movedBack = await opener(third);
  expect(movedBack).toMatchObject({ id: original.id, start: original.start });
  expect(movedBack.sequence).toBeGreaterThan(moved.sequence);
});

test("play leaves an event as it was, after a restart too, and a postponement raises its sequence", async () => {
  const scores = await startUpstream(reply());
  const env = {
    SCORES_URL: scores.url,
    DATA_DIR: scratchFolder(),
    PUBLIC_URL: "https://fans.example",
  };
  const opener = async (backend) => (await backend.get("/calendar.ics?matches=m1")).text();
  async function report(backend, changes) {
    backend.clock.now += 60_000;
    scores.answer = reply({ ...OPENER_LIVE, ...changes });
    await eventually(() => expect(backend.schedule.current().matches[0]).toMatchObject(changes));
  }

  const first = await startBackend({ env });
  const before = await opener(first);
  await report(first, { minute: 11 });
  await report(first, { minute: 12, homeScore: 2 });
  expect(await opener(first)).toBe(before);
  await first.stop();

  const second = await startBackend({ env, at: "2026-06-11T19:13:00Z" });
  await report(second, { minute: 14, homeScore: 2 });
  expect(await opener(second)).toBe(before);
  await report(second, { status: "postponed" });
  const [[was], [is]] = [before, await opener(second)].map(readCalendar);
  expect(is.sequence).toBeGreaterThan(was.sequence);
});

test("a team's calendar gains its knockout matches, and the replay's says that it is one", async () => {
  const at = (REPLAY_AT) => startBackend({ replay: true, env: { REPLAY_AT } });
  expect(await eventsAt(await at("2026-06-12T00:00:00Z"), "?team=CAN")).toHaveLength(3);
  const events = await eventsAt(await at("2026-07-02T00:00:00Z"), "?team=CAN");
  expect(idsOf(events)).toEqual([3, 27, 51, 73, 90].map((number) => `replay-m${number}`));
  expect(events[0].title).toMatch(/^Replay · Canada v /);
});
