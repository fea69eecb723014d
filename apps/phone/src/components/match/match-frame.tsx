import { type Color, colors, HostTouchable, HostView, radii, space, useDirection } from "@fms/kit";
import { involves } from "@fms/tournament/match";
import { LinearGradient } from "expo-linear-gradient";
import type { ReactElement, ReactNode } from "react";
import { type StyleProp, StyleSheet, type ViewStyle } from "react-native";

import { openMatch } from "~/device/navigation";

import { Bell } from "./bell";
import { describeKickoff, describePlay, sentence } from "./describe-match";
import type { RowProps } from "./row-props";

const TONES = StyleSheet.create({
  upcoming: { borderColor: colors.card, backgroundColor: colors.card },
  finished: { borderColor: colors.finishedCard, backgroundColor: colors.finishedCard },
  live: { borderColor: colors.liveEdge, backgroundColor: colors.card },
  featured: { borderColor: colors.accent, backgroundColor: colors.card },
  champion: { borderColor: colors.warning, backgroundColor: colors.card },
});

export type Tone = keyof typeof TONES;

const WASHES: Partial<Record<Tone, Color>> = {
  live: "liveWash",
  featured: "followedCard",
  champion: "warningGround",
};

/** How a match in this phase is coloured, unless it is the featured one. */
export function toneOf({ phase }: RowProps, isFeatured: boolean): Tone {
  if (phase === "live" || phase === "halftime") return "live";
  if (phase === "finished") return "finished";
  return isFeatured ? "featured" : "upcoming";
}

export function hasBell({ phase }: RowProps): boolean {
  return phase === "countdown" || phase === "postponed";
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

function describeRow({ match, phase, locale, followedTeamId, isStarred, bell }: RowProps): string {
  return sentence(
    [
      describePlay(match, phase, locale),
      describeKickoff(match, locale),
      locale.stageName(match),
      locale.cityName(match.venueId),
      involves(match, followedTeamId) && locale.t("a11y.followed"),
      isStarred && locale.t("a11y.favorite"),
      typeof bell === "number" && locale.t("a11y.reminderSet"),
    ],
    locale,
  );
}

interface MatchFrameProps {
  row: RowProps;
  tone: Tone;
  isLarge?: boolean;
  style: StyleProp<ViewStyle>;
  onPress?: () => void;
  /** For a match that its screen lists a second time. */
  testID?: string;
  children: ReactNode;
}

/** What a row and a card share: the button that opens the match, and the bell laid over its end. */
export function MatchFrame({
  row,
  tone,
  isLarge,
  style,
  onPress,
  testID,
  children,
}: MatchFrameProps): ReactElement {
  const { match, screen } = row;
  const wash = WASHES[tone];
  return (
    <HostView style={styles.holder}>
      <HostTouchable
        testID={testID ?? `${screen}-row-${match.id}`}
        summary={describeRow(row)}
        style={[styles.button, TONES[tone], style]}
        onPress={onPress ?? (() => openMatch(match.id))}
      >
        {wash && <Wash color={wash} tone={tone} />}
        {children}
      </HostTouchable>
      {hasBell(row) && (
        <HostView style={isLarge ? styles.corner : styles.end}>
          <Bell
            match={match}
            state={row.bell}
            testID={testID ? `${testID}-bell` : `${screen}-bell-${match.id}`}
            inline={isLarge}
          />
        </HostView>
      )}
    </HostView>
  );
}

const styles = StyleSheet.create({
  holder: { position: "relative" },
  button: { borderWidth: 1, borderRadius: radii.card },
  wash: { position: "absolute", inset: 0, zIndex: -1, borderRadius: radii.card - 1 },
  end: { position: "absolute", top: 0, bottom: 0, end: 0, flexDirection: "row" },
  corner: { position: "absolute", top: 0, end: space.xs },
});
