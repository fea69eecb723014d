import { subscriptionPath } from "@fms/calendar/address";
import { Banner, Box, Button, Dialog, DirectionView, Text } from "@fms/kit";
import CalendarSync from "lucide-react-native/icons/calendar-sync";
import Eye from "lucide-react-native/icons/eye";
import type { ReactElement } from "react";
import { Linking, Platform } from "react-native";

import { copyText } from "~/device/share";
import { useHidesScores } from "~/state/hidden-scores";
import { useLocale } from "~/state/locale/store";
import { showNotice } from "~/state/notice";

import { useSelection } from "./use-selection";

interface SubscribeDialogProps {
  /** The backend's address. */
  origin: string;
  onClose: () => void;
}

export function SubscribeDialog({ origin, onClose }: SubscribeDialogProps): ReactElement {
  const { t, language } = useLocale();
  const address = origin + subscriptionPath(useSelection(), language);
  const hidesScores = useHidesScores();
  // Stock Android has no app that opens `webcal:`, so there the address is pasted into a website.
  const copiesFirst = Platform.OS === "android";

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

  const actions = [["open", open] as const, ["copy", copy] as const];
  if (copiesFirst) actions.reverse();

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
      {hidesScores && <Banner glyph={Eye} tint="warning" text={t("hidden.subscription")} />}
      {copiesFirst && (
        <Text size="label" color="muted" align="center">
          {t("calendar.subscribe.whereToPaste")}
        </Text>
      )}
      {actions.map(([name, onPress], index) => (
        <Button
          key={name}
          testID={`subscribe-${name}`}
          variant={index === 0 ? "primary" : "secondary"}
          label={t(`calendar.subscribe.${name}`)}
          onPress={onPress}
        />
      ))}
      <Button variant="plain" label={t("calendar.subscribe.close")} onPress={onClose} />
    </Dialog>
  );
}
