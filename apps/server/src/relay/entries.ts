import { CHANNEL_IDS } from "@fms/tournament/channels";
import { SECOND } from "@fms/tournament/time";

import type { Batch, RecipientGroup } from "./outbox";

/** The gateway drops a larger entry, and still answers 200. */
const MAX_TOKENS_PER_ENTRY = 500;

interface IosFields {
  platform: 1;
  topic: string;
  sound: "default";
  /** In seconds since 1970. */
  expiration: number;
  collapse_id: string;
  /** The app receives only what is under `body`. */
  data: { body: { matchId: string } };
}

/** There is no `topic` here: on Android it would broadcast. */
interface AndroidFields {
  platform: 2;
  /** Giving this turns off the gateway's own sound. */
  android: { ttl: string; priority: "high"; notification: { sound: "default"; tag: string } };
  /** Over the open app, expo-notifications takes the channel and the tag from here. */
  data: { body: { matchId: string }; channelId: string; tag: string };
}

/** An entry of a gorush request. */
export type GatewayEntry = (IosFields | AndroidFields) & {
  tokens: string[];
  title: string;
  message: string;
  priority: "high";
};

interface Sending {
  iosTopic: string;
  now: number;
}

// Without an expiry, a phone that was off for a day would show every goal when it came back.
function platformFields(
  { id, matchId, expiresAt }: Batch,
  { platform }: RecipientGroup,
  { iosTopic, now }: Sending,
): IosFields | AndroidFields {
  const body = { matchId };
  // The same on every try and after a restart, so that a repeat replaces the first on the phone.
  const tag = `${matchId}-${expiresAt}-${id}`;
  if (platform === "ios") {
    const expiration = Math.ceil(expiresAt / SECOND);
    return {
      platform: 1,
      topic: iosTopic,
      sound: "default",
      expiration,
      collapse_id: tag,
      data: { body },
    };
  }
  const ttl = `${Math.ceil((expiresAt - now) / SECOND)}s`;
  return {
    platform: 2,
    android: { ttl, priority: "high", notification: { sound: "default", tag } },
    data: { body, channelId: CHANNEL_IDS.alerts, tag },
  };
}

/** One entry for each group of recipients, split where it would be too large. */
export function entriesFor(
  batch: Batch,
  groups: RecipientGroup[],
  sending: Sending,
): GatewayEntry[] {
  return groups.flatMap((group) => {
    const { title, body } = batch.texts[group.language];
    const fields = platformFields(batch, group, sending);
    const entries: GatewayEntry[] = [];
    for (let start = 0; start < group.tokens.length; start += MAX_TOKENS_PER_ENTRY) {
      const tokens = group.tokens.slice(start, start + MAX_TOKENS_PER_ENTRY);
      entries.push({ ...fields, tokens, title, message: body, priority: "high" });
    }
    return entries;
  });
}
