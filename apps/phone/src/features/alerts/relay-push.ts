import { deleteDevice, putDevice } from "@fms/client/devices";
import type { AlertPrefs, Registration } from "@fms/tournament/alert-prefs";
import { DAY, MINUTE } from "@fms/tournament/time";
import * as z from "zod/mini";

import { readCache, writeCache } from "~/device/cache";
import { onForeground } from "~/device/foreground";
import { watchNetwork } from "~/device/network";
import type { RemotePush } from "~/device/push-token";
import { localeStore } from "~/state/locale/store";
import { serially } from "~/state/serial";

import { mayAlert } from "./may-alert";
import type { PushService } from "./push-service";

/** The relay forgets devices that stay silent for a long time. */
const RENEW_AFTER = DAY;
const RETRY_AFTER = MINUTE;

/** What the relay was last sent. `body` is null until it has acknowledged it. */
const sentSchema = z.object({ token: z.string(), body: z.nullable(z.string()), at: z.number() });
type Sent = z.infer<typeof sentSchema>;

/** Kept here too, so that a phone whose storage is full can still withdraw. */
let lastSent: Sent | null | undefined;

async function readSent(): Promise<Sent | undefined> {
  if (lastSent !== undefined) return lastSent ?? undefined;
  return sentSchema.safeParse(await readCache("registration")).data;
}

async function noteSent(sent: Sent | null): Promise<void> {
  lastSent = sent;
  await writeCache("registration", sent);
}

/** Call it before a request: if the answer is lost, the relay may or may not have the change. */
async function markUnconfirmed(token: string): Promise<void> {
  await noteSent({ token, body: null, at: Date.now() });
}

async function withdraw(backendUrl: string, token: string): Promise<void> {
  await markUnconfirmed(token);
  await deleteDevice(backendUrl, token);
  await noteSent(null);
}

/** Sends only what the relay does not have yet. With no registration, the relay forgets the device. */
async function updateRelay(
  backendUrl: string,
  remote: RemotePush,
  registration: Registration | null,
): Promise<void> {
  const sent = await readSent();
  if (!registration) return sent && withdraw(backendUrl, sent.token);

  const token = await remote.readToken();
  const body = JSON.stringify(registration);
  const at = Date.now();
  if (sent && sent.token !== token) await withdraw(backendUrl, sent.token);
  else if (sent?.body === body && at - sent.at < RENEW_AFTER) return;

  await markUnconfirmed(token);
  await putDevice(backendUrl, token, registration);
  await noteSent({ token, body, at });
}

/** Keeps the device registered with the relay for as long as there is an alert that it could show. */
export function createRelayPush(backendUrl: string, remote: RemotePush): PushService {
  const { platform } = remote;
  let prefs: AlertPrefs | undefined;
  /** What was last tried, until it has succeeded. Only `syncNow` tries the same again. */
  let attempt: string | undefined;
  let retryTimer: ReturnType<typeof setTimeout> | undefined;

  const sync = serially(async () => {
    const isAllowed = await mayAlert();
    if (!prefs || isAllowed === null) return;
    const isWanted = isAllowed && (prefs.goal || prefs.result) && prefs.matchIds.length > 0;
    const { language } = localeStore.getState();
    const wanted = isWanted ? { platform, language, ...prefs } : null;

    const body = JSON.stringify(wanted);
    if (attempt === body) return;
    attempt = body;
    clearTimeout(retryTimer);
    try {
      await updateRelay(backendUrl, remote, wanted);
      attempt = undefined;
    } catch (error) {
      retryTimer = setTimeout(syncNow, RETRY_AFTER);
      console.warn("Could not register for alerts", error);
    }
  });

  function syncNow(): void {
    attempt = undefined;
    void sync();
  }

  remote.onNewToken(syncNow);
  onForeground(syncNow);
  watchNetwork((isOnline) => isOnline && syncNow());

  return {
    register: () => remote.readToken().catch(() => null),
    onMessage: (handler) =>
      remote.onMessage(({ title, body, data }) => {
        const matchId = String(data?.matchId);
        handler({ id: matchId, title: title ?? "", body: body ?? "", matchId, isRemote: true });
      }),
    setAlertPrefs(goal, result, matchIds) {
      prefs = { goal, result, matchIds };
      return sync();
    },
  };
}
