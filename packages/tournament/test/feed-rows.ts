import { existsSync, readdirSync, readFileSync } from "node:fs";

/** Small records in openfootball's format, one for each kind of match. */
export const OPENER = {
  round: "Matchday 1",
  date: "2026-06-11",
  time: "13:00 UTC-6",
  team1: "Mexico",
  team2: "South Africa",
  group: "Group A",
  ground: "Mexico City",
};
export const OPENER_KICKOFF = Date.parse("2026-06-11T19:00:00Z");

export const MATCH_90 = {
  round: "Round of 16",
  num: 90,
  date: "2026-07-04",
  time: "12:00 UTC-5",
  team1: "W73",
  team2: "W75",
  ground: "Houston",
};

export function reply(...matches: unknown[]): string {
  return JSON.stringify({ matches });
}

/** The reason to give when a test is skipped for want of the real revisions. */
export const NO_REAL_FEED = "../shared/data/feed is absent";

/** The published file at ten moments, where a folder of them lies beside the repository. */
export function realRevisions() {
  const folder = new URL("../../../../shared/data/feed/", import.meta.url);
  if (!existsSync(folder)) return [];
  const read = (path: string) => readFileSync(new URL(path, folder), "utf8");
  return readdirSync(new URL("revisions", folder))
    .sort()
    .map((name) => ({
      name,
      publishedAt: Date.parse(name.replace(/^(....)(..)(..)T(..)(..)Z.*/, "$1-$2-$3T$4:$5Z")),
      text: read(`revisions/${name}`),
      expected: JSON.parse(read(`expected/${name}`)),
    }));
}
