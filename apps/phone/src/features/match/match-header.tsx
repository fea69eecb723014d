import {
  Badge,
  Box,
  colors,
  Column,
  Heading,
  IconButton,
  radii,
  Row,
  Text,
  useRoom,
} from "@fms/kit";
import { winnerOf } from "@fms/tournament/match";
import type { Match, Side } from "@fms/tournament/model";
import { LinearGradient } from "expo-linear-gradient";
import Star from "lucide-react-native/icons/star";
import type { ReactElement } from "react";

import { Flag } from "~/components/flag/flag";
import { BackButton } from "~/components/page/back-button";
import { ReplayLabel } from "~/components/page/replay-label";
import { tapFeedback } from "~/device/haptics";
import { useLocale } from "~/state/locale/store";
import { setFavorite, useIsFavorite } from "~/state/saved/favorites";

import { MatchState } from "./match-state";

function StarButton({ matchId }: { matchId: string }): ReactElement {
  const { t } = useLocale();
  const starred = useIsFavorite(matchId);
  return (
    <IconButton
      role="checkbox"
      aria-checked={starred}
      testID="match-star"
      label={t("a11y.favorite")}
      glyph={Star}
      color={starred ? "warning" : "text"}
      filled={starred}
      onPress={() => {
        tapFeedback();
        setFavorite(matchId, !starred);
      }}
    />
  );
}

function Teams({ match }: { match: Match }): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const room = useRoom();
  const stacked = room === "cramped";
  const side = (which: Side): ReactElement => (
    <Box flex={stacked ? undefined : 1} alignItems="center" gap="sm">
      <Flag teamId={match[`${which}TeamId`]} size={room === "wide" ? 72 : 60} />
      <Text size={room === "wide" ? "body" : "label"} bold align="center">
        {locale.sideName(match, which)}
      </Text>
      {winnerOf(match) === which && <Badge label={t("match.winner")} tint="accent" />}
    </Box>
  );
  return (
    <Box flexDirection={stacked ? "column" : "row"} rowGap="lg">
      {side("home")}
      <Box width={stacked ? undefined : "32%"} paddingTop={stacked ? "zero" : "md"}>
        <Text size={room === "wide" ? "label" : "caption"} color="mutedOnCard" align="center">
          {locale.formatDay(locale.dayOf(match), "short")}
        </Text>
        <Text size="heading" bold align="center">
          {locale.kickoffTime(match)}
        </Text>
        {locale.showsVenueTime && (
          <Text size="micro" color="mutedOnCard" align="center">
            {t("match.venueTime", { city: locale.cityName(match.venueId) })}
          </Text>
        )}
      </Box>
      {side("away")}
    </Box>
  );
}

export function MatchHeader({ match }: { match: Match }): ReactElement {
  const { t, stageName } = useLocale();
  return (
    <LinearGradient colors={[colors.cardTop, colors.card]} style={ROUNDED_FOOT}>
      <Column gap="lg" paddingTop="sm" paddingBottom="xl">
        <Row>
          <BackButton />
          <Box flex={1} alignItems="center" gap="xxs">
            <Heading level={1} size="body" align="center">
              {stageName(match)}
            </Heading>
            <Row gap="sm" wraps justifyContent="center">
              <Text size="caption" color="mutedOnCard">
                {t("match.number", { number: match.number })}
              </Text>
              <ReplayLabel />
            </Row>
          </Box>
          <StarButton matchId={match.id} />
        </Row>
        <Teams match={match} />
        <MatchState match={match} />
      </Column>
    </LinearGradient>
  );
}

// Android's gradient ignores start and end corners, so the view clips it.
const ROUNDED_FOOT = {
  overflow: "hidden",
  borderBottomStartRadius: radii.sheet,
  borderBottomEndRadius: radii.sheet,
} as const;
