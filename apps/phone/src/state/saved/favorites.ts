import { instantSchema, matchIdSchema } from "@fms/tournament/schemas";
import * as z from "zod/mini";
import { useStore } from "zustand";

import { createSavedRecord, type SavedRecord } from "./record";

export interface Favorite {
  matchId: string;
  createdAt: string;
}

// Loose, so that a field from a later release is saved back with its entry.
const favoriteSchema = z.looseObject({
  matchId: matchIdSchema,
  createdAt: z.catch(instantSchema, new Date(0).toISOString()),
});

export const favorites: SavedRecord<Favorite[]> = createSavedRecord(
  "favorites",
  (data): Favorite[] =>
    Array.isArray(data) ? data.flatMap((entry) => favoriteSchema.safeParse(entry).data ?? []) : [],
);

export function setFavorite(matchId: string, starred: boolean): void {
  const added = starred ? [{ matchId, createdAt: new Date().toISOString() }] : [];
  void favorites.update((all) => [...all.filter((entry) => entry.matchId !== matchId), ...added]);
}

export function useIsFavorite(matchId: string): boolean {
  return useStore(favorites.store, (all) => all.some((entry) => entry.matchId === matchId));
}
