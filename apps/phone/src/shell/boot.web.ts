import { reloadOnMissingScript } from "~/device/lazy-scripts";

import { loadDeferred } from "./load-deferred";
import { prepareFirstScreen } from "./start-up";

/** A browser always shows a page, so the first screen's data need not wait for the navigator. */
export function boot(): void {
  reloadOnMissingScript();
  void prepareFirstScreen();
  // A link to any other screen needs the deferred code at once.
  if (location.pathname !== "/") void loadDeferred();
}
