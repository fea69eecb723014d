import { Box, Row, Text, Touchable } from "@fms/kit";
import { isInPlay, winnerOf } from "@fms/tournament/match";
import { type Match, SIDES } from "@fms/tournament/model";
import type { ReactElement } from "react";

import { Flag } from "~/components/flag/flag";
import {
  describeKickoff,
  describePlay,
  sentence,
  showsScore,
} from "~/components/match/describe-match";
import { Score } from "~/components/match/score";
import { openMatch } from "~/device/navigation";
import { usePhase } from "~/state/clock";
import { useLocale } from "~/state/locale/store";

import type { Frame } from "./layout";

const TONES = {
  ahead: { borderColor: "card", backgroundColor: "card" },
  finished: { borderColor: "finishedCard", backgroundColor: "finishedCard" },
  live: { borderColor: "liveEdge", backgroundColor: "liveWash" },
  followed: { borderColor: "accent", backgroundColor: "followedCard" },
  final: { borderColor: "warning", backgroundColor: "card" },
} as const;

interface TieProps {
  match: Match;
  frame: Frame;
  /** The first round is too narrow for teams side by side. */
  isStacked: boolean;
  isOnPath: boolean;
  isFollowed: boolean;
}

function Teams({ match, isStacked }: Pick<TieProps, "match" | "isStacked">): ReactElement {
  const winner = winnerOf(match);
  return (
    <Box flexDirection={isStacked ? "column" : "row"} columnGap="sm">
      {SIDES.map((side) => (
        <Box
          key={side}
          flexDirection={isStacked ? "row" : "column"}
          alignItems="center"
          columnGap="xxs"
        >
          <Flag teamId={match[`${side}TeamId`]} size={isStacked ? 12 : 20} />
          <Text
            size="micro"
            numeric
            bold={winner === side}
            color={winner && winner !== side ? "mutedOnCard" : "text"}
          >
            {match[`${side}TeamId`] ?? "–"}
          </Text>
        </Box>
      ))}
    </Box>
  );
}

export function Tie({ match, frame, isStacked, isOnPath, isFollowed }: TieProps): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const phase = usePhase(match);
  const isScored = showsScore(match, phase);
  const isLive = isScored && isInPlay(match);
  const isFinal = match.stage === "final";
  const title = isFinal ? t("stages.final") : match.stage === "third" && t("team.bracket.third");
  const tone =
    (isLive && "live") ||
    (isFollowed && "followed") ||
    (isFinal && "final") ||
    (isScored ? "finished" : "ahead");

  return (
    <Box style={[PLACED, frame]}>
      <Touchable
        testID={`bracket-tie-${match.id}`}
        summary={sentence(
          [
            locale.stageName(match),
            describePlay(match, phase, locale),
            describeKickoff(match, locale),
            isOnPath && t("team.bracket.onPath"),
          ],
          locale,
        )}
        flex={1}
        alignItems="center"
        borderWidth={1}
        borderRadius={isStacked ? "small" : "control"}
        {...TONES[tone]}
        onPress={() => openMatch(match.id)}
      >
        <Teams match={match} isStacked={isStacked} />
        <Row gap={title ? "xs" : "xxs"}>
          {title && (
            <Text size="micro" bold color={isFinal ? "warning" : "text"}>{`${title} ·`}</Text>
          )}
          {isLive && <Box padding="xxs" borderRadius="pill" backgroundColor="live" />}
          {isScored ? (
            <Score home={match.homeScore} away={match.awayScore} size="micro" gap="zero" />
          ) : (
            <Text size="micro" color="mutedOnCard">
              {phase === "postponed" ? "–" : locale.formatDay(locale.dayOf(match), "date")}
            </Text>
          )}
          {isScored && match.penalties && <Text size="micro">{t("team.bracket.penalties")}</Text>}
        </Row>
      </Touchable>
    </Box>
  );
}

const PLACED = { position: "absolute" } as const;
