import { sizes, space } from "@fms/kit";
import type { Match } from "@fms/tournament/model";

/** `start` is measured from the side where reading begins, so that Arabic mirrors the tree. */
export interface Frame {
  start: number;
  top: number;
  width: number;
  height: number;
}

export interface PlacedTie {
  match: Match;
  frame: Frame;
  /** Its winner's next match, and the lines that lead there. */
  onward?: { matchId: string; lines: Frame[] };
}

export interface BracketLayout {
  width: number;
  height: number;
  /** In the order that they are played. */
  rounds: PlacedTie[][];
}

const TIE_HEIGHT = 58;
const ROW_GAP = 20;
const LINE = 1.5;

const middleOf = ({ start, width }: Frame): number => start + width / 2;

/** Out of one tie, across, and into the next. */
function linesBetween(from: Frame, to: Frame): Frame[] {
  const [upper, lower] = from.top < to.top ? [from, to] : [to, from];
  const foot = upper.top + upper.height;
  const half = (lower.top - foot) / 2;
  const [left, right] = [middleOf(upper) - LINE / 2, middleOf(lower) - LINE / 2];
  return [
    { start: left, top: foot, width: LINE, height: half },
    {
      start: Math.min(left, right),
      top: foot + half - LINE / 2,
      width: Math.abs(right - left) + LINE,
      height: LINE,
    },
    { start: right, top: foot + half, width: LINE, height: half },
  ];
}

/**
 * One half of the draw runs down from the top and the other up from the foot, to meet in the final.
 * The tree grows wider than `available` when its first round would not fit a thumb or the text.
 */
export function layOutBracket(
  rounds: Match[][],
  thirdPlace: Match | undefined,
  available: number,
  textScale: number,
): BracketLayout {
  const columns = (rounds[0]?.length ?? 2) / 2;
  const width = Math.max(available, columns * (sizes.touch + space.xxs) * Math.max(textScale, 1));
  const column = width / columns;
  const height = TIE_HEIGHT * Math.max(textScale, 1);
  const lastRow = 2 * (rounds.length - 1);

  const frameAt = (middle: number, row: number, tieWidth: number): Frame => ({
    start: middle - tieWidth / 2,
    top: row * (height + ROW_GAP),
    width: tieWidth,
    height,
  });

  function frameOf(depth: number, index: number): Frame {
    const perHalf = columns / 2 ** depth;
    if (perHalf < 1) return frameAt(width / 2, depth, column * 2.5);
    const middle = ((index % perHalf) + 0.5) * (width / perHalf);
    const row = index < perHalf ? depth : lastRow - depth;
    return frameAt(middle, row, depth === 0 ? column - space.xxs : column * 1.75);
  }

  const placed = rounds.map((round, depth) =>
    round.map((match, index): PlacedTie => {
      const frame = frameOf(depth, index);
      const nextIndex = Math.floor(index / 2);
      const next = rounds[depth + 1]?.[nextIndex];
      if (!next) return { match, frame };
      const lines = linesBetween(frame, frameOf(depth + 1, nextIndex));
      return { match, frame, onward: { matchId: next.id, lines } };
    }),
  );
  if (thirdPlace) {
    const frame = frameAt(width - column * 1.25, lastRow / 2, column * 2.25);
    placed.splice(-1, 0, [{ match: thirdPlace, frame }]);
  }
  return { width, height: lastRow * (height + ROW_GAP) + height, rounds: placed };
}
