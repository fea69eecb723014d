import { Heading, HostView, Text, useWidthClass } from "@fms/kit";
import type { Match } from "@fms/tournament/model";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

import { BackButton } from "~/components/page/back-button";
import { ShareButton } from "~/features/calendar/share-button";
import { useLocale } from "~/state/locale/store";

import { StarButton } from "./star-button";

export function TitleBar({ match }: { match: Match }): ReactElement {
  const { t, stageName } = useLocale();
  const widthClass = useWidthClass();
  const title = (
    <HostView style={styles.title}>
      <Heading level={1} size="body" align="center">
        {stageName(match)}
      </Heading>
      <Text size="caption" color="mutedOnCard" align="center">
        {t("match.number", { number: match.number })}
      </Text>
    </HostView>
  );
  // Ends of one width keep the title in the middle.
  const end = widthClass === "wide" && styles.fill;
  return (
    <>
      <HostView style={styles.bar}>
        <HostView style={[styles.back, end]}>
          <BackButton />
        </HostView>
        {widthClass !== "cramped" && title}
        <HostView style={[styles.actions, end]}>
          <ShareButton match={match} />
          <StarButton match={match} />
        </HostView>
      </HostView>
      {widthClass === "cramped" && title}
    </>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: "row", alignItems: "center", justifyContent: "space-between" },
  title: { flexShrink: 1 },
  back: { flexDirection: "row" },
  actions: { flexDirection: "row", justifyContent: "flex-end" },
  fill: { flex: 1 },
});
