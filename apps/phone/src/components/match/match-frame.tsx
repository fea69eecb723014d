import { type Color, colors, HostTouchable, HostView, radii, space, useDirection } from "@fms/kit";
import { involves, kickoffOf } from "@fms/tournament/match";
import { LinearGradient } from "expo-linear-gradient";
import type { ReactElement, ReactNode } from "react";
import { type StyleProp, StyleSheet, type ViewStyle } from "react-native";

import { openMatch } from "~/device/navigation";

import { useTimeLeft } from "../countdown/use-time-left";
import { Bell } from "./bell";
import { describeKickoff, describePlay, sentence } from "./describe-match";
import { RevealButton } from "./reveal-button";
import type { RowProps } from "./row-props";

const surface = (edge: Color, ground: Color = "card"): ViewStyle => ({
  borderWidth: 1,
  borderRadius: radii.card,
  borderColor: colors[edge],
  backgroundColor: colors[ground],
});

const TONES = StyleSheet.create({
  upcoming: surface("card"),
  finished: surface("finishedCard", "finishedCard"),
  live: surface("liveEdge"),
  featured: surface("cardTop"),
  followed: surface("accent"),
  champion: surface("warning"),
});

export type Tone = keyof typeof TONES;

const WASHES: Partial<Record<Tone, Color>> = {
  live: "liveWash",
  featured: "cardTop",
  followed: "followedCard",
  champion: "warningGround",
};

/** How a match in this phase is coloured. A featured one is green only if it is the followed team's. */
export function toneOf({ match, phase, followedTeamId }: RowProps, isFeatured: boolean): Tone {
  if (phase === "live" || phase === "halftime") return "live";
  if (match.status === "finished") return "finished";
  if (!isFeatured) return "upcoming";
  return involves(match, followedTeamId) ? "followed" : "featured";
}

/** Whether a bell, or the button that shows a hidden score, lies over its end. */
export function hasButton({ phase, bell }: RowProps): boolean {
  // A report of play stops no reminder, so one that is still to ring keeps its bell.
  return bell !== "off" || phase === "countdown" || phase === "postponed" || phase === "hidden";
}

/** Where other rows speak of "Winner Match 74", each row says which match it is. */
export function numberOf({ match, locale, screen }: RowProps): string | false {
  const isLinked = screen === "match" || screen === "bracket";
  return isLinked && locale.t("match.number", { number: match.number });
}

function Wash({ color, tone }: { color: Color; tone: Tone }): ReactElement {
  // The colour comes from the top for the champions, from the score when live, and else from the flags.
  const fromRight = Number((useDirection() === "rtl") !== (tone === "live"));
  return (
    <LinearGradient
      colors={[colors[color], colors.card]}
      {...(tone !== "champion" && {
        start: { x: fromRight, y: 0.3 },
        end: { x: 1 - fromRight, y: 0.7 },
      })}
      style={styles.wash}
    />
  );
}

function describeRow(row: RowProps, timeLeft: string | null): string {
  const { match, phase, locale, followedTeamId, isStarred, bell } = row;
  return sentence(
    [
      describePlay(match, phase, locale),
      row.nearDay === "tonight" && locale.t("schedule.tonight"),
      describeKickoff(match, locale),
      locale.stageName(match),
      numberOf(row),
      locale.cityName(match.venueId),
      involves(match, followedTeamId) && locale.t("a11y.followed"),
      isStarred && locale.t("a11y.favorite"),
      typeof bell === "number" && locale.t("a11y.reminderSet"),
      timeLeft,
    ],
    locale,
  );
}

interface MatchFrameProps {
  row: RowProps;
  tone: Tone;
  isLarge?: boolean;
  style: StyleProp<ViewStyle>;
  /** For a match that its screen lists a second time. */
  testID?: string;
  /** Buttons of their own, inside the frame and under the match's. */
  footer?: ReactNode;
  children: ReactNode;
}

/** What a row and a card share: the button that opens the match, and the bell laid over its end. */
export function MatchFrame({
  row,
  tone,
  isLarge,
  style,
  testID,
  footer,
  children,
}: MatchFrameProps): ReactElement {
  const { match, screen } = row;
  const timeLeft = useTimeLeft(row.phase === "countdown" ? kickoffOf(match) : null, row.locale);
  const idOf = (part: string): string =>
    testID ? `${testID}-${part}` : `${screen}-${part}-${match.id}`;
  const washColor = WASHES[tone];
  const wash = washColor && <Wash color={washColor} tone={tone} />;
  // One button cannot hold another, so with a footer the surface goes around both.
  return (
    <HostView style={footer ? [styles.backdrop, TONES[tone]] : styles.holder}>
      {footer && wash}
      <HostTouchable
        testID={testID ?? `${screen}-row-${match.id}`}
        summary={describeRow(row, timeLeft)}
        style={[!footer && TONES[tone], style]}
        onPress={() => openMatch(match.id)}
      >
        {!footer && wash}
        {children}
      </HostTouchable>
      {footer}
      {hasButton(row) && (
        <HostView style={isLarge ? styles.corner : styles.end}>
          {match.isHidden ? (
            <RevealButton row={row} testID={idOf("reveal")} />
          ) : (
            <Bell match={match} state={row.bell} testID={idOf("bell")} inline={isLarge} />
          )}
        </HostView>
      )}
    </HostView>
  );
}

const styles = StyleSheet.create({
  holder: { position: "relative" },
  backdrop: { position: "relative", zIndex: 0 },
  wash: { position: "absolute", inset: 0, zIndex: -1, borderRadius: radii.card - 1 },
  end: {
    position: "absolute",
    top: 0,
    bottom: 0,
    end: 0,
    flexDirection: "row",
    alignItems: "center",
  },
  corner: { position: "absolute", top: 0, end: space.xs },
});
