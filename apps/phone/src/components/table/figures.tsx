import { HostView, type WidthClass, Text, type TextProps } from "@fms/kit";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

const COLUMNS = ["played", "won", "drawn", "lost", "goalDifference", "points"] as const;
export type Column = (typeof COLUMNS)[number];

/** How much room a table has. It is read once and passed down, so that rows need no hooks for it. */
export interface TableLayout {
  widthClass: WidthClass;
  textScale: number;
}

const COUNT_WIDTH = { wide: 26, narrow: 17 };
const TOTAL_WIDTH = { wide: 32, narrow: 27 };

interface FiguresProps {
  layout: TableLayout;
  cell: (column: Column) => TextProps;
}

/** The six columns, for the head and the rows alike. With very large text they get their own line. */
export function Figures({ layout: { widthClass, textScale }, cell }: FiguresProps): ReactElement {
  return (
    <HostView style={styles.row}>
      {COLUMNS.map((column) => {
        const isTotal = column === "goalDifference" || column === "points";
        const style =
          widthClass === "cramped"
            ? { flex: isTotal ? 3 : 2 }
            : { width: (isTotal ? TOTAL_WIDTH : COUNT_WIDTH)[widthClass] * textScale };
        return <Text key={column} align="center" style={style} {...cell(column)} />;
      })}
    </HostView>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: "row" },
});
