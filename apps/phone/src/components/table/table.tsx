import { colors, HostView, radii, space, Text, useWidthClass, useTextScale } from "@fms/kit";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

import { columnsFor, Figures } from "./figures";
import { type Line, TableLine } from "./table-line";

interface TableProps {
  name: string;
  lines: Line[];
  isLive: boolean;
  isThirds?: boolean;
  notesHeadToHead?: boolean;
  boldTeamId?: string;
  testID: string;
  /** The foot. */
  children: ReactNode;
}

/** A table's card. It is made of bare views, because it is an item of the schedule's list. */
export function Table(props: TableProps): ReactElement {
  const {
    name,
    lines,
    isLive,
    isThirds = false,
    notesHeadToHead,
    boldTeamId,
    testID,
    children,
  } = props;
  const locale = useLocale();
  const { t } = locale;
  const widthClass = useWidthClass();
  const textScale = useTextScale();
  const layout = { widthClass, textScale, columns: columnsFor(isThirds, widthClass) };
  const isStacked = widthClass === "cramped";
  const followedTeamId = useSetting("followedTeamId");
  const showsPlace = lines.some((line) => line.played > 0);
  const shared = { showsPlace, isThirds, followedTeamId, boldTeamId, layout, locale };

  return (
    <HostView role="group" aria-label={name} testID={testID} style={styles.card}>
      {lines.length > 0 && (
        <HostView style={isStacked ? undefined : styles.head}>
          {isLive && (
            <Text size="micro" color="live" bold fill={!isStacked} style={styles.note}>
              {t("team.table.asItStands")}
            </Text>
          )}
          <Figures
            layout={layout}
            cell={(column) => ({
              size: "micro",
              color: "muted",
              "aria-hidden": true,
              children: t(`team.table.${column}`),
            })}
          />
        </HostView>
      )}
      {lines.map((line, index) => (
        // By position, so that a recycled table reuses its rows.
        <TableLine key={index} line={line} {...shared} />
      ))}
      {showsPlace && lines.some((line) => line.isLevel || line.levelWith?.length) && (
        <Text size="micro" color="muted" style={styles.note}>
          {t("team.table.level")}
        </Text>
      )}
      {notesHeadToHead && (
        <Text size="micro" color="muted" style={styles.note}>
          {t("team.table.headToHead")}
        </Text>
      )}
      {children}
    </HostView>
  );
}

const styles = StyleSheet.create({
  card: {
    paddingHorizontal: space.sm,
    paddingTop: space.xs,
    borderWidth: 1,
    borderColor: colors.line,
    borderRadius: radii.card,
    backgroundColor: colors.panel,
  },
  head: {
    flexDirection: "row",
    alignItems: "center",
    justifyContent: "flex-end",
    minHeight: space.xl,
  },
  note: { paddingHorizontal: space.xs },
});
