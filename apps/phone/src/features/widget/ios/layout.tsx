import { HStack, Image, Text, VStack } from "@expo/ui/swift-ui";
import {
  accessibilityElement,
  accessibilityLabel,
  background,
  containerBackground,
  environment,
  font,
  foregroundStyle,
  frame,
  lineLimit,
  minimumScaleFactor,
  monospacedDigit,
  multilineTextAlignment,
  padding,
  resizable,
  type ViewModifier,
  widgetAccentedRenderingMode,
  widgetURL,
} from "@expo/ui/swift-ui/modifiers";
import type { WidgetEnvironment } from "expo-widgets";
import type { ReactElement } from "react";

import type { Card, CardSide } from "../card";

export interface LayoutProps extends Card {
  palette: Record<"ground" | "text" | "muted" | "accent" | "notice", string>;
  locale: string;
  /** File addresses, by team code. */
  flags: Record<string, string>;
}

/**
 * The build turns this function into a string that the extension evaluates. It sees only its
 * arguments and `@expo/ui`'s names, and no Babel helper: so no spread and no array destructuring.
 */
export function widgetLayout(props: Partial<LayoutProps>, host: WidgetEnvironment): ReactElement {
  "widget";
  const { match, palette } = props;
  const medium = host.widgetFamily === "systemMedium";

  const ground = palette?.ground ?? "black";
  const cardStyle = [
    padding({ all: 10 }),
    frame({ maxWidth: Infinity, maxHeight: Infinity }),
    // Content margins and container backgrounds both came with iOS 17.
    host.widgetContentMargins ? containerBackground(ground, "widget") : background(ground),
  ];

  // The system asks for a placeholder with no props.
  if (!palette || !props.link || !props.locale) {
    return (
      <VStack modifiers={cardStyle}>
        <Image systemName="soccerball" color="white" size={36} />
      </VStack>
    );
  }

  const textStyle = (size: number, color: string, lines: number): ViewModifier[] => [
    font({ size, weight: size > 12 ? "bold" : "medium" }),
    monospacedDigit(),
    foregroundStyle(color),
    multilineTextAlignment("center"),
    lineLimit(lines),
    minimumScaleFactor(0.6),
  ];

  const flagSize = medium ? 48 : 36;
  const flagStyle = [
    resizable(),
    // Without this, a tinted home screen draws every flag as the same plain disc.
    widgetAccentedRenderingMode("fullColor"),
    frame({ width: flagSize, height: flagSize }),
  ];

  const side = ({ code, name }: CardSide): ReactElement => {
    const flag = code && props.flags?.[code];
    return (
      <VStack
        spacing={2}
        modifiers={[
          frame({ maxWidth: medium ? 76 : Infinity }),
          accessibilityElement("ignore"),
          accessibilityLabel(name),
        ]}
      >
        {flag && <Image uiImage={flag} modifiers={flagStyle} />}
        <Text modifiers={code ? textStyle(15, palette.text, 1) : textStyle(11, palette.text, 3)}>
          {code ?? name}
        </Text>
      </VStack>
    );
  };

  const detail = (text: string, color: string): ReactElement => (
    <Text modifiers={textStyle(12, color, medium ? 2 : 1)}>{text}</Text>
  );

  const countdown = (kickoff: number): ReactElement => {
    const modifiers = textStyle(24, palette.accent, 1);
    if (props.stage === "days") {
      return <Text date={new Date(kickoff)} dateStyle="relative" modifiers={modifiers} />;
    }
    // An interval stops at zero, where the timer style would go on to count up.
    const lastDay = { lower: new Date(kickoff - 24 * 60 * 60 * 1000), upper: new Date(kickoff) };
    return <Text timerInterval={lastDay} countsDown modifiers={modifiers} />;
  };

  const sides = match?.sides.map(side);
  return (
    <VStack
      spacing={3}
      modifiers={cardStyle.concat(environment("locale", props.locale), widgetURL(props.link))}
    >
      {props.replay && <Text modifiers={textStyle(11, palette.notice, 1)}>{props.replay}</Text>}
      {match && (
        <HStack spacing={4}>
          {sides?.[0]}
          {medium && (
            <VStack spacing={3} modifiers={[frame({ maxWidth: Infinity })]}>
              {detail(match.dayAndTime, palette.text)}
              {detail(match.venue, palette.muted)}
            </VStack>
          )}
          {sides?.[1]}
        </HStack>
      )}
      {match && !medium && detail(match.time, palette.muted)}
      {match && !props.status && countdown(match.kickoff)}
      {props.status && (
        <Text modifiers={match ? textStyle(24, palette.accent, 1) : textStyle(15, palette.text, 3)}>
          {props.status}
        </Text>
      )}
    </VStack>
  );
}
