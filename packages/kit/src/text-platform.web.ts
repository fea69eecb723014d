import type { TextAlignments } from "./text-platform";

// The casts below are for values that react-native-web accepts and React Native's types do not.

const DEFAULT_FONT_SIZE = 16;

let scale: number | undefined;

function readScale(): number {
  scale ??= parseFloat(getComputedStyle(document.documentElement).fontSize) / DEFAULT_FONT_SIZE;
  return scale;
}

export const useTextScale: () => number = readScale;

export function scalable(points: number): number {
  return `${points / DEFAULT_FONT_SIZE}rem` as unknown as number;
}

export const TEXT_ALIGNMENTS = {
  start: "start",
  center: "center",
  end: "end",
} as unknown as TextAlignments;
