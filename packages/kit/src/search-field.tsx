import Search from "lucide-react-native/icons/search";
import X from "lucide-react-native/icons/x";
import { type ReactElement, type Ref, useImperativeHandle, useRef } from "react";
import { TextInput, type TextInputProps, type TextStyle } from "react-native";

import { IconButton } from "./button";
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

interface SearchFieldProps extends TextInputProps {
  label: string;
  /** Names the button that empties the field. */
  clearLabel: string;
  ref?: Ref<Pick<TextInput, "focus">>;
}

export function SearchField({ label, clearLabel, ref, ...props }: SearchFieldProps): ReactElement {
  const input = useRef<TextInput>(null);
  useImperativeHandle(ref, () => ({ focus: () => input.current?.focus() }));
  const direction = useDirection();
  // Unlike text, an input does not mirror `textAlign`.
  const script = {
    fontFamily: fontFamily(direction, false),
    // Below 16, Safari zooms the page when the field takes focus.
    fontSize: scalable(16),
    textAlign: direction === "rtl" ? "right" : "left",
  } as const;

  function clear(): void {
    props.onChangeText?.("");
    input.current?.focus();
  }

  return (
    <Box justifyContent="center">
      <TextInput
        ref={input}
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
      {Boolean(props.value) && (
        <Box position="absolute" end="zero">
          <IconButton glyph={X} color="muted" label={clearLabel} onPress={clear} />
        </Box>
      )}
    </Box>
  );
}
