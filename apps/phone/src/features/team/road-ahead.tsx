import { Card, colors, HostView } from "@fms/kit";
import { FORMAT } from "@fms/tournament/2026/format";
import { possibleTeamsFor } from "@fms/tournament/knockouts/contenders";
import type { Match } from "@fms/tournament/model";
import type { Branch, Road, Step } from "@fms/tournament/team/road";
import ChevronDown from "lucide-react-native/icons/chevron-down";
import ChevronUp from "lucide-react-native/icons/chevron-up";
import { type ReactElement, useState } from "react";

import { candidatesText } from "~/components/match/candidates-text";
import { openMatch } from "~/device/navigation";
import type { Locale } from "~/state/locale/create-locale";
import { useLocale } from "~/state/locale/store";
import { useMatches } from "~/state/schedule/store";

import { BracketButton } from "./bracket-button";
import { RoadRow } from "./road-row";
import { Section } from "./section";
import { ordinal } from "./standing";

const RULED = { borderTopWidth: 1, borderColor: colors.line };

interface StepRowProps {
  step: Step;
  condition?: string;
  showsStage?: boolean;
}

function StepRow({ step: { match, opponent }, condition, showsStage }: StepRowProps): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const candidates = possibleTeamsFor(match, opponent, useMatches() ?? [], FORMAT);
  const against = t("team.road.against", {
    opponent: candidates ? candidatesText(candidates, locale) : locale.sideName(match, opponent),
  });
  const when = `${locale.formatDay(locale.dayOf(match), "short")} · ${locale.kickoffTime(match)}`;
  return (
    <RoadRow
      testID={`team-road-${match.id}`}
      condition={condition}
      stage={showsStage ? locale.stageName(match) : undefined}
      title={match.status === "postponed" ? t("status.postponed") : when}
      detail={`${locale.cityName(match.venueId)} · ${against}`}
      onPress={() => openMatch(match.id)}
    />
  );
}

function conditionOf({ place, needs }: Branch, locale: Locale): string | undefined {
  if (needs === "place") return locale.t("team.road.if", { place: ordinal(place, locale) });
  return needs === "otherGroups" ? locale.t("team.road.ifThrough") : undefined;
}

/** A finish in the group. One that can lead to several matches unfolds to list them. */
function BranchRows({ branch }: { branch: Branch }): ReactElement {
  const locale = useLocale();
  const { t } = locale;
  const [expanded, setExpanded] = useState(false);
  const { steps } = branch;
  const condition = conditionOf(branch, locale);
  const [first, ...rest] = steps;
  const last = rest.at(-1);
  if (!last) return <StepRow step={first} condition={condition} />;

  const dateOf = ({ match }: Step): string => locale.formatDay(locale.dayOf(match), "date");
  const days = [...new Set([dateOf(first), dateOf(last)])].join(" – ");
  const count = t("team.road.oneOf", { number: steps.length });
  const rule = t("team.table.thirdsRule", { number: FORMAT.bestThirds.count });
  return (
    <>
      <RoadRow
        testID="team-road-thirds"
        condition={condition}
        title={days}
        detail={branch.needs === "nothing" ? count : `${count}\n${rule}`}
        glyph={expanded ? ChevronUp : ChevronDown}
        expanded={expanded}
        onPress={() => setExpanded(!expanded)}
      />
      {expanded &&
        steps.map((step) => <StepRow key={step.match.id} step={step} condition={condition} />)}
    </>
  );
}

interface RoadAheadProps {
  road: Road;
  /** Drawn large above, so the road starts after it. */
  next: Match | undefined;
}

export function RoadAhead({ road, next }: RoadAheadProps): ReactElement | null {
  const { t, stageName } = useLocale();
  const [firstBranch] = road.branches;
  const rows = [
    ...road.branches.map((branch) => <BranchRows key={branch.place} branch={branch} />),
    ...road.path
      .filter(({ match }) => match.id !== next?.id)
      .map((step) => (
        <StepRow
          key={step.match.id}
          step={step}
          condition={step.match.stage === "third" ? t("team.road.ifBeaten") : undefined}
          showsStage
        />
      )),
  ];
  if (rows.length === 0) return null;

  return (
    <Section
      title={t("team.road.title")}
      note={firstBranch && stageName(firstBranch.steps[0].match)}
      action={!firstBranch && <BracketButton />}
    >
      <Card paddingHorizontal="md" paddingVertical="xxs">
        {rows.map((row, index) => (
          <HostView key={row.key} style={index > 0 && RULED}>
            {row}
          </HostView>
        ))}
      </Card>
    </Section>
  );
}
