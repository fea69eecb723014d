// Part of the service worker: a tap on a notification opens its match, or Reminders for the test.

async function openMatch(matchId) {
  const [tab] = await self.clients.matchAll({ type: "window", includeUncontrolled: true });
  const address = matchId ? `/match/${encodeURIComponent(matchId)}` : "/reminders";
  if (!tab) return self.clients.openWindow(address);
  tab.postMessage({ tappedMatchId: matchId });
  return tab.focus();
}

self.addEventListener("notificationclick", (event) => {
  event.notification.close();
  event.waitUntil(openMatch(event.notification.data.matchId));
});
