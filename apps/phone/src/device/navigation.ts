import type { Slot } from "@fms/tournament/slots";
import { router } from "expo-router";

export function openMatch(matchId: string): void {
  router.navigate(`/match/${matchId}`);
}

export function openTeamPicker(): void {
  router.navigate("/teams");
}

export function openTeam(teamId: string): void {
  router.navigate(`/teams/${teamId}`);
}

export function openSearch(): void {
  router.navigate("/search");
}

export function openBracket(): void {
  router.navigate("/bracket");
}

export function openScorers(): void {
  router.navigate("/scorers");
}

export function openReminders(): void {
  router.navigate("/reminders");
}

export function goToSchedule(): void {
  if (router.canDismiss()) router.dismissTo("/");
  else router.navigate("/");
}

/** A screen opened from a link has no history, so Back goes to Schedule. */
export function goBack(): void {
  if (router.canGoBack()) router.back();
  else router.replace("/");
}

export function openGroup(group: string): void {
  router.navigate(`/groups/${group}`);
}

export function openBestThirds(): void {
  openGroup("thirds");
}

export function openVenue(venueId: string): void {
  router.navigate(`/venues/${venueId}`);
}

/** Opens what decides an open side: its group, the thirds, or the match before. */
export function openSlot({ kind, of }: Slot): void {
  if (kind === "matchWinner" || kind === "matchLoser") openMatch(`m${of}`);
  else if (kind === "thirdPlace") openBestThirds();
  else openGroup(of);
}
