import type { Match, MatchGoals, Schedule } from "@fms/tournament/model";
import { fixturesWith } from "@fms/tournament/testing";

export const BACKEND_URL = "http://127.0.0.1:1";

interface Answer {
  status?: number;
  json?: unknown;
  headers?: Record<string, string>;
}

type Route = (url: URL, init?: RequestInit) => Answer | Promise<Answer>;

/** What `fetch` reaches in screen tests. The browser tests run against the real server. */
export const backend = {
  online: true,
  schedule: {} as Schedule,
  /** By match id. */
  goals: {} as Record<string, MatchGoals>,
  /** By the path's first segment. */
  routes: {} as Record<string, Route>,
  requests: [] as string[],
};

/** Serves the 104 fixtures, with the changes given by match number. */
export function serveMatches(
  changes: Record<number, Partial<Match>> = {},
  rest: Partial<Schedule> = {},
) {
  backend.schedule = {
    matches: fixturesWith(changes),
    replay: null,
    scheduleStaleSince: null,
    hasFeedData: true,
    ...rest,
  };
}

const matchesRoute: Route = ({ pathname }) => {
  const matchId = /^\/matches\/(\w+)\/goals$/.exec(pathname)?.[1];
  if (!matchId) return { json: backend.schedule };
  const json = backend.goals[matchId];
  return json ? { json } : { status: 404, json: { error: "no scorers" } };
};

export function resetBackend() {
  backend.online = true;
  backend.requests = [];
  backend.goals = {};
  backend.routes = { matches: matchesRoute };
  serveMatches();
}

export async function fetchDouble(address: string, init?: RequestInit) {
  const url = new URL(address);
  backend.requests.push(`${init?.method ?? "GET"} ${url.pathname}${url.search}`);
  // On phones a network failure is a plain Error, not a TypeError.
  if (!backend.online || url.origin !== BACKEND_URL) throw new Error("fetch failed");
  const route = backend.routes[url.pathname.split("/")[1]!];
  const answer: Answer = route ? await route(url, init) : { status: 404, json: {} };
  const { status = 200, json } = answer;
  const headers = new Headers({ date: new Date().toUTCString(), ...answer.headers });
  // Node's `Response` reads its body on timers that the fake clock holds still.
  return { status, ok: status < 300, headers, text: async () => JSON.stringify(json) ?? "" };
}
