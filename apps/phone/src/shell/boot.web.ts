import { reloadOnMissingScript } from "~/device/lazy-scripts";

import { prepareFirstScreen } from "./start-up";

/** A browser always shows a page, so the first screen's data need not wait for the navigator. */
export function boot(): void {
  reloadOnMissingScript();
  void prepareFirstScreen();
}
