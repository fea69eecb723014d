import type { Match, Stage } from "../model";
import type { OnDrop } from "./records";

type Score = Pick<Match, "homeScore" | "awayScore" | "extraTime" | "penalties">;

/** Leaves out extra time or a shoot-out that the match cannot have had, and keeps its goals. */
export function withoutImpossibleEnding<T extends Score>(
  score: T,
  stage: Stage,
  onDrop: OnDrop,
): T {
  if (stage === "group" && (score.extraTime || score.penalties)) {
    onDrop("extra time or penalties, which a group match cannot have");
    return { ...score, extraTime: false, penalties: null };
  }
  if (score.penalties && score.homeScore !== score.awayScore) {
    onDrop("penalties, since the score is not level");
    return { ...score, penalties: null };
  }
  return score;
}
