import { findTeam } from "./facts";
import { fold } from "./fold";

/** Arabic spellers swap these letters freely, as others drop accents. */
function foldName(name: string): string {
  return fold(name).replaceAll("ة", "ه").replaceAll("ى", "ي");
}

/**
 * The teams whose code, name or other spelling holds the query. An exact code comes first, then
 * names that start with the query; otherwise the order of `teamIds` stands.
 */
export function searchTeams(
  teamIds: readonly string[],
  query: string,
  nameOf: (teamId: string) => string,
): string[] {
  const wanted = foldName(query);
  const tiers: [string[], string[], string[]] = [[], [], []];
  for (const id of teamIds) {
    const names = [nameOf(id), id, ...(findTeam(id)?.spellings ?? [])].map(foldName);
    if (fold(id) === wanted) tiers[0].push(id);
    else if (names.some((name) => name.startsWith(wanted))) tiers[1].push(id);
    else if (names.some((name) => name.includes(wanted))) tiers[2].push(id);
  }
  return tiers.flat();
}
