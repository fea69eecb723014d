import type { Selection } from "@fms/calendar/selection";
import { Box, Button, Dialog, DirectionView, Text } from "@fms/kit";
import CalendarSync from "lucide-react-native/icons/calendar-sync";
import type { ReactElement } from "react";
import { Linking } from "react-native";

import { copyText } from "~/device/share";
import { useLocale } from "~/state/locale/store";
import { showNotice } from "~/state/notice";
import { useSetting } from "~/state/saved/settings";

interface SubscribeDialogProps {
  /** The backend's address. */
  origin: string;
  selection: Selection;
  onClose: () => void;
}

export function SubscribeDialog({
  origin,
  selection,
  onClose,
}: SubscribeDialogProps): ReactElement {
  const { t, language } = useLocale();
  const alarm = useSetting("defaultOffsetMin");
  const query = Object.entries({
    team: selection.teamId,
    matches: selection.matchIds.join(),
    lang: language,
    alarm,
  }).flatMap(([name, value]) => (value ? `${name}=${value}` : []));
  const address = `${origin}/calendar.ics?${query.join("&")}`;

  function copy(): void {
    // Over plain HTTP a browser copies through a focused field, which an open dialog would prevent.
    onClose();
    copyText(address).then(
      () => showNotice({ text: "calendar.subscribe.copied" }),
      () => showNotice({ text: "calendar.share.failed" }),
    );
  }

  function open(): void {
    onClose();
    Linking.openURL(address.replace(/^https?:/i, "webcal:")).catch(() =>
      showNotice({
        text: "calendar.subscribe.noApp",
        action: { label: "calendar.subscribe.copy", run: copy },
        lasting: true,
      }),
    );
  }

  return (
    <Dialog
      glyph={CalendarSync}
      title={t("calendar.subscribe.title")}
      hint={t("calendar.subscribe.hint")}
      onDismiss={onClose}
    >
      <Box padding="sm" marginBottom="sm" borderRadius="control" backgroundColor="control">
        <DirectionView direction="ltr">
          <Text testID="subscribe-address" size="caption" color="muted" align="center">
            {address}
          </Text>
        </DirectionView>
      </Box>
      <Button testID="subscribe-open" label={t("calendar.subscribe.open")} onPress={open} />
      <Button
        testID="subscribe-copy"
        variant="secondary"
        label={t("calendar.subscribe.copy")}
        onPress={copy}
      />
      <Button variant="plain" label={t("calendar.subscribe.close")} onPress={onClose} />
    </Dialog>
  );
}
