import { Badge, type Glyph, HostView, Icon, sizes, Text, Touchable, useWidthClass } from "@fms/kit";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import type { ReactElement } from "react";
import { StyleSheet } from "react-native";

interface RoadRowProps {
  /** What must happen first, such as "If 1st". */
  condition?: string;
  stage?: string;
  title: string;
  detail: string;
  glyph?: Glyph;
  /** For a row that unfolds. */
  expanded?: boolean;
  testID: string;
  onPress: () => void;
}

export function RoadRow(props: RoadRowProps): ReactElement {
  const { condition, stage, title, detail, glyph = ChevronRight, expanded, ...control } = props;
  const hasBadge = useWidthClass() === "wide" && !stage;
  const overline = !hasBadge && [stage, condition].filter(Boolean).join(" · ");
  return (
    <Touchable
      flexDirection="row"
      alignItems="center"
      gap="sm"
      paddingVertical="sm"
      aria-expanded={expanded}
      {...control}
    >
      {hasBadge && condition && (
        <HostView style={styles.badge}>
          <Badge label={condition} tint="accent" />
        </HostView>
      )}
      <HostView style={styles.lines}>
        {overline ? (
          <Text size="caption" color="accent" bold>
            {overline}
          </Text>
        ) : null}
        <Text size="label" bold>
          {title}
        </Text>
        <Text size="caption" color="muted">
          {detail}
        </Text>
      </HostView>
      <Icon glyph={glyph} color="muted" size="small" mirrors />
    </Touchable>
  );
}

const styles = StyleSheet.create({
  badge: { minWidth: sizes.bar, alignItems: "flex-start" },
  lines: { flex: 1 },
});
