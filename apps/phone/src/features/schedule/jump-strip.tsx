import { Box, ChoiceGroup, IconButton, CellRow, sizes, space, useTextScale } from "@fms/kit";
import { involves } from "@fms/tournament/match";
import { type Grouping, UNDECIDED } from "@fms/tournament/sections";
import Network from "lucide-react-native/icons/network";
import type { ReactElement } from "react";

import { sentence } from "~/components/match/describe-match";
import { openBracket } from "~/device/navigation";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { useSetting } from "~/state/saved/settings";

import { type CellFace, JumpCell } from "./jump-cell";
import { type HeaderItem, THIRDS } from "./list-items";
import { NowButton } from "./now-button";
import { sectionTitle } from "./section-title";

function dayCaption({ key, matches }: HeaderItem, today: string, { t, formatDay }: Locale): string {
  if (key === today) return t("schedule.strip.today");
  if (matches.some(({ stage }) => stage === "final")) return t("schedule.strip.rounds.final");
  return formatDay(key, key.endsWith("-01") ? "month" : "weekday");
}

function faceOf(header: HeaderItem, grouping: Grouping, today: string, locale: Locale): CellFace {
  const { key } = header;
  if (grouping === "date") {
    return { caption: dayCaption(header, today, locale), label: String(Number(key.slice(-2))) };
  }
  if (grouping === "team") {
    return key === UNDECIDED ? { teamId: null, label: "?" } : { teamId: key, label: key };
  }
  const stage = header.matches[0]?.stage ?? THIRDS;
  return { label: stage === "group" ? key : locale.t(`schedule.strip.rounds.${stage}`) };
}

interface JumpStripProps {
  grouping: Grouping;
  headers: HeaderItem[];
  today: string;
  currentKey: string | undefined;
  onJump: (sectionKey?: string) => void;
}

/** The strip at the foot of Schedule, with a cell for each section. It follows the list's scroll. */
export function JumpStrip({
  grouping,
  headers,
  today,
  currentKey,
  onJump,
}: JumpStripProps): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const followedTeamId = useSetting("followedTeamId");
  const width = Math.round((sizes.touch + space.xxs) * Math.max(1, useTextScale()));

  function renderCell(header: HeaderItem): ReactElement {
    const isMarked =
      grouping === "team"
        ? header.key === followedTeamId
        : header.matches.some((match) => involves(match, followedTeamId));
    return (
      <JumpCell
        key={header.key}
        {...faceOf(header, grouping, today, locale)}
        sectionKey={header.key}
        summary={sentence(
          [sectionTitle(header, grouping, locale), isMarked && t("a11y.followed")],
          locale,
        )}
        width={width}
        isCurrent={header.key === currentKey}
        isMarked={isMarked}
        onJump={onJump}
      />
    );
  }

  // By Team's first section is the followed team's, so that cell is the one that stays put.
  const pinned = grouping === "team" ? headers.slice(0, 1) : [];
  const sliding = headers.slice(pinned.length);
  return (
    <Box borderTopWidth={1} borderColor="line" backgroundColor="panel">
      <ChoiceGroup
        role="toolbar"
        label={t(`schedule.strip.label.${grouping}`)}
        movesOnly
        flexDirection="row"
        gap="xs"
        alignSelf="center"
        width="100%"
        maxWidth="column"
        paddingStart="sm"
        paddingVertical="xs"
      >
        {grouping === "date" && <NowButton onPress={() => onJump()} />}
        {grouping === "group" && (
          <IconButton
            testID="schedule-bracket"
            glyph={Network}
            label={t("schedule.bracket")}
            borderRadius="control"
            backgroundColor="control"
            onPress={openBracket}
          />
        )}
        {pinned.map(renderCell)}
        <CellRow
          cellWidth={width}
          currentIndex={sliding.findIndex(({ key }) => key === currentKey)}
        >
          {sliding.map(renderCell)}
        </CellRow>
      </ChoiceGroup>
    </Box>
  );
}
