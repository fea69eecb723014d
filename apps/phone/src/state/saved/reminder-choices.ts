import { type Match, REMINDER_OFFSETS, type ReminderOffset } from "@fms/tournament/model";
import {
  choiceForNone,
  type ReminderChoice,
  type ReminderChoices,
  type ReminderPreferences,
} from "@fms/tournament/reminders/offset";
import { matchIdSchema } from "@fms/tournament/schemas";
import * as z from "zod/mini";
import { useStore } from "zustand";

import { createSavedRecord, type SavedRecord } from "./record";
import { settings, useSetting } from "./settings";

const choiceSchema = z.tuple([matchIdSchema, z.nullable(z.literal(REMINDER_OFFSETS))]);

export const choices: SavedRecord<ReminderChoices> = createSavedRecord("reminders", (data) =>
  Object.fromEntries(
    Object.entries(data ?? {}).filter((entry) => choiceSchema.safeParse(entry).success),
  ),
);

export function readReminderPreferences(): ReminderPreferences {
  const { followedTeamId, defaultOffsetMin, reminderTeamIds } = settings.store.getState();
  return { choices: choices.store.getState(), followedTeamId, defaultOffsetMin, reminderTeamIds };
}

export function saveChoice(matchId: string, choice: ReminderChoice): void {
  void choices.update(({ [matchId]: _old, ...others }) =>
    choice === undefined ? others : { ...others, [matchId]: choice },
  );
}

export function chooseReminder(match: Match, offsetMin: ReminderOffset | null): void {
  saveChoice(match.id, offsetMin ?? choiceForNone(match, readReminderPreferences()));
}

export function useReminderPreferences(): ReminderPreferences {
  const followedTeamId = useSetting("followedTeamId");
  const defaultOffsetMin = useSetting("defaultOffsetMin");
  const reminderTeamIds = useSetting("reminderTeamIds");
  return { choices: useStore(choices.store), followedTeamId, defaultOffsetMin, reminderTeamIds };
}
