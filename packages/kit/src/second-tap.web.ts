/** A double click counts once. Its second half would undo the first, or press what that had opened. */
export function isSecondTap(event?: object): boolean {
  return (event as UIEvent).detail > 1;
}
