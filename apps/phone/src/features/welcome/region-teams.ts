import { TEAMS } from "@fms/tournament/facts";

/** The qualified teams of a region such as `BR`. Flag codes start with it: `GB` has two. */
export function teamsOfRegion(regionCode: string | null): string[] {
  const country = regionCode?.toLowerCase();
  return TEAMS.filter(({ flagCode }) => flagCode.split("-")[0] === country).map(({ id }) => id);
}
