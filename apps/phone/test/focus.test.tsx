import {
  Button,
  Chips,
  HostTouchable,
  IconButton,
  KitProvider,
  ListRow,
  SegmentedControl,
  SwitchRow,
  Touchable,
} from "@fms/kit";
import { render, screen } from "@testing-library/react-native";
import Star from "lucide-react-native/icons/star";

const onPress = () => {};
const choice = {
  label: "Choice",
  value: 1,
  options: [{ value: 1, label: "One", testID: "control" }],
  onChange: onPress,
};
const button = { testID: "control", label: "Press", onPress };

afterEach(() => jest.restoreAllMocks());

test.each(
  Object.entries({
    Touchable: <Touchable {...button} />,
    Button: <Button {...button} />,
    IconButton: <IconButton {...button} glyph={Star} />,
    ListRow: <ListRow {...button} />,
    SwitchRow: <SwitchRow {...button} value onChange={onPress} />,
    Chips: <Chips {...choice} />,
    SegmentedControl: <SegmentedControl {...choice} />,
    HostTouchable: <HostTouchable {...button} tabIndex={-1} />,
  }),
)("%s is focusable, so that Android's keyboard and switches can press it", (_, control) => {
  // Tamagui builds its native view by another path under test, which hides a lost `focusable`.
  jest.replaceProperty(process.env, "NODE_ENV", "production");
  render(<KitProvider direction="ltr">{control}</KitProvider>);
  const { focusable, tabIndex, onClick } = screen.getByTestId("control").props;
  expect(focusable).toBe(true);
  expect(tabIndex ?? 0).toBe(0);
  expect(onClick).toEqual(expect.any(Function));
});
