import { HostView, Icon, type Room, Text } from "@fms/kit";
import type { Side } from "@fms/tournament/model";
import Check from "lucide-react-native/icons/check";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "../flag/flag";

interface RowSideProps {
  side: Side;
  teamId: string | null;
  name: string;
  won: boolean;
  room: Room;
}

/** One team of a row. With less room, the name moves under the flag instead of being cut. */
export function RowSide({ side, teamId, name, won, room }: RowSideProps): ReactElement {
  const mirrored = side === "away" && room !== "cramped";
  const line = [styles.line, mirrored && styles.mirrored];
  const letters = teamId && (
    <Text
      size={room === "wide" ? "heading" : "body"}
      align={mirrored ? "end" : "start"}
      bold
      numeric
    >
      {teamId}
    </Text>
  );
  const code = won ? (
    <HostView style={[line, styles.code]}>
      {letters}
      <Icon glyph={Check} color="accent" size="small" />
    </HostView>
  ) : (
    letters
  );
  const label = (
    <Text
      size={room === "wide" ? "micro" : "caption"}
      color={teamId ? "mutedOnCard" : "text"}
      align={mirrored ? "end" : "start"}
    >
      {name}
    </Text>
  );

  if (room === "narrow") {
    return (
      <HostView style={[styles.stack, styles.still]}>
        <HostView style={line}>
          <Flag teamId={teamId} size={26} />
          {code}
        </HostView>
        {label}
      </HostView>
    );
  }
  return (
    <HostView style={[line, styles.still, room === "wide" && styles.fill]}>
      <Flag teamId={teamId} size={32} />
      <HostView style={styles.fill}>
        {code}
        {label}
      </HostView>
    </HostView>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: "row", alignItems: "center", gap: 6 },
  mirrored: { flexDirection: "row-reverse" },
  code: { gap: 2 },
  stack: { flex: 1, gap: 4 },
  fill: { flex: 1 },
  // A browser then reuses its paint when the countdown beside it ticks.
  still: { isolation: "isolate" },
});
