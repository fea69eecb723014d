import { HOUR, isoInstant, MINUTE } from "@fms/tournament/time";

import { act, launch, leaveFor, startProcess, wait } from "../app";
import { serveMatches } from "../backend";
import { device } from "../phone";
import { renderInExtension, type SwiftNode } from "../widget/extension";
import { APP_GROUP, widgetKit } from "../widget/native";
import { launchFromLink } from "../widget/link";
import { describeOn } from "../widget/platform";

const NOW = "2026-06-10T12:00:00Z";
// Brazil v Morocco, match 7.
const KICKOFF = Date.parse("2026-06-13T22:00:00Z");
const SIZES = ["systemSmall", "systemMedium"];

const draw = (props: object, widgetFamily: string) =>
  renderInExtension(widgetKit.layout, props, { widgetFamily, widgetContentMargins: {} });
const shownAt = (at = Date.now(), size = "systemSmall") =>
  draw(widgetKit.timeline.filter(({ timestamp }) => timestamp <= at).at(-1)!.props, size);

const valuesOf = (views: SwiftNode[], name: string) =>
  views.flatMap(({ props }) => props[name] ?? []);
const texts = (views: SwiftNode[]) => valuesOf(views, "text");
const modifier = (views: SwiftNode[], type: string) =>
  views[0]!.props.modifiers!.find(({ $type }) => $type === type);

const changeSettings = (changes: object) =>
  act(() =>
    require("~/state/saved/settings").settings.update((now: object) => ({ ...now, ...changes })),
  );

describeOn("ios")("the iOS widget", () => {
  test("check 11, widget: it shows the followed team's next match, and a tap opens it", async () => {
    await launch({ now: NOW, settings: { followedTeamId: "BRA" } });
    const small = shownAt();
    expect(texts(small)).toEqual(["BRA", "MAR", "6:00 PM"]);
    expect(small.at(-1)!.props).toMatchObject({ date: KICKOFF, dateStyle: "relative" });
    expect(valuesOf(small, "uiImage")).toEqual([`${APP_GROUP}BRA.png`, `${APP_GROUP}MAR.png`]);
    expect(widgetKit.files.get(`${APP_GROUP}MAR.png`)).toBe("file:///app/MAR.png");
    expect(texts(shownAt(Date.now(), "systemMedium"))).toEqual([
      "BRA",
      "Saturday, June 13 at 6:00 PM",
      "MetLife Stadium, New York/New Jersey",
      "MAR",
    ]);

    const link = modifier(small, "widgetURL")!.url as string;
    expect(link).toBe("footballmatchschedule://match/m7");
    const app = await launchFromLink(link);
    expect(app.getPathname()).toBe("/match/m7");
  });

  test("with the app closed it counts down, says Kick-off, and moves on to the end", async () => {
    await launch({ now: NOW, settings: { followedTeamId: "BRA" } });
    expect(shownAt(KICKOFF - 1).at(-1)!.props).toMatchObject({
      timerInterval: { lower: KICKOFF - 24 * HOUR, upper: KICKOFF },
      countsDown: true,
    });
    expect(texts(shownAt(KICKOFF))).toEqual(["BRA", "MAR", "6:00 PM", "Kick-off"]);
    expect(texts(shownAt(KICKOFF + 15 * MINUTE))).toEqual(["BRA", "HAI", "8:30 PM"]);

    await launch({ now: "2026-07-01T12:00:00Z" });
    expect(texts(shownAt(Date.parse("2026-07-19T18:00:00Z")))).toEqual([
      "Winner Match 101",
      "Winner Match 102",
      "3:00 PM",
    ]);
    expect(texts(shownAt(Infinity))).toEqual(["No upcoming match"]);
  });

  test("a long timeline is cut short, and its last entry asks for the app", async () => {
    await launch({ now: NOW, settings: {} });
    expect(widgetKit.timeline).toHaveLength(64);
    expect(widgetKit.timeline.flatMap(({ props }) => Object.keys(props.flags))).toHaveLength(64);
    expect(texts(shownAt(Infinity))).toEqual(["Open the app to see the next match"]);
  });

  test("its flags keep their colours on a tinted home screen", async () => {
    await launch({ now: NOW, settings: {} });
    for (const size of SIZES) {
      const flags = shownAt(Date.now(), size).filter(({ props }) => props.uiImage);
      const modes = flags.map((flag) => modifier([flag], "widgetAccentedRenderingMode"));
      expect(modes).toMatchObject([{ renderingMode: "fullColor" }, { renderingMode: "fullColor" }]);
    }
  });

  test("every entry of the tournament draws in both sizes, and no timer outlives its kickoff", async () => {
    await launch({ now: NOW, settings: {} });
    const timeline = [...widgetKit.timeline];
    // The app is opened each time that the timeline runs out.
    while (timeline.at(-1)!.props.status !== "No upcoming match") {
      await leaveFor(timeline.pop()!.timestamp - Date.now());
      timeline.push(...widgetKit.timeline);
    }
    expect(timeline.length).toBeGreaterThan(180);
    for (const [index, { props }] of timeline.entries()) {
      for (const size of SIZES) {
        const views = draw(props, size);
        for (const { type } of views) expect(type).toMatch(/^(Text|Image|[HV]Stack)View$/);
        const intervals = valuesOf(views, "timerInterval") as { upper: number }[];
        const targets = [...valuesOf(views, "date"), ...intervals.map(({ upper }) => upper)];
        expect(targets).toHaveLength(props.status ? 0 : 1);
        for (const target of targets) {
          expect(target).toBeGreaterThanOrEqual(timeline[index + 1]!.timestamp);
        }
      }
    }
  });

  test("with no props it is a plain card, with a ground on iOS 16 too", async () => {
    await launch({ now: NOW, settings: {} });
    for (const widgetFamily of SIZES) {
      const views = draw({}, widgetFamily);
      expect(views.map(({ type }) => type)).toEqual(["VStackView", "ImageView"]);
      expect(modifier(views, "containerBackground")).toBeDefined();
      const older = renderInExtension(widgetKit.layout, {}, { widgetFamily });
      expect(modifier(older, "background")).toBeDefined();
    }
  });

  test("it follows the team, the schedule, the zone and the language", async () => {
    await launch({ now: NOW, settings: {} });
    expect(texts(shownAt())).toEqual(["MEX", "RSA", "3:00 PM"]);

    await changeSettings({ followedTeamId: "BRA" });
    expect(texts(shownAt())).toEqual(["BRA", "MAR", "6:00 PM"]);

    serveMatches({ 7: { kickoffUtc: isoInstant(KICKOFF + HOUR) } }, { replay: "shift" });
    await leaveFor(MINUTE);
    expect(texts(shownAt())).toEqual(["Replay", "BRA", "MAR", "7:00 PM"]);

    device.timeZone = "Europe/London";
    await leaveFor(MINUTE);
    expect(texts(shownAt())).toContain("12:00 AM");

    await changeSettings({ languageOverride: "ar" });
    expect(texts(shownAt()).slice(1, 3)).toEqual(["MAR", "BRA"]);
    expect(texts(shownAt(Infinity))).toContain("افتح التطبيق لرؤية المباراة القادمة");
    expect(modifier(shownAt(), "environment")).toMatchObject({ value: "ar_MA" });
  });

  test("a refresh that changes nothing on it spends no reload", async () => {
    await launch({ now: KICKOFF + MINUTE, settings: {} });
    const { reloads } = widgetKit;
    serveMatches({ 7: { status: "live", homeScore: 1, awayScore: 0, minute: 2 } });
    await wait(MINUTE);
    expect(texts(shownAt())).toContain("Kick-off");
    expect(widgetKit.reloads).toBe(reloads);
  });

  test("in the background, flags that cannot be copied are left out until they can", async () => {
    const warn = jest.spyOn(console, "warn").mockImplementation(() => {});
    widgetKit.diskFull = true;
    startProcess(NOW);
    await require("~/state/load").loadState();
    const { syncWidget } = require("~/features/widget/service");
    await syncWidget();
    expect(texts(shownAt())).toEqual(["MEX", "RSA", "3:00 PM"]);
    expect(valuesOf(shownAt(), "uiImage")).toEqual([]);
    warn.mockRestore();

    widgetKit.diskFull = false;
    await syncWidget();
    expect(valuesOf(shownAt(), "uiImage")).toHaveLength(2);
  });
});
