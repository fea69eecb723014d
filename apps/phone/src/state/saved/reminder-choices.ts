import { type Match, REMINDER_OFFSETS, type ReminderOffset } from "@fms/tournament/model";
import { offsetFor, type ReminderChoices } from "@fms/tournament/reminders/offset";
import { matchIdSchema } from "@fms/tournament/schemas";
import * as z from "zod/mini";
import { useStore } from "zustand";

import { createSavedRecord, type SavedRecord } from "./record";
import { useSetting } from "./settings";

const choiceSchema = z.tuple([matchIdSchema, z.nullable(z.literal(REMINDER_OFFSETS))]);

export const choices: SavedRecord<ReminderChoices> = createSavedRecord("reminders", (data) =>
  Object.fromEntries(
    Object.entries(data ?? {}).filter((entry) => choiceSchema.safeParse(entry).success),
  ),
);

export function chooseReminder(matchId: string, offsetMin: ReminderOffset | null): void {
  void choices.update((all) => ({ ...all, [matchId]: offsetMin }));
}

/** The match's own choice, or else the default that covers it. */
export function useOffset(match: Match): ReminderOffset | null {
  const followedTeamId = useSetting("followedTeamId");
  const defaultOffsetMin = useSetting("defaultOffsetMin");
  return useStore(choices.store, (all) =>
    offsetFor(match, { choices: all, followedTeamId, defaultOffsetMin }),
  );
}
