import type { Locale } from "~/state/locale/create-locale";

/** Two numbers as one text, such as "6–1". The first is on the side where reading begins. */
export function pairText(pair: [number | null, number | null], locale: Locale): string {
  return locale.isolate((locale.direction === "rtl" ? [pair[1], pair[0]] : pair).join("–"));
}
