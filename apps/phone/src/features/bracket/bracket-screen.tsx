import { SafeEdge } from "@fms/kit";
import type { ReactElement } from "react";
import { ScrollView } from "react-native";

import { PullToRefresh } from "~/components/list/pull-to-refresh";
import { MatchesScreen } from "~/components/page/matches-screen";
import { useScreenReader } from "~/device/screen-reader";
import { useLocale } from "~/state/locale/store";

import { RoundList } from "./round-list";
import { Tree } from "./tree";

export function BracketScreen(): ReactElement {
  const { t } = useLocale();
  const Rounds = useScreenReader() ? RoundList : Tree;
  return (
    <MatchesScreen title={t("team.bracket.title")} showsBack>
      {(matches) => (
        <ScrollView refreshControl={<PullToRefresh />}>
          <Rounds matches={matches} />
          <SafeEdge edge="bottom" />
        </ScrollView>
      )}
    </MatchesScreen>
  );
}
