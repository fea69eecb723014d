import { Box, Icon, Picture } from "@fms/kit";
import ShieldQuestion from "lucide-react-native/icons/shield-question-mark";
import type { ReactElement } from "react";

import { FLAG_IMAGES } from "./flag-images";

/** Decoration: a name always stands beside it. A side with no team yet gets a shield. */
export function Flag({ teamId, size }: { teamId: string | null; size: number }): ReactElement {
  const source = teamId && FLAG_IMAGES[teamId];
  if (source) return <Picture source={source} size={size} />;
  return (
    <Box
      width={size}
      height={size}
      alignItems="center"
      justifyContent="center"
      borderRadius="pill"
      backgroundColor="cardTop"
    >
      <Icon glyph={ShieldQuestion} color="mutedOnCard" size={size > 40 ? "huge" : "tiny"} />
    </Box>
  );
}
