import { Icon } from "@fms/kit";
import type { Verdict } from "@fms/tournament/tables/chances";
import Check from "lucide-react-native/icons/check";
import X from "lucide-react-native/icons/x";
import type { ReactElement } from "react";

export function VerdictSign({ verdict }: { verdict: Verdict }): ReactElement {
  const isThrough = verdict === "through";
  return <Icon glyph={isThrough ? Check : X} color={isThrough ? "accent" : "muted"} size="tiny" />;
}
