import type { Direction } from "./direction";

/**
 * Props for a group of choices, so that the arrow keys move among them. With `chooses`, moving also
 * presses the choice, as in a group of radios. Phones move the focus by themselves.
 */
export function arrowKeyProps(_direction: Direction, _chooses: boolean): object {
  return {};
}
