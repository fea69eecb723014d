// The library calls these as plain functions, so the React Compiler's hooks would throw.
"use no memo";

import { type Color, colors, radii, textSizes } from "@fms/kit/tokens";
import type { ReactElement } from "react";
import { FlexWidget, ImageWidget, TextWidget, type WidgetInfo } from "react-native-android-widget";

import { FLAG_IMAGES } from "~/components/flag/flag-images";

import type { Card, CardSide } from "../card";

// Sizes are in dp.
const MEDIUM_WIDTH = 240;
const ROOMY_HEIGHT = 150;
/** The strip that the timer covers: the height in `widget_timer.xml`. */
export const FOOT_HEIGHT = 38;
/** How many large letters the small card holds on a line. */
const SMALL_HEADLINE_LENGTH = 7;

interface LineProps {
  text: string;
  size: keyof typeof textSizes;
  color: Color;
  lines?: number;
}

function Line({ text, size, color, lines = 1 }: LineProps): ReactElement {
  const fontSize = textSizes[size];
  return (
    <TextWidget
      text={text}
      maxLines={lines}
      truncate="END"
      // The launcher fixes the card's size, so larger text would be cut off.
      allowFontScaling={false}
      style={{
        color: colors[color],
        fontSize,
        fontFamily: fontSize > textSizes.caption ? "Montserrat-Bold" : "Montserrat-Medium",
        textAlign: "center",
      }}
    />
  );
}

/** With no width of its own, each column takes exactly its share of the row. */
const column = (flex: number) => ({ flex, width: 0, alignItems: "center" }) as const;

function Side({ code, name, flagSize }: CardSide & { flagSize: number }): ReactElement {
  if (!code) {
    return (
      <FlexWidget style={column(1)}>
        <Line text={name} size="micro" color="text" lines={3} />
      </FlexWidget>
    );
  }
  return (
    <FlexWidget style={column(1)}>
      <ImageWidget
        image={FLAG_IMAGES[code] as number}
        imageWidth={flagSize}
        imageHeight={flagSize}
      />
      <Line text={code} size="body" color="text" />
    </FlexWidget>
  );
}

/** The card as the library draws it. `headline` is empty where the timer will stand. */
export function widgetPicture(
  { match, link, replay }: Card,
  headline: string,
  label: string,
  { width, height }: WidgetInfo,
): ReactElement {
  const medium = width >= MEDIUM_WIDTH;
  const fitsLarge = medium || headline.length <= SMALL_HEADLINE_LENGTH;
  const flagSize = height >= ROOMY_HEIGHT ? 40 : 24;
  const [left, right] = match?.sides.map((side) => Side({ ...side, flagSize })) ?? [];
  const centered = { width: "match_parent", alignItems: "center" } as const;

  return (
    <FlexWidget
      clickAction="OPEN_URI"
      clickActionData={{ uri: link }}
      accessibilityLabel={label}
      style={{
        ...centered,
        height: "match_parent",
        paddingHorizontal: 6,
        borderRadius: radii.card,
        backgroundColor: colors.card,
      }}
    >
      <FlexWidget style={{ ...centered, flex: 1, height: 0, justifyContent: "center" }}>
        {replay && <Line text={replay} size="micro" color="notice" />}
        {match ? (
          <FlexWidget style={{ ...centered, flexDirection: "row" }}>
            {left}
            {medium && (
              <FlexWidget style={column(2)}>
                <Line text={match.dayAndTime} size="caption" color="text" lines={3} />
                <Line text={match.venue} size="caption" color="mutedOnCard" lines={2} />
              </FlexWidget>
            )}
            {right}
          </FlexWidget>
        ) : (
          <Line text={headline} size="body" color="text" lines={3} />
        )}
        {match && !medium && (
          <Line text={match.time} size="caption" color="mutedOnCard" lines={2} />
        )}
      </FlexWidget>
      {match && (
        <FlexWidget style={{ ...centered, height: FOOT_HEIGHT }}>
          <Line text={headline} size={fitsLarge ? "score" : "label"} color="accent" />
        </FlexWidget>
      )}
    </FlexWidget>
  );
}
