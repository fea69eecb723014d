import { CHANNEL_IDS } from "@fms/tournament/channels";
import { SECOND } from "@fms/tournament/time";

import type { Message, RecipientGroup } from "./outbox";

/** The gateway drops a larger entry, and still answers 200. */
const MAX_TOKENS_PER_ENTRY = 500;

interface IosFields {
  platform: 1;
  topic: string;
  sound: "default";
  /** In seconds since 1970. */
  expiration: number;
  /** The app receives only what is under `body`. */
  data: { body: { matchId: string } };
}

/** There is no `topic` here: on Android it would broadcast. */
interface AndroidFields {
  platform: 2;
  /** Giving this turns off the gateway's own sound. */
  android: { ttl: string; priority: "high"; notification: { sound: "default" } };
  /** Over the open app, a push with no `channelId` lands in a new channel of its own. */
  data: { body: { matchId: string }; channelId: string };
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
  { matchId, expiresAt }: Message,
  { platform }: RecipientGroup,
  { iosTopic, now }: Sending,
): IosFields | AndroidFields {
  const body = { matchId };
  if (platform === "ios") {
    const expiration = Math.ceil(expiresAt / SECOND);
    return { platform: 1, topic: iosTopic, sound: "default", expiration, data: { body } };
  }
  const ttl = `${Math.ceil((expiresAt - now) / SECOND)}s`;
  return {
    platform: 2,
    android: { ttl, priority: "high", notification: { sound: "default" } },
    data: { body, channelId: CHANNEL_IDS.alerts },
  };
}

/** One entry for each group of recipients, split where it would be too large. */
export function entriesFor(
  message: Message,
  groups: RecipientGroup[],
  sending: Sending,
): GatewayEntry[] {
  return groups.flatMap((group) => {
    const { title, body } = message.texts[group.language];
    const fields = platformFields(message, group, sending);
    const entries: GatewayEntry[] = [];
    for (let start = 0; start < group.tokens.length; start += MAX_TOKENS_PER_ENTRY) {
      const tokens = group.tokens.slice(start, start + MAX_TOKENS_PER_ENTRY);
      entries.push({ ...fields, tokens, title, message: body, priority: "high" });
    }
    return entries;
  });
}
