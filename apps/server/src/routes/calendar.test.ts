import { readCalendar } from "@fms/calendar/testing";
import { expect, test } from "vitest";

import { eventually, scratchFolder, startBackend } from "../../test/backend";
import { OPENER, reply, startUpstream } from "../../test/upstream";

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
  ["alarm=soon", "alarm: must be 60, 30 or 15"],
])("%s is a 400 that names the parameter", async (query, error) => {
  const response = await (await startBackend()).get(`/calendar.ics?${query}`);
  expect([response.status, await response.json()]).toEqual([400, { error }]);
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

test("a team's calendar gains its knockout matches, and the replay's says that it is one", async () => {
  const at = (REPLAY_AT) => startBackend({ replay: true, env: { REPLAY_AT } });
  expect(await eventsAt(await at("2026-06-12T00:00:00Z"), "?team=CAN")).toHaveLength(3);
  const events = await eventsAt(await at("2026-07-02T00:00:00Z"), "?team=CAN");
  expect(idsOf(events)).toEqual([3, 27, 51, 73, 90].map((number) => `replay-m${number}`));
  expect(events[0].title).toMatch(/^Replay · Canada v /);
});
