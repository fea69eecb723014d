import { SECOND } from "@fms/tournament/time";

const TIMEOUT = 10 * SECOND;

/** An answer that is not a success. */
export class HttpError extends Error {
  readonly status: number;
  readonly headers: Headers;

  constructor({ status, headers }: Response) {
    super(`The server answered ${status}`);
    this.status = status;
    this.headers = headers;
  }
}

export interface Answer {
  body: string;
  headers: Headers;
  /** By the device's clock. */
  askedAt: number;
  answeredAt: number;
}

/** Rejects unless the answer is a success. Phones have no default timeout, so every call gets one. */
export async function fetchAnswer(url: string, init?: RequestInit): Promise<Answer> {
  const askedAt = Date.now();
  const response = await fetch(url, { ...init, signal: AbortSignal.timeout(TIMEOUT) });
  const body = await response.text();
  if (!response.ok) throw new HttpError(response);
  return { body, headers: response.headers, askedAt, answeredAt: Date.now() };
}

/** The body of a successful answer. */
export async function request(url: string, init?: RequestInit): Promise<string> {
  return (await fetchAnswer(url, init)).body;
}
