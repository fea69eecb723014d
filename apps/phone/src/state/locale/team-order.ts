import type { Wording } from "@fms/locales/wording";
import { TEAMS } from "@fms/tournament/facts";

/** The 48 team ids, in the language's alphabetical order. */
export function sortTeams({ language, teamName }: Wording): string[] {
  const collator = new Intl.Collator(language);
  return TEAMS.map(({ id }) => id).sort((a, b) => collator.compare(teamName(a), teamName(b)));
}
