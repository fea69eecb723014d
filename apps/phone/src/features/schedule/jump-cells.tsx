import { CellRow, sizes, space, useTextScale, useWidthClass } from "@fms/kit";
import { involves } from "@fms/tournament/match";
import { type Grouping, type Section, UNDECIDED } from "@fms/tournament/sections";
import type { ReactElement } from "react";
import { useStore } from "zustand";

import { sentence } from "~/components/match/describe-match";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";
import { viewStore } from "~/state/schedule-view";
import { useSlowClock } from "~/state/slow-clock";

import { type Cell, type CellFace, JumpCell } from "./jump-cell";
import { type HeaderItem, listItems, THIRDS } from "./list-items";
import { sectionTitle } from "./section-title";

function dayCaption({ key, matches }: HeaderItem, now: number, locale: Locale): string {
  const { t } = locale;
  if (locale.nearDayOfAll(matches, now) === "today") return t("schedule.strip.today");
  if (matches.some(({ stage }) => stage === "final")) return t("schedule.strip.rounds.final");
  return locale.formatDay(key, key.endsWith("-01") ? "month" : "weekday");
}

function faceOf(header: HeaderItem, grouping: Grouping, now: number, locale: Locale): CellFace {
  const { key } = header;
  if (grouping === "date") {
    return { caption: dayCaption(header, now, locale), label: String(Number(key.slice(-2))) };
  }
  if (grouping === "team") {
    return key === UNDECIDED ? { teamId: null, label: "?" } : { teamId: key, label: key };
  }
  const stage = header.matches[0]?.stage ?? THIRDS;
  return { label: stage === "group" ? key : locale.t(`schedule.strip.rounds.${stage}`) };
}

function useCells(sections: Section[], grouping: Grouping, now: number): Cell[] {
  const locale = useLocale();
  const followedTeamId = useSetting("followedTeamId");
  return listItems(sections, { grouping })
    .filter((item) => item.kind === "header")
    .map((header) => {
      const isMarked =
        grouping === "team"
          ? header.key === followedTeamId
          : header.matches.some((match) => involves(match, followedTeamId));
      const title = sectionTitle(header, grouping, locale);
      return {
        ...faceOf(header, grouping, now, locale),
        sectionKey: header.key,
        summary: isMarked ? sentence([title, locale.t("a11y.followed")], locale) : title,
        isMarked,
      };
    });
}

/** Today's section. On a rest day it is the next one, and after the final the last. */
function todayKey(days: Section[], now: number, { daysTo }: Locale): string | undefined {
  const ahead = days.find(({ matches }) => matches.some((match) => daysTo(match, now) >= 0));
  return (ahead ?? days.at(-1))?.key;
}

export interface JumpCellsProps {
  /** Every section of the grouping, whatever the filter leaves of it. */
  sections: Section[];
  grouping: Grouping;
  /** The section at the top of the list, unless the list is empty. */
  currentKey: string | undefined;
  onJump: (sectionKey: string) => void;
}

export function JumpCells({
  sections,
  grouping,
  currentKey,
  onJump,
}: JumpCellsProps): ReactElement {
  const locale = useLocale();
  const { now } = useSlowClock();
  const returnCount = useStore(viewStore, (view) => view.returnCount);
  const cells = useCells(sections, grouping, now);
  const width = Math.round((sizes.touch + space.xxs) * Math.max(1, useTextScale()));
  const cellsBefore = useWidthClass() === "cramped" ? 0 : 2;
  const key = currentKey ?? (grouping === "date" ? todayKey(sections, now, locale) : undefined);
  const currentIndex = cells.findIndex(({ sectionKey }) => sectionKey === key);
  const drawn = cells.map((cell, index) => (
    <JumpCell
      // By position, so that a switch of view reuses the cells that are there.
      key={index}
      {...cell}
      width={width}
      isCurrent={index === currentIndex}
      isTabStop={index === Math.max(0, currentIndex)}
      onJump={onJump}
    />
  ));
  // By Team's first section is the followed team's, so that cell is the one that stays put.
  const pinned = grouping === "team" ? 1 : 0;
  return (
    <>
      {drawn.slice(0, pinned)}
      <CellRow
        cellWidth={width}
        currentIndex={currentIndex - pinned}
        cellsBefore={cellsBefore}
        resetKey={`${grouping} ${returnCount}`}
      >
        {drawn.slice(pinned)}
      </CellRow>
    </>
  );
}
