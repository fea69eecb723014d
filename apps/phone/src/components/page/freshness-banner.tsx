import { Banner, IconButton } from "@fms/kit";
import ClockAlert from "lucide-react-native/icons/clock-alert";
import CloudOff from "lucide-react-native/icons/cloud-off";
import X from "lucide-react-native/icons/x";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { useClock } from "~/state/clock";
import { useLocale } from "~/state/locale/store";
import { describeRoughTimeSpan, describeTimeSpan } from "~/state/locale/time-span";
import {
  clockErrorStore,
  dismissClockError,
  isOutdated,
  lastUpdatedAt,
  scheduleStore,
} from "~/state/schedule/store";

function AgeBanner(): ReactElement {
  const { t } = useLocale();
  const since = useStore(scheduleStore, lastUpdatedAt);
  const text = useClock((now) =>
    since === null
      ? t("freshness.never")
      : t("freshness.age", { age: describeTimeSpan(now - since, t) }),
  );
  return <Banner glyph={CloudOff} tint="warning" text={text} testID="freshness-banner" />;
}

function ClockBanner({ error }: { error: number }): ReactElement {
  const { t } = useLocale();
  const amount = describeRoughTimeSpan(Math.abs(error), t);
  const text = t(error > 0 ? "wrongClock.ahead" : "wrongClock.behind", { amount });
  // With large text the banner can fill a small screen, so it can be closed.
  const close = (
    <IconButton glyph={X} color="warning" label={t("a11y.dismiss")} onPress={dismissClockError} />
  );
  return (
    <Banner glyph={ClockAlert} tint="warning" text={text} trailing={close} testID="clock-warning" />
  );
}

/** Warns when the screen may mislead: the list is out of date, or the device's clock is wrong. */
export function FreshnessBanner(): ReactElement {
  const outdated = useStore(scheduleStore, isOutdated);
  const clockError = useStore(clockErrorStore);
  return (
    <>
      {outdated && <AgeBanner />}
      {clockError !== null && <ClockBanner error={clockError} />}
    </>
  );
}
