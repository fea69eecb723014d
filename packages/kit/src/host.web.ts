"use no memo";

import { createElement, type ReactElement } from "react";
import { StyleSheet } from "react-native";

import { type Direction, useDirection } from "./direction";
import type { HostTextProps, HostViewProps } from "./host-props";

// Plain elements with the styles of `View` and `Text`, but none of their touch and layout handling.
// This file calls react-native-web's internals, so pnpm-workspace.yaml pins that library's exact version.

/** On web, `StyleSheet` is also the function that turns styles into classes. */
const resolveStyle = StyleSheet as unknown as (
  style: unknown,
  options: { writingDirection: Direction },
) => [className: string, inline: object | undefined];

// `$raw` makes one class of a style, where others get a class for each property.
const BASE = StyleSheet.create({
  div$raw: {
    display: "flex",
    flexDirection: "column",
    alignItems: "stretch",
    flexShrink: 0,
    minWidth: 0,
    boxSizing: "border-box",
    borderWidth: 0,
    borderStyle: "solid",
  },
  span$raw: {
    minWidth: 0,
    maxWidth: "100%",
    whiteSpace: "pre-wrap",
    overflowWrap: "break-word",
  } as object,
});

export function useClasses(tag: "div" | "span", style: unknown): ReturnType<typeof resolveStyle> {
  return resolveStyle([BASE[`${tag}$raw`], style], { writingDirection: useDirection() });
}

function useElement(tag: "div" | "span", props: HostViewProps | HostTextProps): ReactElement {
  const { style, testID, ...attributes } = props;
  const [className, inline] = useClasses(tag, style);
  return createElement(tag, { className, style: inline, "data-testid": testID, ...attributes });
}

export function HostView(props: HostViewProps): ReactElement {
  return useElement("div", props);
}

export function useHostText(props: HostTextProps): ReactElement {
  return useElement("span", props);
}
