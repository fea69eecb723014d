import { IconButton } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import Star from "lucide-react-native/icons/star";
import type { ReactElement } from "react";

import { tapFeedback } from "~/device/haptics";
import { useLocale } from "~/state/locale/store";
import { promptOnStar } from "~/state/permission-prompt";
import { setFavorite, useIsFavorite } from "~/state/saved/favorites";

export function StarButton({ match }: { match: Match }): ReactElement {
  const { t } = useLocale();
  const starred = useIsFavorite(match.id);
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
        setFavorite(match.id, !starred);
        if (!starred) void promptOnStar(match);
      }}
    />
  );
}
