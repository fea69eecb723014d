import { isEverything, selectMatches } from "@fms/calendar/selection";
import { Button, Panel, Row, Text } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import CalendarPlus from "lucide-react-native/icons/calendar-plus";
import CalendarSync from "lucide-react-native/icons/calendar-sync";
import Download from "lucide-react-native/icons/download";
import { type ReactElement, useState } from "react";
import { Platform } from "react-native";

import { useLocale } from "~/state/locale/store";

import { SubscribeDialog } from "./subscribe-dialog";
import { useExport } from "./use-export";
import { useSelection } from "./use-selection";
import { useSubscriptionOrigin } from "./use-subscription-origin";

/** Takes the fan's matches into their calendar, as a file or, with a backend, as a subscription. */
export function CalendarPanel({ matches }: { matches: Match[] }): ReactElement {
  const { t } = useLocale();
  const selection = useSelection();
  const save = useExport(({ exportSelection }) => exportSelection(selection));
  const [isSubscribing, setSubscribing] = useState(false);
  const origin = useSubscriptionOrigin();
  const count = selectMatches(matches, selection).length;

  return (
    <Panel glyph={CalendarPlus} title={t("calendar.title")}>
      <Text size="label" color="muted">
        {t("calendar.hint")}
      </Text>
      <Row wraps gap="sm">
        {origin !== null && (
          <Button
            testID="reminders-calendar-subscribe"
            glyph={CalendarSync}
            label={t("calendar.subscribe.label")}
            onPress={() => setSubscribing(true)}
          />
        )}
        <Button
          testID="reminders-calendar-file"
          variant={origin === null ? "primary" : "secondary"}
          glyph={Download}
          label={t("calendar.saveFile")}
          onPress={save}
        />
      </Row>
      <Text size="caption" color="muted">
        {isEverything(selection) ? t("calendar.holdsAll") : t("calendar.holds", { count })}
      </Text>
      {Platform.OS === "ios" && (
        <Text size="caption" color="muted">
          {t("calendar.fileOnIos")}
        </Text>
      )}
      {origin !== null && isSubscribing && (
        <SubscribeDialog origin={origin} onClose={() => setSubscribing(false)} />
      )}
    </Panel>
  );
}
