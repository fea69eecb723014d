import { CellRow, sizes, space, useTextScale } from "@fms/kit";
import { involves } from "@fms/tournament/match";
import type { Match } from "@fms/tournament/model";
import { type Grouping, UNDECIDED } from "@fms/tournament/sections";
import type { ReactElement } from "react";

import { sentence } from "~/components/match/describe-match";
import { useSlowClock } from "~/state/slow-clock";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

import { type Cell, type CellFace, JumpCell } from "./jump-cell";
import { arrange, type HeaderItem, listItems, THIRDS } from "./list-items";
import { sectionTitle } from "./section-title";

function dayCaption(
  { key, matches }: HeaderItem,
  now: number,
  { t, formatDay, nearDayOfAll }: Locale,
): string {
  if (nearDayOfAll(matches, now) === "today") return t("schedule.strip.today");
  if (matches.some(({ stage }) => stage === "final")) return t("schedule.strip.rounds.final");
  return formatDay(key, key.endsWith("-01") ? "month" : "weekday");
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

function useCells(matches: Match[], grouping: Grouping): Cell[] {
  const locale = useLocale();
  const { now } = useSlowClock();
  const followedTeamId = useSetting("followedTeamId");
  return listItems(arrange(matches, grouping, followedTeamId, locale), { grouping })
    .filter((item) => item.kind === "header")
    .map((header) => {
      const isMarked =
        grouping === "team"
          ? header.key === followedTeamId
          : header.matches.some((match) => involves(match, followedTeamId));
      const title = sectionTitle(header, grouping, locale);
      const summary = sentence([title, isMarked && locale.t("a11y.followed")], locale);
      return {
        ...faceOf(header, grouping, now, locale),
        sectionKey: header.key,
        summary,
        isMarked,
      };
    });
}

interface JumpCellsProps {
  matches: Match[];
  grouping: Grouping;
  currentKey: string | undefined;
  onJump: (sectionKey: string) => void;
}

/** A cell for every section of a grouping, whatever the filter leaves of it. */
export function JumpCells({ matches, grouping, currentKey, onJump }: JumpCellsProps): ReactElement {
  const cells = useCells(matches, grouping);
  const width = Math.round((sizes.touch + space.xxs) * Math.max(1, useTextScale()));
  const currentIndex = cells.findIndex(({ sectionKey }) => sectionKey === currentKey);
  const drawn = cells.map((cell, index) => (
    <JumpCell
      key={cell.sectionKey}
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
      <CellRow cellWidth={width} currentIndex={currentIndex - pinned}>
        {drawn.slice(pinned)}
      </CellRow>
    </>
  );
}
