import type { Hiding } from "@fms/tournament/hidden-scores";
import {
  type Language,
  LANGUAGES,
  REMINDER_OFFSETS,
  type ReminderOffset,
} from "@fms/tournament/model";
import { teamIdSchema } from "@fms/tournament/schemas";
import * as z from "zod/mini";
import { useStore } from "zustand";

import { createSavedRecord, type SavedRecord } from "./record";

export interface Settings {
  followedTeamId: string | null;
  defaultOffsetMin: ReminderOffset | null;
  /** The teams whose reminders stay on whichever team is followed. */
  reminderTeamIds: string[];
  goalAlerts: boolean;
  resultAlerts: boolean;
  languageOverride: Language | "device";
  timeZoneMode: "device" | "venue";
  /** Null while scores show. */
  hiding: Hiding | null;
  /** What is hidden in the latest replay, kept apart so that the real scores stay hidden. */
  replayHiding: (Hiding & { replay: string }) | null;
  pushToken: string | null;
  onboarded: boolean;
}

const teamIdsSchema = z.pipe(
  z.array(z.unknown()),
  z.transform((ids) => ids.flatMap((id) => teamIdSchema.safeParse(id).data ?? [])),
);

const hidingSchema = z.object({ since: z.number(), shownIds: z.catch(z.array(z.string()), []) });

// Each field falls back alone, so that one bad value leaves the rest whole.
const settingsSchema = z.object({
  followedTeamId: z.catch(z.nullable(teamIdSchema), null),
  defaultOffsetMin: z.catch(z.nullable(z.literal(REMINDER_OFFSETS)), null),
  reminderTeamIds: z.catch(teamIdsSchema, []),
  goalAlerts: z.catch(z.boolean(), true),
  resultAlerts: z.catch(z.boolean(), true),
  languageOverride: z.catch(z.enum([...LANGUAGES, "device"]), "device"),
  timeZoneMode: z.catch(z.enum(["device", "venue"]), "device"),
  hiding: z.catch(z.nullable(hidingSchema), null),
  replayHiding: z.catch(z.nullable(z.extend(hidingSchema, { replay: z.string() })), null),
  pushToken: z.catch(z.nullable(z.string()), null),
  onboarded: z.catch(z.boolean(), false),
});

export const settings: SavedRecord<Settings> = createSavedRecord("settings", (data) =>
  settingsSchema.parse({ ...(data as object) }),
);

export function changeSettings(changes: Partial<Settings>): void {
  void settings.update((current) => ({ ...current, ...changes }));
}

export function useSetting<Name extends keyof Settings>(name: Name): Settings[Name] {
  return useStore(settings.store, (current) => current[name]);
}
