import { readFileSync } from "node:fs";
import { json } from "node:stream/consumers";

import { expect, onTestFinished } from "vitest";

import type { GatewayEntry } from "../src/relay/entries";
import { startUpstream } from "./upstream";

const ALERTS_DOC = readFileSync(new URL("../../../docs/alerts.md", import.meta.url), "utf8");

/** The gorush settings that docs/alerts.md tells an operator to change, as it gives them. */
export const DOCUMENTED_SETTINGS = Object.fromEntries(
  [...ALERTS_DOC.matchAll(/^\| `(\w+\.\w+): (true|false)`/gm)].map(([, name, value]) => [
    name,
    value === "true",
  ]),
);

const DEFAULT_SETTINGS = {
  "core.sync": false,
  "log.hide_token": true,
  "ios.enabled": false,
  "ios.production": false,
};

const tagOf = (entry: GatewayEntry) =>
  entry.platform === 1 ? entry.collapse_id : entry.android?.notification?.tag;

/**
 * A gorush gateway on loopback, with these settings over its defaults. Its iPhones run a release
 * build. A request that breaks the format or its limits is treated as gorush treats it, and fails
 * the test.
 */
export async function startGateway(changes: Record<string, boolean> = DOCUMENTED_SETTINGS) {
  const settings = { ...DEFAULT_SETTINGS, ...changes };
  const inboxes = new Map<string, GatewayEntry[]>();
  /** The error that Apple or Google gives for a token. */
  const errors = new Map<string, string>();
  /** The token of each push that reached a phone, repeats included. */
  const arrivals: string[] = [];
  const faults: string[] = [];
  onTestFinished(() => expect(faults).toEqual([]));

  function faultOf(entry: GatewayEntry) {
    const { length } = entry.tokens;
    if (length === 0 || length > 500) return `an entry of ${length} tokens`;
    if (!/^.{1,64}$/.test(tagOf(entry) ?? "")) return "an entry that a repeat cannot replace";
    if (entry.platform === 1) {
      if (!entry.topic) return "an iOS entry with no topic";
      return Number.isInteger(entry.expiration) ? null : "an iOS entry that never expires";
    }
    if (entry.platform !== 2) return "an unknown platform";
    if ("topic" in entry) return "a broadcast to an Android topic";
    if (!/^[1-9]\d*s$/.test(entry.android?.ttl)) return "an Android entry that never expires";
    return entry.android.notification?.sound ? null : "a silent Android entry";
  }

  /** A push takes the place of an earlier one with its collapse id or tag. */
  function deliver(token: string, entry: GatewayEntry) {
    const others = (inboxes.get(token) ?? []).filter((shown) => tagOf(shown) !== tagOf(entry));
    inboxes.set(token, [...others, entry]);
    arrivals.push(token);
  }

  const isTaken = (entry: GatewayEntry) =>
    !faultOf(entry) && (entry.platform !== 1 || settings["ios.enabled"]);

  function push(entry: GatewayEntry) {
    const fault = faultOf(entry);
    if (fault) faults.push(fault);
    const isIos = entry.platform === 1;
    if (!isTaken(entry)) return [];

    return entry.tokens.flatMap((token) => {
      const error = isIos && !settings["ios.production"] ? "BadDeviceToken" : errors.get(token);
      if (!error) deliver(token, entry);
      if (!error || !settings["core.sync"]) return [];
      return { type: "failed-push", token: settings["log.hide_token"] ? "***" : token, error };
    });
  }

  const upstream = await startUpstream(async (response, request) => {
    const { notifications } = (await json(request)) as { notifications: GatewayEntry[] };
    const asked = `${request.method} ${request.url}`;
    if (asked !== "POST /api/push" || notifications.length === 0 || notifications.length > 100) {
      faults.push(`${asked} with ${notifications.length} entries`);
      return void response.writeHead(400).end();
    }
    const counts = notifications.filter(isTaken).flatMap(({ tokens }) => tokens).length;
    response.end(JSON.stringify({ success: "ok", counts, logs: notifications.flatMap(push) }));
  });

  return Object.assign(upstream, {
    inboxes,
    arrivals,
    errors,
    working: upstream.answer,
    linesFor: (token: string) =>
      (inboxes.get(token) ?? []).map(({ title, message }) => `${title} | ${message}`),
  });
}

export const REGISTRATION = {
  platform: "android",
  language: "en",
  goal: true,
  result: true,
  matchIds: ["m1"],
};

export function putDevice(url: string, token: string, changes = {}, headers = {}) {
  return fetch(`${url}/devices/${token}`, {
    method: "PUT",
    headers: { "Content-Type": "application/json", ...headers },
    body: JSON.stringify({ ...REGISTRATION, ...changes }),
  });
}
