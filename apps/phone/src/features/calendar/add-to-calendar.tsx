import { Button } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import CalendarPlus from "lucide-react-native/icons/calendar-plus";
import type { ReactElement } from "react";

import { useLocale } from "~/state/locale/store";

import { useExport } from "./use-export";
import { useSelection } from "./use-selection";

/** Adds one match: through the system's editor on a phone, and as a file in a browser. */
export function MatchCalendarButton({ match }: { match: Match }): ReactElement {
  const { t } = useLocale();
  const add = useExport(({ exportMatch }) => exportMatch(match));
  return (
    <Button
      testID="match-calendar"
      variant="secondary"
      glyph={CalendarPlus}
      label={t("calendar.add")}
      onPress={add}
    />
  );
}

/** Saves all the fan's matches as a file. It sits at the end of a heading's line. */
export function AddToCalendarButton(): ReactElement {
  const { t } = useLocale();
  const selection = useSelection();
  const save = useExport(({ exportSelection }) => exportSelection(selection));
  return (
    <Button
      testID="team-calendar"
      variant="plain"
      paddingHorizontal="xs"
      glyph={CalendarPlus}
      label={t("calendar.add")}
      onPress={save}
    />
  );
}
