import { once } from "node:events";
import { mkdirSync, writeFileSync } from "node:fs";
import { get as rawGet } from "node:http";
import { join } from "node:path";
import { text } from "node:stream/consumers";
import { brotliCompressSync, gzipSync } from "node:zlib";

import { expect, test } from "vitest";

import { scratchFolder, startBackend } from "../../test/backend";

const PAGE = "<!doctype html><title>App</title>";
const SCRIPT = "/_expo/static/js/entry-abc123.js";

async function withWebApp(options = {}) {
  const folder = scratchFolder();
  const webRoot = join(folder, "web");
  mkdirSync(join(webRoot, "_expo/static/js"), { recursive: true });
  writeFileSync(join(folder, "private.txt"), "private");
  function publish(path, content) {
    writeFileSync(join(webRoot, path), content);
    writeFileSync(join(webRoot, `${path}.br`), brotliCompressSync(content));
    writeFileSync(join(webRoot, `${path}.gz`), gzipSync(content));
  }
  publish("index.html", PAGE);
  publish("sw.js", "release(1)");
  publish(SCRIPT, "start()");
  return { publish, ...(await startBackend({ webRoot, ...options })) };
}

test.each(["/", "/match/m999", "/no/such/page"])("%s is the app's page", async (path) => {
  const response = await (await withWebApp()).get(path);
  expect(await response.text()).toBe(PAGE);
  expect(response.headers.get("content-type")).toContain("text/html");
  expect(response.headers.get("cache-control")).toBe("no-cache");
  const policy = response.headers.get("content-security-policy");
  expect(policy).toContain("default-src 'self'; script-src 'self';");
  expect(policy).not.toContain("upgrade-insecure-requests");
});

async function previewOf(path, options) {
  const response = await (await withWebApp(options)).get(path);
  expect(response.headers.get("content-security-policy")).toContain("default-src 'self'");
  expect(response.headers.get("cache-control")).toBe("no-cache");
  const tags = (await response.text()).matchAll(/<meta property="og:(\w+)" content="([^"]*)"/g);
  return Object.fromEntries([...tags].map(([, name, content]) => [name, content]));
}

test("a match's page has a preview with its teams and its kickoff in UTC, escaped", async () => {
  const env = { PUBLIC_URL: "https://fans.example/" };
  expect(await previewOf("/match/m101", { env })).toMatchObject({
    title: "Winner Match 97 v Winner Match 98",
    description: expect.stringMatching(/^Tuesday 14 July.*, 19:00 UTC · Semi.* · AT&amp;T Stadium/),
    url: "https://fans.example/match/m101",
  });
});

test("a played match's preview has no score", async () => {
  const at = (REPLAY_AT) => {
    const env = { REPLAY_AT, PUBLIC_URL: "https://fans.example" };
    return previewOf("/match/M1", { replay: true, at: REPLAY_AT, env });
  };
  const played = await at("2026-06-12T00:00:00Z");
  expect(played.title).toBe("Replay · Mexico v South Africa");
  expect(played).toEqual(await at("2026-06-11T00:00:00Z"));
});

test.each(["br", "gzip"])(
  "a hashed file is immutable, and precompressed with %s",
  async (coding) => {
    const response = await (await withWebApp()).get(SCRIPT, { "accept-encoding": coding });
    expect(await response.text()).toBe("start()");
    expect(Object.fromEntries(response.headers)).toMatchObject({
      "cache-control": "public, max-age=31536000, immutable",
      "content-encoding": coding,
      vary: "Accept-Encoding",
    });
  },
);

test("an unhashed file is revalidated by its content", async () => {
  const { get, publish } = await withWebApp();
  const headers = { "if-none-match": (await get("/sw.js")).headers.get("etag") };
  const unchanged = await get("/sw.js", headers);
  expect([unchanged.status, unchanged.headers.get("cache-control")]).toEqual([304, "no-cache"]);
  publish("sw.js", "release(2)");
  expect(await (await get("/sw.js", headers)).text()).toBe("release(2)");
});

test.each([
  "/_expo/static/js/old.js",
  "/assets/flag",
  "/favicon.ico",
  "/matches/m1",
  "/../private.txt",
  "/%2e%2e/private.txt",
  "/..%2fprivate.txt",
  "/..%5cprivate.txt",
  "/%00.txt",
])("%s is a JSON 404 that no cache keeps", async (path) => {
  const { url } = await withWebApp();
  // fetch would tidy the path before sending it.
  const [response] = await once(rawGet(url, { path }), "response");
  expect([response.statusCode, await text(response)]).toEqual([404, '{"error":"not found"}']);
  expect(response.headers).toMatchObject({ "cache-control": "no-store" });
  expect(response.headers.etag).toBeUndefined();
});
