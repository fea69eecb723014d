import { expect, test } from "../support/test";

test.use({ replayAt: "2026-06-24T19:10:05Z" });

test("the replay starts at the moment asked for, and moves on with the page's clock", async ({
  page,
  open,
}) => {
  const served = async () => {
    const response = await page.request.get("/matches");
    const { replay, matches } = await response.json();
    return { replay, date: response.headers().date?.slice(5, 21), minute: matches[50].minute };
  };
  await open();
  expect(await served()).toMatchObject({ replay: "+0h", date: "24 Jun 2026 19:1" });
  await page.clock.pauseAt("2026-06-24T19:20:05Z");
  await page.clock.fastForward(10 * 60_000);
  await expect.poll(served).toEqual({ replay: "+0h", date: "24 Jun 2026 19:3", minute: 31 });
});
