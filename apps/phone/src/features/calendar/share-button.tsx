import { IconButton } from "@fms/kit";
import { kickoffOf } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { utcOffsetName } from "@fms/tournament/time";
import Share2 from "lucide-react-native/icons/share-2";
import type { ReactElement } from "react";

import { shareText } from "~/device/share";
import { webAddress } from "~/device/web-address";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { showNotice } from "~/state/notice";
import { useReplay } from "~/state/schedule/store";

/** The reader may live elsewhere, so the time names its zone. */
function shareMessage(match: Match, locale: Locale, isReplay: boolean): string {
  const { t, sideNames, stageName, cityName, zoneOf, dayAndTime } = locale;
  const [kickoff, zone] = [kickoffOf(match), zoneOf(match)];
  const address = webAddress();
  const lines = [
    locale.markReplay(t("match.versus", sideNames(match)), isReplay),
    match.status === "postponed"
      ? t("status.postponed")
      : `${dayAndTime(kickoff, zone)} (${locale.isolate(utcOffsetName(kickoff, zone))})`,
    `${stageName(match)} · ${cityName(match.venueId)}`,
    address && `${address}/match/${match.id}`,
  ];
  return lines.filter(Boolean).join("\n");
}

export function ShareButton({ match }: { match: Match }): ReactElement {
  const locale = useLocale();
  const isReplay = useReplay() !== null;

  function share(): void {
    shareText(shareMessage(match, locale, isReplay)).then(
      (result) => result === "copied" && showNotice({ text: "calendar.share.copied" }),
      () => showNotice({ text: "calendar.share.failed" }),
    );
  }

  return (
    <IconButton
      testID="match-share"
      glyph={Share2}
      label={locale.t("calendar.share.label")}
      onPress={share}
    />
  );
}
