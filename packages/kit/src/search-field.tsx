import Search from "lucide-react-native/icons/search";
import type { ReactElement } from "react";
import { TextInput, type TextInputProps, type TextStyle } from "react-native";

import { useDirection } from "./direction";
import { fontFamily } from "./font";
import { Icon } from "./icon";
import { Box } from "./layout";
import { scalable } from "./text-platform";
import { colors, radii, sizes, space } from "./tokens";

const INPUT: TextStyle = {
  minHeight: sizes.touch,
  paddingHorizontal: sizes.touch,
  paddingVertical: space.sm,
  borderRadius: radii.control,
  backgroundColor: colors.control,
  color: colors.text,
};

export function SearchField({ label, ...props }: TextInputProps & { label: string }): ReactElement {
  const direction = useDirection();
  // Unlike text, an input does not mirror `textAlign`.
  const script = {
    fontFamily: fontFamily(direction, false),
    // Below 16, Safari zooms the page when the field takes focus.
    fontSize: scalable(16),
    textAlign: direction === "rtl" ? "right" : "left",
  } as const;
  return (
    <Box justifyContent="center">
      <TextInput
        role="searchbox"
        aria-label={label}
        placeholder={label}
        placeholderTextColor={colors.muted}
        selectionColor={colors.accent}
        autoCapitalize="none"
        autoCorrect={false}
        keyboardAppearance="dark"
        returnKeyType="search"
        style={[INPUT, script]}
        {...props}
      />
      <Box position="absolute" start="md" pointerEvents="none">
        <Icon glyph={Search} color="muted" />
      </Box>
    </Box>
  );
}
