import { Button } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import CalendarPlus from "lucide-react-native/icons/calendar-plus";
import { type ReactElement, useState } from "react";
import { Platform } from "react-native";

import { useLocale } from "~/state/locale/store";

import { SubscribeDialog } from "./subscribe-dialog";
import { useExport } from "./use-export";
import { useSelection } from "./use-selection";
import { useSubscriptionOrigin } from "./use-subscription-origin";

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

/** Adds all the fan's matches. It sits at the end of a heading's line. */
export function AddToCalendarButton(): ReactElement {
  const { t } = useLocale();
  const selection = useSelection();
  const save = useExport(({ exportSelection }) => exportSelection(selection));
  const origin = useSubscriptionOrigin();
  const [isSubscribing, setSubscribing] = useState(false);
  // Apple's calendar takes no file from an app.
  const subscribes = Platform.OS === "ios" && origin !== null;
  return (
    <>
      <Button
        testID="team-calendar"
        variant="plain"
        paddingHorizontal="xs"
        glyph={CalendarPlus}
        label={t("calendar.add")}
        onPress={subscribes ? () => setSubscribing(true) : save}
      />
      {subscribes && isSubscribing && (
        <SubscribeDialog origin={origin} onClose={() => setSubscribing(false)} />
      )}
    </>
  );
}
