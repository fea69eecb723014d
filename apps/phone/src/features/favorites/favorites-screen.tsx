import { Button, EmptyState } from "@fms/kit";
import { byKickoff } from "@fms/tournament/match";
import Star from "lucide-react-native/icons/star";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { MatchesScreen } from "~/components/page/matches-screen";
import { goToSchedule } from "~/device/navigation";
import { useLocale } from "~/state/locale/store";
import { favorites } from "~/state/saved/favorites";

import { FavoritesList } from "./favorites-list";

export function FavoritesScreen(): ReactElement {
  const { t } = useLocale();
  const starredIds = new Set(useStore(favorites.store).map((favorite) => favorite.matchId));
  return (
    <MatchesScreen title={t("tabs.favorites")}>
      {(matches) => {
        const starred = matches.filter((match) => starredIds.has(match.id)).sort(byKickoff);
        return starred.length > 0 ? (
          <FavoritesList matches={starred} />
        ) : (
          <EmptyState glyph={Star} title={t("favorites.empty")}>
            <Button label={t("app.toSchedule")} onPress={goToSchedule} />
          </EmptyState>
        );
      }}
    </MatchesScreen>
  );
}
