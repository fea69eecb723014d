import { colors } from "@fms/kit/tokens";
import { createWidget } from "expo-widgets";

import { localeStore } from "~/state/locale/store";

import { type Card, cardOf, openAppCard, readTimeline } from "../card";
import { WIDGET_NAME } from "../name";
import { shareFlags } from "./flags";
import { type LayoutProps, widgetLayout } from "./layout";

// WidgetKit draws every entry in advance, within about 30 MB, and a decoded flag takes 0.2 MB. So
// the timeline is cut short, and only its first half has flags. Each update moves both limits on.
const MAX_ENTRIES = 64;
const ENTRIES_WITH_FLAGS = 32;

const PALETTE = {
  ground: colors.card,
  text: colors.text,
  muted: colors.mutedOnCard,
  accent: colors.accent,
  notice: colors.notice,
};

const widget = createWidget(WIDGET_NAME, widgetLayout);
let lastSent: string | undefined;

const codesOn = ({ match }: Card): string[] => match?.sides.flatMap(({ code }) => code ?? []) ?? [];

/** The timeline in the fan's words, as pairs of a start time and a card. */
function upcomingCards(): [from: number, card: Card][] {
  const timeline = readTimeline(Date.now());
  return timeline.slice(0, MAX_ENTRIES).map((entry, index) => {
    // The last entry stays up for good, so it must not be a match.
    const isCutHere = index === MAX_ENTRIES - 1 && timeline.length > MAX_ENTRIES;
    return [entry.from, isCutHere ? openAppCard() : cardOf(entry)];
  });
}

export async function update(): Promise<void> {
  const { language } = localeStore.getState();
  const shared = {
    palette: PALETTE,
    // The system writes the countdown. Moroccan Arabic has the Latin digits that the app writes.
    locale: language === "ar" ? "ar_MA" : language,
  };
  // All the text is made first, so that a change while flags are copied cannot mix two languages.
  const cards = upcomingCards();

  const entries: { date: Date; props: LayoutProps }[] = [];
  for (const [index, [from, card]] of cards.entries()) {
    const flags = index < ENTRIES_WITH_FLAGS ? await shareFlags(codesOn(card)) : {};
    entries.push({ date: new Date(from), props: { ...card, ...shared, flags } });
  }

  // iOS limits reloads, and most refreshes change nothing here. Equal props mean equal dates.
  const content = JSON.stringify(entries.map(({ props }) => props));
  if (content === lastSent) return;
  widget.updateTimeline(entries);
  lastSent = content;
}
