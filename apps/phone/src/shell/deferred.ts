// All that Schedule and onboarding can be drawn without. A browser fetches it as one script, since
// Expo moves whatever two lazy scripts share back into the first load.

export { lastTwoFor } from "@fms/tournament/knockouts/contenders";

export { GroupTable } from "~/components/table/group-table";
export { ThirdsTable } from "~/components/table/thirds-table";
export { BracketScreen } from "~/features/bracket/bracket-screen";
export { FavoritesScreen } from "~/features/favorites/favorites-screen";
export { GroupScreen } from "~/features/group/group-screen";
export { MatchScreen } from "~/features/match/match-screen";
export { TeamPickerScreen } from "~/features/picker/team-picker-screen";
export { RemindersScreen } from "~/features/reminders/reminders-screen";
export { SearchScreen } from "~/features/search/search-screen";
export { SettingsScreen } from "~/features/settings/settings-screen";
export { MyTeamScreen } from "~/features/team/my-team-screen";
export { TeamScreen } from "~/features/team/team-screen";

export { startServices } from "./services";
