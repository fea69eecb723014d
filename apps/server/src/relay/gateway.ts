import { SECOND } from "@fms/tournament/time";
import * as z from "zod/mini";

import { addressUnder } from "../http/address";
import type { GatewayEntry } from "./entries";

/** A gateway that reports failures answers only once it has tried every token. */
const TIMEOUT = 30 * SECOND;
/** What Apple and Google say of a token that will never work again. */
const DEAD_TOKEN = /Unregistered|NotRegistered|ExpiredToken|Requested entity was not found/i;
/** What they, or the network on the way to them, say of a failure that will pass. */
const PASSING = /Unavailable|Internal|TooMany|Quota|Shutdown|Timeout|deadline|connection|EOF/i;
/** No word of a reason is this long, and every real token is. */
const TOKEN_LENGTH = 40;

/** What became of a request's tokens. Any that it does not count was delivered. */
export interface Receipt {
  deadTokens: string[];
  /** These failed for a reason that will pass. */
  retryTokens: string[];
  /** How many others failed, or were not taken. */
  dropped: number;
  /** Why some live tokens were not reached. It holds no token. */
  problem: string | null;
}

export type Gateway = (entries: GatewayEntry[]) => Promise<Receipt>;

/** "down" delivered nothing, "unanswered" may have delivered, and "refused" would fail again. */
type Failure = "down" | "unanswered" | "refused";

/** Its message never quotes the gateway or its address, which may hold a token or a key. */
export class GatewayError extends Error {
  readonly kind: Failure;

  constructor(message: string, kind: Failure) {
    super(`the gateway ${message}`);
    this.kind = kind;
  }
}

const answerSchema = z.object({
  counts: z.catch(z.optional(z.int()), undefined),
  logs: z.catch(z.array(z.unknown()), []),
});
const failureSchema = z.object({
  type: z.literal("failed-push"),
  token: z.string(),
  error: z.string(),
});

function reasonOf({ token, error }: z.infer<typeof failureSchema>): string {
  const hide = (word: string): string =>
    word === token || word.length > TOKEN_LENGTH ? "…" : word;
  return `the gateway could not deliver: ${error.replace(/[\w:-]+/g, hide).slice(0, 200)}`;
}

function readReceipt(answer: unknown, tokens: Set<string>): Receipt {
  const { counts = tokens.size, logs = [] } = answerSchema.safeParse(answer).data ?? {};
  // A platform that is turned off shows only in the count.
  const untaken = Math.max(0, tokens.size - counts);
  const receipt: Receipt = {
    deadTokens: [],
    retryTokens: [],
    dropped: untaken,
    problem: untaken > 0 ? "the gateway did not take every token: is a platform disabled?" : null,
  };
  for (const failure of logs.flatMap((line) => failureSchema.safeParse(line).data ?? [])) {
    const { token, error } = failure;
    if (DEAD_TOKEN.test(error)) {
      receipt.deadTokens.push(token);
      continue;
    }
    receipt.problem ??= reasonOf(failure);
    // A gateway that hides tokens does not say which one to try again.
    if (PASSING.test(error) && tokens.has(token)) receipt.retryTokens.push(token);
    else receipt.dropped++;
  }
  return receipt;
}

function failureOf(status: number): Failure {
  // These are how a proxy reports a gateway that did not answer it.
  if (status === 502 || status === 504) return "unanswered";
  return status === 408 || status === 429 || status >= 500 ? "down" : "refused";
}

async function post(url: URL, notifications: GatewayEntry[], timeoutMs: number): Promise<Receipt> {
  const signal = AbortSignal.timeout(timeoutMs);
  const response = await fetch(url, {
    method: "POST",
    headers: { "Content-Type": "application/json" },
    body: JSON.stringify({ notifications }),
    redirect: "manual",
    signal,
  }).catch(({ cause }: { cause?: NodeJS.ErrnoException }) => {
    if (signal.aborted) {
      throw new GatewayError(`did not answer in ${timeoutMs / SECOND} s`, "unanswered");
    }
    throw cause?.code === "UND_ERR_SOCKET" || cause?.code === "ECONNRESET"
      ? new GatewayError("dropped the connection", "unanswered")
      : new GatewayError("could not be reached", "down");
  });
  const answer: unknown = await response.json().catch(() => null);
  const { ok, status } = response;
  if (ok) return readReceipt(answer, new Set(notifications.flatMap(({ tokens }) => tokens)));
  throw new GatewayError(`answered ${status}`, failureOf(status));
}

/** Makes one request to a gateway that speaks the gorush format. It fails with a `GatewayError`. */
export function createGateway(base: string, timeoutMs: number = TIMEOUT): Gateway {
  const url = addressUnder(base, "/api/push");
  return (notifications) => post(url, notifications, timeoutMs);
}
