import { readRetryAfter } from "@fms/tournament/sources/retry-after";
import { SECOND } from "@fms/tournament/time";

const MAX_BYTES = 2_000_000;

/** Gives a source's current reply as text. */
export type Download = (signal: AbortSignal) => Promise<string>;

class Refusal extends Error {
  readonly retryAfterMs: number;

  constructor({ status, headers }: Response) {
    super(`it answered ${status}`);
    this.retryAfterMs = readRetryAfter(headers.get("retry-after"), Date.now()) ?? 0;
  }
}

/** How long a failed download's source asked to be left alone. */
export function retryAfterOf(error: unknown): number {
  return error instanceof Refusal ? error.retryAfterMs : 0;
}

async function readText(response: Response): Promise<string> {
  const chunks: Uint8Array[] = [];
  let size = 0;
  for await (const chunk of (response.body ?? []) as AsyncIterable<Uint8Array>) {
    size += chunk.length;
    if (size > MAX_BYTES) throw new Error(`the reply is over ${MAX_BYTES / 1e6} MB`);
    chunks.push(chunk);
  }
  return Buffer.concat(chunks).toString();
}

/** Names a network failure by its code alone: /health is public, and the address may hold a key. */
function explain(error: unknown): unknown {
  if (!(error instanceof TypeError)) return error;
  const code = (error.cause as NodeJS.ErrnoException | undefined)?.code;
  return new Error(code ? `the connection failed (${code})` : "the connection failed");
}

/** A download with a time and size limit, which asks only for changes once it has an ETag. */
export function httpDownload(url: string | URL, timeoutMs: number): Download {
  let last: { etag: string; text: string } | null = null;

  return async (signal) => {
    // AbortSignal.any leaks on Node 20 when one of its signals lives long.
    const request = new AbortController();
    const cancel = (): void => request.abort();
    const timer = setTimeout(
      () => request.abort(new Error(`it did not answer in ${timeoutMs / SECOND} s`)),
      timeoutMs,
    );
    signal.addEventListener("abort", cancel);
    try {
      const headers: Record<string, string> = last ? { "if-none-match": last.etag } : {};
      const response = await fetch(url, { headers, signal: request.signal });
      if (response.status === 304 && last) return last.text;
      if (!response.ok) throw new Refusal(response);
      const text = await readText(response);
      const etag = response.headers.get("etag");
      last = etag ? { etag, text } : null;
      return text;
    } catch (error) {
      // Frees the connection from a body that was not read.
      cancel();
      throw explain(error);
    } finally {
      clearTimeout(timer);
      signal.removeEventListener("abort", cancel);
    }
  };
}
