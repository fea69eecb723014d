import { sizes, space } from "@fms/kit";
import type { Match } from "@fms/tournament/model";

/** `start` is measured from the side where reading begins, so that Arabic mirrors the tree. */
export interface Frame {
  start: number;
  top: number;
  width: number;
  height: number;
}

interface PlacedTie {
  match: Match;
  frame: Frame;
  /** Its winner's next match, and the line that leads there, as an SVG path. */
  onward?: { matchId: string; line: string };
}

/** A round's ties in one half of the draw, and the room for the round's name. */
interface TieRow {
  ties: [PlacedTie, ...PlacedTie[]];
  nameFrame: Frame;
}

interface BracketLayout {
  height: number;
  /** In the order that they are played. */
  rows: TieRow[];
}

/** Half of the first round stands side by side. */
const COLUMNS = 8;
const TIE_GAP = space.xxs;

/** With less, a tie of the first round is too small for a thumb or for its text. */
export const MIN_WIDTH = COLUMNS * (sizes.touch + TIE_GAP) - TIE_GAP;

const TIE_HEIGHT = 56;
/** The first round stacks its teams, its score and any kicks, which takes this much more. */
const STACKED_EXTRA = 10;
const NAME_HEIGHT = 18;
/** How far a line runs down from a tie before it turns. */
const TURN = 6;

const middleOf = ({ start, width }: Frame): number => start + width / 2;

/** It turns close to the upper tie, which leaves the rest of the gap to the round's name. */
function lineBetween(from: Frame, to: Frame): string {
  const [upper, lower] = from.top < to.top ? [from, to] : [to, from];
  return `M${middleOf(upper)} ${upper.top + upper.height}v${TURN}H${middleOf(lower)}V${lower.top}`;
}

/** One half of the draw runs down from the top and the other up from the foot, to meet in the final. */
export function layOutBracket(
  rounds: Match[][],
  thirdPlace: Match | undefined,
  width: number,
  scale: number,
): BracketLayout {
  const column = (width + TIE_GAP) / COLUMNS;
  const nameHeight = NAME_HEIGHT * scale;
  const lastRow = 2 * (rounds.length - 1);
  const heightOf = (row: number): number =>
    (TIE_HEIGHT + (row === 0 || row === lastRow ? STACKED_EXTRA : 0)) * scale;
  const topOf = (row: number): number =>
    nameHeight + (row === 0 ? 0 : topOf(row - 1) + heightOf(row - 1) + TURN);
  const bottom = topOf(lastRow) + heightOf(lastRow);

  /** `middle` and `span` are in columns. */
  const frameAt = (middle: number, row: number, span: number): Frame => ({
    start: (middle - span / 2) * column,
    top: topOf(row),
    width: span * column - TIE_GAP,
    height: heightOf(row),
  });

  function frameOf(depth: number, index: number): Frame {
    const perHalf = COLUMNS / 2 ** depth;
    if (perHalf < 1) return frameAt(COLUMNS / 2, depth, 2.5);
    const middle = ((index % perHalf) + 0.5) * 2 ** depth;
    return frameAt(middle, index < perHalf ? depth : lastRow - depth, depth === 0 ? 1 : 1.85);
  }

  function rowOf(ties: PlacedTie[], start = 0): TieRow[] {
    const [first, ...rest] = ties;
    if (!first) return [];
    // Lines fill the gap over the last row, so its name goes under it.
    const top = first.frame.top === topOf(lastRow) ? bottom : first.frame.top - nameHeight;
    const nameFrame = { start, top, width: width - start, height: nameHeight };
    return [{ ties: [first, ...rest], nameFrame }];
  }

  const rows = rounds.flatMap((round, depth) => {
    const ties = round.map((match, index): PlacedTie => {
      const frame = frameOf(depth, index);
      const nextIndex = Math.floor(index / 2);
      const next = rounds[depth + 1]?.[nextIndex];
      const line = next && lineBetween(frame, frameOf(depth + 1, nextIndex));
      return { match, frame, onward: line ? { matchId: next.id, line } : undefined };
    });
    const half = Math.ceil(ties.length / 2);
    return [...rowOf(ties.slice(0, half)), ...rowOf(ties.slice(half))];
  });
  if (thirdPlace) {
    const frame = frameAt(COLUMNS - 1.125, lastRow / 2, 2.25);
    rows.splice(-1, 0, ...rowOf([{ match: thirdPlace, frame }], frame.start));
  }
  return { height: bottom + nameHeight, rows };
}
