import { FORMAT } from "@fms/tournament/2026/format";
import { hasPlayedLastMatch } from "@fms/tournament/team/standing";
import type { ReactElement } from "react";

import { changeSettings, useSetting } from "~/state/saved/settings";
import { useMatches } from "~/state/schedule/store";

import { OffsetSelector, type OffsetSelectorProps } from "./offset-selector";

type DefaultSelectorProps = Omit<OffsetSelectorProps, "value" | "isIdle" | "onChange">;

/** Chooses the reminder for all the followed team's matches. */
export function DefaultSelector(props: DefaultSelectorProps): ReactElement {
  const teamId = useSetting("followedTeamId");
  const offsetMin = useSetting("defaultOffsetMin");
  const matches = useMatches() ?? [];
  return (
    <OffsetSelector
      {...props}
      value={offsetMin}
      isIdle={!teamId || hasPlayedLastMatch(teamId, matches, FORMAT)}
      onChange={(defaultOffsetMin) => changeSettings({ defaultOffsetMin })}
    />
  );
}
