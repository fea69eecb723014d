import type { ReactElement } from "react";
import { Platform, StyleSheet, type TextStyle } from "react-native";

import { type Direction, useDirection } from "./direction";
import { fontFamily } from "./font";
import { useHostText } from "./host";
import type { HostTextProps } from "./host-props";
import { scalable, TEXT_ALIGNMENTS } from "./text-platform";
import { type Color, colors, textSizes } from "./tokens";

interface Typography {
  size: keyof typeof textSizes;
  color: Color;
  bold: boolean;
  /** Latin digits of one width, so that nothing shifts as they change. */
  numeric: boolean;
  align: "start" | "center" | "end";
  /** Takes the rest of its row. */
  fill: boolean;
}

export type TextProps = Partial<Typography> & HostTextProps;

// Arabic letters reach far above and below the line. With a shorter line, iOS cuts their tops off
// and Android the dots under a final ي. Browsers never clip.
const LINE_HEIGHTS = { ltr: 1.3, rtl: Platform.select({ ios: 1.9, android: 1.7, default: 1.5 }) };

/** How many times its size a line of text is tall, in this direction's script. */
export function useLineHeight(): number {
  return LINE_HEIGHTS[useDirection()];
}

const styles = new Map<string, TextStyle>();

function createStyle(
  { size, color, bold, numeric, align, fill }: Typography,
  direction: Direction,
): TextStyle {
  const script = numeric ? "ltr" : direction;
  return StyleSheet.create({
    text: {
      color: colors[color],
      fontFamily: fontFamily(script, bold),
      fontSize: scalable(textSizes[size]),
      lineHeight: scalable(Math.round(textSizes[size] * LINE_HEIGHTS[script])),
      textAlign: TEXT_ALIGNMENTS[align],
      ...(numeric && { fontVariant: ["tabular-nums"] }),
      ...(fill ? { flex: 1 } : { flexShrink: numeric ? 0 : 1 }),
    },
  }).text;
}

/** All text. It is a bare view with cached styles, because list rows draw most of it. */
export function Text({
  size = "body",
  color = "text",
  bold = false,
  numeric = false,
  align = "start",
  fill = false,
  style,
  ...props
}: TextProps): ReactElement {
  // Its props are nearly always new, so the compiler's cache would only cost time.
  "use no memo";
  const direction = useDirection();
  const typography = { size, color, bold, numeric, align, fill };
  const base = styleFor(typography, direction);
  return useHostText({ ...props, style: style ? [base, style] : base });
}

function styleFor(typography: Typography, direction: Direction): TextStyle {
  const { size, color, bold, numeric, align, fill } = typography;
  const key = `${direction} ${size} ${color} ${bold} ${numeric} ${align} ${fill}`;
  const style = styles.get(key) ?? createStyle(typography, direction);
  styles.set(key, style);
  return style;
}

export function Heading({ level, ...props }: TextProps & { level: 1 | 2 }): ReactElement {
  return (
    <Text role="heading" aria-level={level} size={level === 1 ? "title" : "body"} bold {...props} />
  );
}
