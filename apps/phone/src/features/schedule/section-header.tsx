import { colors, columnStyle, Heading, HostView, Text } from "@fms/kit";
import { type Section, UNDECIDED, type View } from "@fms/tournament/sections";
import { daysBetween } from "@fms/tournament/time";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "~/components/flag/flag";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";

interface SectionHeaderProps {
  section: Section;
  view: View;
  today: string;
}

function titles({ section, view, today }: SectionHeaderProps, locale: Locale): [string, string?] {
  const { t } = locale;
  if (view === "group") return [locale.stageName(section.matches[0])];
  if (view === "team")
    return [section.key === UNDECIDED ? t("schedule.undecided") : locale.teamName(section.key)];

  const date = locale.formatDay(section.key, "long");
  const daysAhead = daysBetween(today, section.key);
  if (daysAhead === 0) return [t("schedule.today"), date];
  if (daysAhead === 1) return [t("schedule.tomorrow"), date];
  return [date.charAt(0).toUpperCase() + date.slice(1)];
}

export function SectionHeader(props: SectionHeaderProps): ReactElement {
  const { section, view } = props;
  const [title, subtitle] = titles(props, useLocale());
  return (
    <HostView style={styles.header}>
      {view === "team" && (
        <Flag teamId={section.key === UNDECIDED ? null : section.key} size={22} />
      )}
      <Heading level={2} fill>
        {title}
        {subtitle && <Text size="label" color="muted">{`  ${subtitle}`}</Text>}
      </Heading>
    </HostView>
  );
}

const styles = StyleSheet.create({
  header: {
    ...columnStyle,
    flexDirection: "row",
    alignItems: "center",
    gap: 8,
    minHeight: 40,
    paddingVertical: 6,
    backgroundColor: colors.ground,
  },
});
