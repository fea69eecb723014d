import { loadSearchNames } from "@fms/locales/search-names";
import { createDictionary, type Dictionary } from "@fms/tournament/search/dictionary";
import { useEffect } from "react";
import { createStore, useStore } from "zustand";

const store = createStore<{ dictionary: Dictionary | null; isComplete: boolean }>(() => ({
  dictionary: null,
  isComplete: false,
}));

async function loadDictionary(): Promise<void> {
  if (store.getState().isComplete) return;
  const { lists, isComplete } = await loadSearchNames();
  store.setState({ dictionary: createDictionary(lists), isComplete });
}

/** The names to search by, or null while they load. Any that fail are asked for by the next screen. */
export function useDictionary(): Dictionary | null {
  useEffect(() => void loadDictionary(), []);
  return useStore(store, (state) => state.dictionary);
}
