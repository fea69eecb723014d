import type { KeyboardEvent } from "react";

import type { Direction } from "./direction";

const CHOICES = "button:enabled";
const TAB_STOP = '[tabindex="0"]';

export function arrowKeyProps(direction: Direction, chooses: boolean): object {
  const right = direction === "rtl" ? -1 : 1;

  function onKeyDown(event: KeyboardEvent<HTMLElement>): void {
    // A toolbar is one stop for the Tab key, so the key moves on from that stop, wherever the focus is.
    if (event.key === "Tab" && event.currentTarget.role === "toolbar") {
      event.currentTarget.querySelector<HTMLElement>(TAB_STOP)?.focus({ preventScroll: true });
    }
    const choices = [...event.currentTarget.querySelectorAll<HTMLElement>(CHOICES)];
    const index = choices.indexOf(event.target as HTMLElement);
    const nextIndex = {
      ArrowRight: index + right,
      ArrowLeft: index - right,
      ArrowDown: index + 1,
      ArrowUp: index - 1,
      Home: 0,
      End: -1,
    }[event.key];
    if (nextIndex === undefined || event.altKey || event.metaKey) return;
    event.preventDefault();
    const next = choices.at(nextIndex % choices.length);
    next?.focus();
    if (chooses) next?.click();
  }
  return { onKeyDown };
}
