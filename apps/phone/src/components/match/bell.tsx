import { HostTouchable, Icon, radii, sizes, space, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import BellIdle from "lucide-react-native/icons/bell";
import BellOff from "lucide-react-native/icons/bell-off";
import BellRing from "lucide-react-native/icons/bell-ring";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { useLocale } from "~/state/locale/store";
import type { BellState } from "~/state/reminders/bells";
import { toggleReminder } from "~/state/reminders/toggle-reminder";

const LOOKS = {
  off: { glyph: BellIdle, color: "mutedOnCard" },
  waiting: { glyph: BellOff, color: "warning" },
  on: { glyph: BellRing, color: "accent" },
} as const;

interface BellProps {
  match: Match;
  state: BellState;
  testID: string;
  /** Puts the offset beside the icon instead of under it. */
  inline?: boolean;
}

/** Sets or clears a match's reminder in one tap. */
export function Bell({ match, state, testID, inline }: BellProps): ReactElement {
  const { t, sideNames } = useLocale();
  const isOn = typeof state === "number";
  const look = isOn ? "on" : state;
  return (
    <HostTouchable
      testID={testID}
      aria-label={t(`reminders.bell.${look}`, {
        match: t("a11y.versus", sideNames(match)),
        offset: isOn ? t(`reminders.offset.${state}`) : "",
      })}
      style={[styles.bell, inline && styles.inline]}
      onPress={() => void toggleReminder(match)}
    >
      <Icon {...LOOKS[look]} />
      {isOn && (
        <Text size="micro" color="accent" bold>
          {t(`reminders.bell.${state}`)}
        </Text>
      )}
    </HostTouchable>
  );
}

const styles = StyleSheet.create({
  bell: {
    alignSelf: "stretch",
    alignItems: "center",
    justifyContent: "center",
    minWidth: sizes.touch,
    minHeight: sizes.touch,
    borderRadius: radii.card,
  },
  inline: { flexDirection: "row", gap: space.xs, paddingHorizontal: space.xs },
});
