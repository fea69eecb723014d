import type { Format } from "../format";
import type { Match } from "../model";
import { chancesOf, type Verdict, verdictFrom, verdictOf } from "../tables/chances";
import { groupsOf } from "../tables/groups";
import { outlookIf } from "../tables/outlook";

/** What a group match is certain to mean for one of its teams, whatever happens elsewhere. */
export interface Stake {
  teamId: string;
  kind:
    | "alreadyThrough"
    | "alreadyOut"
    | "throughWithWin"
    | "throughWithDraw"
    | "outWithDefeat"
    | "outWithDraw";
}

type Outcomes = Record<"win" | "draw" | "defeat", Verdict | null>;

/** A draw that takes a team through implies that a win does, so only the draw is given. */
function kindsOf({ win, draw, defeat }: Outcomes): Stake["kind"][] {
  const kinds: Stake["kind"][] = [];
  if (win === "through") kinds.push(draw === "through" ? "throughWithDraw" : "throughWithWin");
  if (defeat === "out") kinds.push(draw === "out" ? "outWithDraw" : "outWithDefeat");
  return kinds;
}

/** The stakes of a group match that has no score yet, the home team's first. */
export function stakesOf(match: Match, matches: readonly Match[], format: Format): Stake[] {
  const groups = groupsOf(matches, format);
  const group = groups.get(match.group ?? "");
  const game = group?.games.find(
    ({ home, away }) => home === match.homeTeamId && away === match.awayTeamId,
  );
  if (!group || !game || game.score) return [];

  const outlooks = [1, 0, -1].map((lead) => outlookIf(group, game, lead, format));
  return [game.home, game.away].flatMap((teamId): Stake[] => {
    const verdict = verdictOf(teamId, matches, format);
    if (verdict) return [{ teamId, kind: verdict === "out" ? "alreadyOut" : "alreadyThrough" }];
    const [homeWin = null, draw = null, awayWin = null] = outlooks.map((outlook) => {
      const prospect = outlook.get(teamId);
      return prospect && verdictFrom(chancesOf(prospect, group, groups, format));
    });
    const [win, defeat] = teamId === game.home ? [homeWin, awayWin] : [awayWin, homeWin];
    return kindsOf({ win, draw, defeat }).map((kind) => ({ teamId, kind }));
  });
}
