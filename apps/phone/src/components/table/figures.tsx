import { HostView, type WidthClass, Text, type TextProps } from "@fms/kit";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

/** Each column's width at the usual text size. */
const WIDTHS = {
  group: 20,
  played: 19,
  won: 19,
  drawn: 19,
  lost: 19,
  goals: 42,
  goalDifference: 28,
  points: 27,
};

export type Column = keyof typeof WIDTHS;

/** How much room a table has. It is read once and passed down, so that rows need no hooks for it. */
export interface TableLayout {
  widthClass: WidthClass;
  textScale: number;
  columns: Column[];
}

/** Short of room, a group leaves out its goals. Goals rank the thirds, who leave out their results. */
export function columnsFor(isThirds: boolean, widthClass: WidthClass): Column[] {
  const optional = isThirds ? ["won", "drawn", "lost"] : ["goals"];
  return (Object.keys(WIDTHS) as Column[]).filter(
    (column) =>
      (isThirds || column !== "group") && (widthClass === "wide" || !optional.includes(column)),
  );
}

interface FiguresProps {
  layout: TableLayout;
  cell: (column: Column) => TextProps;
}

/** The columns, for the head and the rows alike. With very large text they get their own line. */
export function Figures({ layout, cell }: FiguresProps): ReactElement {
  return (
    <HostView style={styles.row}>
      {layout.columns.map((column) => {
        const style =
          layout.widthClass === "cramped"
            ? { flex: WIDTHS[column] }
            : { width: WIDTHS[column] * layout.textScale };
        return <Text key={column} align="center" style={style} {...cell(column)} />;
      })}
    </HostView>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row" },
});
