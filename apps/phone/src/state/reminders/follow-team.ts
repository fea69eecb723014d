import { FORMAT } from "@fms/tournament/2026/format";
import { involves } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { teamsWithReminders } from "@fms/tournament/reminders/offset";
import { hasPlayedLastMatch } from "@fms/tournament/team/standing";

import { localeStore } from "../locale/store";
import { type Notice, type NoticeAction, showNotice } from "../notice";
import { permissionStore } from "../permission";
import { choices } from "../saved/reminder-choices";
import { changeSettings, settings } from "../saved/settings";
import { scheduleStore } from "../schedule/store";
import { blockedNotice } from "./blocked-notice";
import { outcomeStore } from "./outcome";
import { syncReminders } from "./sync";
import { switchTeamReminders } from "./team-reminders";

const readMatches = (): readonly Match[] => scheduleStore.getState().schedule?.matches ?? [];

function hasReminders(teamId: string): boolean {
  return teamsWithReminders(settings.store.getState()).includes(teamId);
}

/** How many default reminders will ring for the team. */
function countComing(teamId: string): number {
  const { coming } = outcomeStore.getState();
  const chosen = choices.store.getState();
  return readMatches().filter(
    (match) => involves(match, teamId) && match.id in coming && !(match.id in chosen),
  ).length;
}

/** An offer to switch a team's reminders on, if they are off and it has a match left. */
function offerFor(teamId: string, label: NoticeAction["label"]): NoticeAction | undefined {
  if (hasReminders(teamId) || hasPlayedLastMatch(teamId, readMatches(), FORMAT)) return undefined;
  const values = { team: localeStore.getState().teamName(teamId) };
  return { label, values, run: () => void switchTeamReminders(teamId, true) };
}

/** What following the team means for its reminders. */
function describeFollowing(teamId: string, haveMoved: boolean): Notice {
  const count = countComing(teamId);
  const values = { team: localeStore.getState().teamName(teamId), count };
  if (count > 0) return { text: `reminders.follow.${haveMoved ? "moved" : "set"}`, values };

  const blocked = blockedNotice();
  const canStillAsk = permissionStore.getState().reminders === "askable" && !hasReminders(teamId);
  return blocked && !canStillAsk
    ? { text: "reminders.follow.blocked", values, offer: blocked.action }
    : {
        text: "reminders.follow.plain",
        values,
        offer: offerFor(teamId, "reminders.follow.remind"),
      };
}

/** Follows a team or none, and says in one notice what became of the reminders. */
export async function followTeam(teamId: string | null): Promise<void> {
  const previous = settings.store.getState().followedTeamId;
  const hadReminders = previous !== null && hasReminders(previous);
  changeSettings({ followedTeamId: teamId, onboarded: true });
  if (teamId === previous) return;
  await syncReminders();

  const { teamName } = localeStore.getState();
  const keep = hadReminders ? offerFor(previous, "reminders.follow.keep") : undefined;
  const notice: Notice = teamId
    ? describeFollowing(teamId, keep !== undefined)
    : { text: "team.unfollowed", values: { team: teamName(previous ?? "") } };
  const undo = (): void => changeSettings({ followedTeamId: previous });
  const readFacts = (): string => {
    const saved = settings.store.getState();
    return [saved.followedTeamId, ...teamsWithReminders(saved)].join();
  };
  const facts = readFacts();
  showNotice({
    ...notice,
    topic: "follow",
    offer: keep ?? notice.offer,
    action: previous ? { label: "favorites.undo", run: undo } : undefined,
    isOutdated: () => readFacts() !== facts,
  });
}
