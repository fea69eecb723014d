import { IconButton, SafeEdge, sizes, space, useTextScale } from "@fms/kit";
import Medal from "lucide-react-native/icons/medal";
import type { ReactElement } from "react";
import { ScrollView, useWindowDimensions } from "react-native";

import { PullToRefresh } from "~/components/list/pull-to-refresh";
import { MatchesScreen } from "~/components/page/matches-screen";
import { openScorers } from "~/device/navigation";
import { useScreenReader } from "~/device/screen-reader";
import { useLocale } from "~/state/locale/store";

import { MIN_WIDTH } from "./layout";
import { RoundList } from "./round-list";
import { Tree } from "./tree";

/** The tree's width, or null where it does not fit. On a small phone it takes some of the margin. */
function useTreeWidth(): number | null {
  const column = Math.min(useWindowDimensions().width, sizes.column);
  const least = MIN_WIDTH * Math.max(useTextScale(), 1);
  return column - 2 * space.sm >= least ? Math.max(column - 2 * space.md, least) : null;
}

export function BracketScreen(): ReactElement {
  const { t } = useLocale();
  const width = useTreeWidth();
  const hasScreenReader = useScreenReader();
  return (
    <MatchesScreen
      title={t("team.bracket.title")}
      showsBack
      action={
        <IconButton
          glyph={Medal}
          label={t("match.scorers.title")}
          testID="bracket-scorers"
          onPress={openScorers}
        />
      }
    >
      {(matches) =>
        hasScreenReader || width === null ? (
          <RoundList matches={matches} />
        ) : (
          <ScrollView refreshControl={<PullToRefresh />}>
            <Tree matches={matches} width={width} />
            <SafeEdge edge="bottom" />
          </ScrollView>
        )
      }
    </MatchesScreen>
  );
}
