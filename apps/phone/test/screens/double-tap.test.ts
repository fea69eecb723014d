import { act, launch, press, rowIds, screen, wait } from "../app";
import { readSaved, seedSaved } from "../phone";

const NOW = "2026-06-24T19:40:00Z";

interface Touch {
  /** When the system saw it, in milliseconds since the phone started. */
  at: number;
  x?: number;
  y?: number;
}

const nativeViews = new WeakMap<object, object>();

/** A finger goes down and up on a control, as the responder system reports it. */
async function tap(testID: string, { at, x = 200, y = 400 }: Touch) {
  const control = screen.getByTestId(testID);
  const view = nativeViews.get(control) ?? { measure() {} };
  nativeViews.set(control, view);
  const event = (touches: object[]) => ({
    currentTarget: view,
    target: view,
    persist() {},
    stopPropagation() {},
    nativeEvent: { pageX: x, pageY: y, timestamp: at, touches, changedTouches: [] },
  });
  await act(() => control.props.onResponderGrant(event([{ pageX: x, pageY: y }])));
  await act(() => screen.getByTestId(testID).props.onResponderRelease(event([])));
}

async function launchWithFavorites() {
  seedSaved(
    "favorites",
    ["m49", "m53", "m54"].map((matchId) => ({ matchId, createdAt: NOW })),
  );
  await launch({ now: NOW, url: "/favorites", settings: {} });
}

test("a double tap on a remove button removes one favorite, and the next tap another", async () => {
  await launchWithFavorites();
  await tap("favorites-remove-m49", { at: 5000 });
  // The next row has moved up under the finger.
  await tap("favorites-remove-m53", { at: 5180, x: 204, y: 397 });
  expect(rowIds("favorites")).toEqual(["m53", "m54"]);

  await wait(600);
  await tap("favorites-remove-m53", { at: 5780 });
  // A quick tap somewhere else is meant.
  await tap("favorites-remove-m54", { at: 5900, y: 470 });
  expect(readSaved("favorites")).toEqual([]);
});

test.each(["allow", "later", "back"])(
  "a double tap on an onboarding flag does not answer the prompt with %s, however slowly it opens",
  async (answer) => {
    const app = await launch({ now: NOW });
    await tap("welcome-team-BRA", { at: 5000 });
    // The second touch waits in a queue while a slow phone draws the prompt.
    await wait(500);
    await tap(`welcome-notify-${answer}`, { at: 5200 });
    expect(screen.getByText("Your team: Brazil")).toBeOnTheScreen();
    expect(readSaved("settings")).toMatchObject({ followedTeamId: "BRA", defaultOffsetMin: null });

    await tap("welcome-notify-later", { at: 6500 });
    expect(app.getPathname()).toBe("/");
  },
);

test("a double tap on Follow follows the team, and Undo gives the one before", async () => {
  await launch({ now: NOW, url: "/teams/MEX", settings: { followedTeamId: "KOR" } });
  await tap("team-follow", { at: 5000 });
  await tap("team-follow", { at: 5150 });
  expect(readSaved("settings")).toMatchObject({ followedTeamId: "MEX" });
  await press(screen.getByRole("button", { name: "Undo" }));
  expect(readSaved("settings")).toMatchObject({ followedTeamId: "KOR" });
});
