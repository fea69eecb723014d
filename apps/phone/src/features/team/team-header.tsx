import { Heading, HostView, sizes, space, useWidthClass, useTextScale } from "@fms/kit";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet } from "react-native";

import { Flag } from "~/components/flag/flag";
import { useLocale } from "~/state/locale/store";

export interface TeamHeaderProps {
  teamId: string;
  /** Before the flag: a way back. */
  leading?: ReactNode;
  actions: ReactNode;
  /** Under the name, or on a small screen under the whole line. */
  standing: ReactNode;
}

/** The longest word of any name needs this much. With less, the actions go to a line of their own. */
const NAME_WIDTH = 110;
const LONGEST_SHORT_NAME = 9;

export function TeamHeader({ teamId, leading, actions, standing }: TeamHeaderProps): ReactElement {
  const name = useLocale().teamName(teamId);
  const isWide = useWidthClass() === "wide";
  const textScale = useTextScale();
  const wideSize = name.length > LONGEST_SHORT_NAME ? "rowScore" : "score";
  return (
    <>
      <HostView style={styles.bar}>
        {leading}
        <Flag teamId={teamId} size={isWide ? 44 : 32} />
        <HostView style={[styles.name, { flexBasis: NAME_WIDTH * textScale }]}>
          <Heading level={1} size={isWide ? wideSize : "heading"}>
            {name}
          </Heading>
          {isWide && standing}
        </HostView>
        <HostView style={styles.actions}>{actions}</HostView>
      </HostView>
      {!isWide && standing}
    </>
  );
}

const styles = StyleSheet.create({
  bar: {
    flexDirection: "row",
    flexWrap: "wrap",
    alignItems: "center",
    rowGap: space.xs,
    minHeight: sizes.bar,
    paddingTop: space.sm,
  },
  name: { flexGrow: 1, flexShrink: 1, marginStart: space.sm, marginEnd: space.xs },
  actions: { flexDirection: "row" },
});
