import { onForeground } from "./foreground";

/** Installs the service worker that opens the app with no network, and picks up new releases. */
export function keepAppOffline(): void {
  // Browsers offer it only over HTTPS and on localhost.
  if (!("serviceWorker" in navigator) || process.env.NODE_ENV !== "production") return;
  const workers = navigator.serviceWorker;

  // When a new release's worker takes over, this page's files are gone, so the page reloads.
  let controlled = workers.controller !== null;
  workers.addEventListener("controllerchange", () => {
    if (controlled) location.reload();
    controlled = true;
  });

  workers
    .register("/sw.js")
    .then((registration) => onForeground(() => void registration.update().catch(() => {})))
    .catch(console.warn);
}
