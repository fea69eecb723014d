import { Badge, Box, type Glyph, Icon, Text, Touchable, useWidthClass } from "@fms/kit";
import ChevronRight from "lucide-react-native/icons/chevron-right";
import type { ReactElement } from "react";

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
  return (
    <Touchable
      flexDirection="row"
      alignItems="center"
      gap="sm"
      paddingVertical="sm"
      aria-expanded={expanded}
      {...control}
    >
      <Box
        flex={1}
        flexDirection={hasBadge ? "row" : "column"}
        alignItems={hasBadge ? "center" : "flex-start"}
        columnGap="md"
      >
        {hasBadge && condition ? (
          <Box minWidth="bar" alignItems="flex-start">
            <Badge label={condition} tint="accent" />
          </Box>
        ) : (
          <Text size="caption" color="accent" bold>
            {[stage, condition].filter(Boolean).join(" · ")}
          </Text>
        )}
        <Box flexShrink={1} maxWidth="100%">
          <Text size="label" bold>
            {title}
          </Text>
          <Text size="caption" color="muted">
            {detail}
          </Text>
        </Box>
      </Box>
      <Icon glyph={glyph} color="muted" size="small" mirrors />
    </Touchable>
  );
}
