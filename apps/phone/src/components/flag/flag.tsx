import { colors, HostView, Picture, radii } from "@fms/kit";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { FLAG_IMAGES } from "./flag-images";

/** Decoration: a name always stands beside it. With no team, it is an empty disc. */
export function Flag({ teamId, size }: { teamId: string | null; size: number }): ReactElement {
  const source = teamId && FLAG_IMAGES[teamId];
  if (source) return <Picture source={source} size={size} />;
  return <HostView style={[styles.disc, { width: size, height: size }]} />;
}

const PAIR_SCALE = 0.68;

/** The two teams that could still fill a side, in the room of one flag. */
export function FlagPair({ teamIds, size }: { teamIds: string[]; size: number }): ReactElement {
  return (
    <HostView
      testID={`flags-${teamIds.join("-")}`}
      style={[styles.pair, { width: size, height: size }]}
    >
      {teamIds.map((teamId, index) => (
        <HostView key={teamId} style={index === 0 ? styles.first : styles.second}>
          <Flag teamId={teamId} size={Math.round(size * PAIR_SCALE)} />
        </HostView>
      ))}
    </HostView>
  );
}

const styles = StyleSheet.create({
  disc: { borderRadius: radii.pill, backgroundColor: colors.cardTop },
  pair: { position: "relative" },
  first: { position: "absolute", top: 0, start: 0 },
  second: { position: "absolute", bottom: 0, end: 0 },
});
