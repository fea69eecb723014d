import { loadSearchNames } from "@fms/locales/search-names";
import { createDictionary, type Dictionary } from "@fms/tournament/search/dictionary";
import { useEffect } from "react";
import { createStore, useStore } from "zustand";

import { once } from "./once";

const store = createStore<{ getDictionary?: () => Dictionary; isComplete?: boolean }>(() => ({}));

async function loadNames(): Promise<void> {
  if (store.getState().isComplete) return;
  const { lists, isComplete } = await loadSearchNames();
  store.setState({ getDictionary: once(() => createDictionary(lists)), isComplete });
}

/**
 * The names to search by. Null while they load, and for a blank query, which needs none indexed.
 * Any that fail to load are asked for by the next screen.
 */
export function useDictionary(query: string): Dictionary | null {
  useEffect(() => void loadNames(), []);
  return useStore(store, ({ getDictionary }) =>
    getDictionary && query.trim() !== "" ? getDictionary() : null,
  );
}
