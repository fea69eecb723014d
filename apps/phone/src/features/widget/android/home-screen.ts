import { colors } from "@fms/kit/tokens";
import { wholeDaysLeft } from "@fms/tournament/widget";
import {
  getWidgetInfo,
  registerWidgetTaskHandler,
  requestWidgetUpdate,
} from "react-native-android-widget";

import { sentence } from "~/components/match/describe-match";
import { localeStore } from "~/state/locale/store";

import { cardOf, readTimeline } from "../card";
import { WIDGET_NAME } from "../name";
import { widgetPicture } from "./picture";
import { timer } from "./timer";

export { registerWidgetTaskHandler as onDrawRequest };

/** Draws the current entry on every placed widget, and sets an alarm for the next draw. */
export async function update(): Promise<void> {
  const locale = localeStore.getState();
  const { t } = locale;
  const now = Date.now();
  const [entry, next] = readTimeline(now);
  const card = cardOf(entry);
  const { stage, match } = card;

  // A picture cannot tick, so it shows nothing finer than whole days.
  const left = match && stage === "days" ? wholeDaysLeft(match.kickoff, now) : null;
  const ticking = stage === "timer" && timer !== null;
  const headline = card.status ?? (left ? t("a11y.days", { count: left.days }) : t("widget.soon"));
  const label = sentence([card.replay ?? null, match?.summary ?? null, headline], locale);

  await requestWidgetUpdate({
    widgetName: WIDGET_NAME,
    renderWidget: (size) => widgetPicture(card, ticking ? "" : headline, label, size),
  });
  // A draw removes the timer, and does not say when it is done. This call queues behind it, so
  // once it answers the timer can safely be added.
  const placed = await getWidgetInfo(WIDGET_NAME);
  if (placed.length === 0 || !timer || !next) return;

  // The alarm is set first, because it is what stops the timer from passing zero.
  await timer.redrawAt(left?.until ?? next.from);
  if (ticking) await timer.countDownTo(next.from, colors.accent);
}
