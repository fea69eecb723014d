import { FIXTURES, TEAMS, VENUES } from "../facts";
import { fold } from "../fold";
import type { Stage, Venue } from "../model";
import { quote, Unreadable } from "../sources/parse";
import { parseSlot, slotText } from "../slots";

/** One side of a match as the feed lists it. Exactly one of the two fields is set. */
export interface Entrant {
  teamId: string | null;
  placeholder: string | null;
}

function bySpelling<T extends { id: string; spellings: string[] }>(
  items: readonly T[],
): Map<string, T> {
  return new Map(
    items.flatMap((item) => [item.id, ...item.spellings].map((name) => [fold(name), item])),
  );
}

const teams = bySpelling(TEAMS);
const venues = bySpelling(VENUES);

export function readEntrant(name: string): Entrant {
  const team = teams.get(fold(name));
  if (team) return { teamId: team.id, placeholder: null };
  const slot = parseSlot(name);
  if (!slot) throw new Unreadable(`unknown team ${quote(name)}`);
  const isOfMatch = slot.kind === "matchWinner" || slot.kind === "matchLoser";
  if (isOfMatch && !FIXTURES[Number(slot.of) - 1]) {
    throw new Unreadable(`${quote(name)} names no match of the tournament`);
  }
  return { teamId: null, placeholder: slotText(slot) };
}

/** Reads a stadium, a city, or both, as in "Stadium, City" and "City (Suburb)". */
export function readVenue(ground: string): Venue {
  const named = [ground, ...ground.split(/[,()]/)].flatMap((part) => venues.get(fold(part)) ?? []);
  const [venue] = named;
  if (venue && named.every((other) => other === venue)) return venue;
  throw new Unreadable(`unknown ground ${quote(ground)}`);
}

const ROUNDS: [Stage, RegExp][] = [
  ["group", /^(?:matchday\d+|group(?:stage|[a-l]))$/],
  ["r32", /^(?:roundof|last)32$/],
  ["r16", /^(?:roundof|last)16$/],
  ["qf", /^quarterfinals?$/],
  ["sf", /^semifinals?$/],
  ["third", /^(?:matchfor)?(?:third|3rd)place(?:playoff|match|final)?$/],
  ["final", /^final$/],
];

export function readStage(round: string, group: string): Stage {
  const folded = fold(round);
  const stage = ROUNDS.find(([, pattern]) => pattern.test(folded))?.[0];
  if (stage) return stage;
  if (fold(group)) return "group";
  throw new Unreadable(`unknown round ${quote(round)}`);
}
