import {
  Heading,
  HostTouchable,
  HostView,
  Icon,
  space,
  Text,
  useWidthClass,
  useTextScale,
} from "@fms/kit";
import { type Grouping, UNDECIDED } from "@fms/tournament/sections";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "~/components/flag/flag";
import { openTeam } from "~/device/navigation";
import type { NearDay } from "~/state/locale/match-times";
import { useLocale } from "~/state/locale/store";

import { headerHeight } from "./item-heights";
import type { HeaderItem } from "./list-items";
import { sectionTitle } from "./section-title";

interface SectionHeaderProps {
  header: HeaderItem;
  grouping: Grouping;
  nearDay: NearDay | undefined;
}

const capitalize = (text: string): string => text.charAt(0).toUpperCase() + text.slice(1);

export function SectionHeader({ header, grouping, nearDay }: SectionHeaderProps): ReactElement {
  const locale = useLocale();
  const { key } = header;
  const style = [styles.header, { minHeight: headerHeight(grouping, useTextScale()) }];
  const isShortDate = useWidthClass() === "cramped" && grouping === "date";
  const title = isShortDate
    ? locale.formatDay(key, "short")
    : sectionTitle(header, grouping, locale);

  if (grouping === "team" && key !== UNDECIDED) {
    return (
      <HostTouchable testID={`schedule-team-${key}`} style={style} onPress={() => openTeam(key)}>
        <Flag teamId={key} size={22} />
        <Heading level={2}>{title}</Heading>
        <Icon glyph={ChevronRight} color="muted" size="small" mirrors />
      </HostTouchable>
    );
  }
  return (
    <HostView style={style}>
      <Heading level={2} fill>
        {nearDay ? locale.t(`schedule.${nearDay}`) : capitalize(title)}
        {nearDay && <Text size="label" color="muted">{`  ${title}`}</Text>}
      </Heading>
    </HostView>
  );
}

const styles = StyleSheet.create({
  header: {
    flexDirection: "row",
    alignItems: "center",
    gap: space.sm,
    paddingHorizontal: space.xs,
  },
});
