import type { BrowserContext } from "@playwright/test";

/** Allows notifications, and collects those that any tab makes. They are still the browser's own. */
export async function watchNotifications(context: BrowserContext) {
  const shown: string[] = [];
  await context.grantPermissions(["notifications"]);
  await context.exposeFunction("noteShown", (text: string) => shown.push(text));
  await context.addInitScript(() => {
    window.Notification = class extends Notification {
      constructor(title: string, options: NotificationOptions) {
        super(title, options);
        Reflect.set(window, "lastNotification", this);
        Reflect.get(window, "noteShown")(`${title}: ${options.body}`);
      }
    };
  });
  return shown;
}
