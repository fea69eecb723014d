import { SECOND } from "@fms/tournament/time";
import * as z from "zod/mini";

import { addressUnder } from "../http/address";
import type { GatewayEntry } from "./entries";

/** A gateway that reports failures answers only once it has tried every token. */
const TIMEOUT = 30 * SECOND;
/** What Apple and Google say of a token that will never work again. */
const DEAD_TOKEN = /Unregistered|NotRegistered|ExpiredToken|Requested entity was not found/i;

export interface Receipt {
  /** How many tokens the gateway could not reach, the dead ones included. */
  failures: number;
  deadTokens: string[];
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

const answerSchema = z.object({ logs: z.array(z.unknown()) });
const failureSchema = z.object({
  type: z.literal("failed-push"),
  token: z.string(),
  error: z.string(),
});

function readReceipt(answer: unknown): Receipt {
  const logs = answerSchema.safeParse(answer).data?.logs ?? [];
  const failures = logs.flatMap((line) => failureSchema.safeParse(line).data ?? []);
  return {
    failures: failures.length,
    deadTokens: failures.filter(({ error }) => DEAD_TOKEN.test(error)).map(({ token }) => token),
  };
}

function failureOf(status: number): Failure {
  // A 504 is how a proxy reports a gateway that did not answer it.
  if (status === 504) return "unanswered";
  return status === 429 || status >= 500 ? "down" : "refused";
}

async function post(url: URL, body: string, timeoutMs: number): Promise<Receipt> {
  const signal = AbortSignal.timeout(timeoutMs);
  const headers = { "Content-Type": "application/json" };
  const response = await fetch(url, {
    method: "POST",
    headers,
    body,
    redirect: "manual",
    signal,
  }).catch(() => {
    throw signal.aborted
      ? new GatewayError(`did not answer in ${timeoutMs / SECOND} s`, "unanswered")
      : new GatewayError("could not be reached", "down");
  });
  const answer: unknown = await response.json().catch(() => null);
  const { ok, status } = response;
  if (ok) return readReceipt(answer);
  throw new GatewayError(`answered ${status}`, failureOf(status));
}

/** Makes one request to a gateway that speaks the gorush format. It fails with a `GatewayError`. */
export function createGateway(base: string, timeoutMs: number = TIMEOUT): Gateway {
  const url = addressUnder(base, "/api/push");
  return (notifications) => post(url, JSON.stringify({ notifications }), timeoutMs);
}
