import { LANGUAGES } from "@fms/tournament/model";
import type { Names } from "@fms/tournament/search/dictionary";

import { loadPack } from "./languages";

export interface SearchNames {
  lists: Names[];
  /** False when a browser could not fetch some of them. */
  isComplete: boolean;
}

/**
 * Every language's names, shown and everyday. They are imported on demand because Metro puts a
 * module that two lazy screens share into the script of the first screen.
 */
export async function loadSearchNames(): Promise<SearchNames> {
  const loads = await Promise.allSettled<Names[]>([
    import("./everyday-names").then(({ EVERYDAY_NAMES }) => EVERYDAY_NAMES),
    ...LANGUAGES.map(async (shownIn) => {
      const { nations, cities, stadiums, stages } = (await loadPack(shownIn)).texts;
      return [{ shownIn, nations, cities, stadiums, stages }];
    }),
  ]);
  return {
    lists: loads.flatMap((load) => (load.status === "fulfilled" ? load.value : [])),
    isComplete: loads.every((load) => load.status === "fulfilled"),
  };
}
