import type { Candidates } from "@fms/tournament/knockouts/candidates";

import type { Locale } from "~/state/locale/create-locale";

/** "England or Argentina". */
export function candidatesText([first, second]: Candidates, { t, teamName }: Locale): string {
  return t("match.either", { first: teamName(first), second: teamName(second) });
}
