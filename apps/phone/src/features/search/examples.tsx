import {
  Box,
  Button,
  ChoiceGroup,
  Heading,
  Icon,
  Row,
  ScrollPage,
  Text,
  Touchable,
} from "@fms/kit";
import { FIXTURES } from "@fms/tournament/facts";
import { involves } from "@fms/tournament/match";
import Hash from "lucide-react-native/icons/hash";
import Landmark from "lucide-react-native/icons/landmark";
import LayoutGrid from "lucide-react-native/icons/layout-grid";
import MapPin from "lucide-react-native/icons/map-pin";
import Medal from "lucide-react-native/icons/medal";
import Shield from "lucide-react-native/icons/shield";
import Trophy from "lucide-react-native/icons/trophy";
import Users from "lucide-react-native/icons/users";
import type { ReactElement, ReactNode } from "react";

import { openScorers } from "~/device/navigation";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

const KINDS = [
  ["team", Shield],
  ["teams", Users],
  ["city", MapPin],
  ["stadium", Landmark],
  ["group", LayoutGrid],
  ["round", Trophy],
  ["number", Hash],
] as const;

type Kind = (typeof KINDS)[number][0];

/** The followed team's first match, or the opening match, supplies the examples. */
function examplesFor(followedTeamId: string | null, locale: Locale): Record<Kind, string> | null {
  const match = FIXTURES.find((fixture) => !followedTeamId || involves(fixture, followedTeamId));
  if (!match) return null;
  return {
    team: followedTeamId ? locale.teamName(followedTeamId) : locale.sideName(match, "home"),
    teams: locale.t("search.versus", locale.sideNames(match)),
    city: locale.cityName(match.venueId),
    stadium: locale.stadiumName(match.venueId),
    group: locale.stageName(match),
    round: locale.stageName({ stage: "final", group: null }),
    number: String(match.number),
  };
}

interface ExamplesProps {
  onPick: (query: string) => void;
  /** Drawn above the examples. */
  children?: ReactNode;
}

/** What can be searched, with an example of each that a tap tries out. */
export function Examples({ onPick, children }: ExamplesProps): ReactElement | null {
  const locale = useLocale();
  const { t } = locale;
  const examples = examplesFor(useSetting("followedTeamId"), locale);
  if (!examples) return null;
  return (
    <ScrollPage>
      {children}
      <Box gap="xs" paddingTop="md" paddingHorizontal="xs">
        <Heading level={2}>{t("search.examples.title")}</Heading>
        <ChoiceGroup role="group" movesOnly label={t("search.examples.title")}>
          {KINDS.map(([kind, glyph]) => (
            <Touchable
              key={kind}
              testID={`search-example-${kind}`}
              flexDirection="row"
              alignItems="center"
              gap="md"
              paddingHorizontal="sm"
              paddingVertical="xs"
              onPress={() => onPick(examples[kind])}
            >
              <Icon glyph={glyph} color="muted" />
              <Row wraps flex={1} justifyContent="space-between" columnGap="md">
                <Text size="label">{t(`search.examples.${kind}`)}</Text>
                <Text size="label" color="accent">
                  {examples[kind]}
                </Text>
              </Row>
            </Touchable>
          ))}
        </ChoiceGroup>
      </Box>
      <Button
        variant="secondary"
        glyph={Medal}
        label={t("match.scorers.title")}
        testID="search-scorers"
        alignSelf="flex-start"
        onPress={openScorers}
      />
    </ScrollPage>
  );
}
