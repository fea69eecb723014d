import { BUNDLED_SCHEDULE } from "@fms/client/read-schedule";
import { Dialog, KitProvider, SafeEdge, sizes, Text } from "@fms/kit";
import { textSizes } from "@fms/kit/tokens";
import { render, screen } from "@testing-library/react-native";
import Star from "lucide-react-native/icons/star";
import { StyleSheet } from "react-native";
import { SafeAreaInsetsContext } from "react-native-safe-area-context";

import { NotFoundScreen } from "~/components/page/dead-end";
import { ReplayFrame } from "~/features/replay/frame";
import { CrashScreen } from "~/shell/crash-screen";
import { syncLocale } from "~/state/locale/store";
import { servedStore, updateSchedule } from "~/state/schedule/store";

const INSETS = { top: 59, bottom: 34, left: 0, right: 0 };

beforeAll(() => require("~/device/polyfills"));
beforeEach(syncLocale);

test.each(Object.keys(textSizes))(
  "Arabic %s text has room for the dots under a final ي",
  (size) => {
    render(
      <KitProvider direction="rtl">
        <Text size={size as keyof typeof textSizes}>نهائي</Text>
      </KitProvider>,
    );
    const { lineHeight, fontSize } = StyleSheet.flatten(screen.getByText("نهائي").props.style);
    expect(lineHeight / fontSize).toBeGreaterThanOrEqual(1.66);
  },
);

test.each([
  ["a dialog", () => <Dialog glyph={Star} title="Title" onDismiss={() => {}} />],
  ["the crash screen", () => <CrashScreen error={new Error("Crash")} retry={async () => {}} />],
  ["the page for a wrong address", NotFoundScreen],
])("%s keeps clear of the status bar and the home bar", (_, Message) => {
  render(
    <SafeAreaInsetsContext value={INSETS}>
      <KitProvider direction="ltr">
        <Message />
      </KitProvider>
    </SafeAreaInsetsContext>,
  );
  expect(screen.getByTestId("safe-top")).toHaveStyle({ height: INSETS.top });
  expect(screen.getByTestId("safe-bottom")).toHaveStyle({ height: INSETS.bottom });
});

test("the replay's bar is under the status bar, and a screen keeps clear of both, once", () => {
  updateSchedule(servedStore, { schedule: { ...BUNDLED_SCHEDULE, replay: "+0h" } });
  render(
    <SafeAreaInsetsContext value={INSETS}>
      <KitProvider direction="ltr">
        <ReplayFrame>
          <SafeEdge edge="top" testID="screen-top" />
        </ReplayFrame>
      </KitProvider>
    </SafeAreaInsetsContext>,
  );
  const heightOf = (id: string) => StyleSheet.flatten(screen.getByTestId(id).props.style).height;
  expect(heightOf("replay-safe-top")).toBe(INSETS.top);
  expect(heightOf("replay-bar")).toBeGreaterThanOrEqual(sizes.touch);
  expect(heightOf("screen-top")).toBe(INSETS.top + heightOf("replay-bar"));
});
