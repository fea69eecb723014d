import { createHash } from "node:crypto";
import { mkdir, readdir, readFile, rm, writeFile } from "node:fs/promises";
import { join, parse, resolve } from "node:path";
import { promisify } from "node:util";
import { brotliCompress, gzip } from "node:zlib";

import { colors } from "@fms/kit/tokens";
import { APP_NAME } from "@fms/tournament/app-ids";
import { generateSW } from "workbox-build";

import { expoExport } from "./expo.mts";
import { splitBundle } from "./split-bundle.mts";

const out = resolve("../../dist/web");

/** Copies a font under a hashed name, and returns the tags that declare it. */
async function addFont(file: string): Promise<string> {
  const bytes = await readFile(join("assets/fonts", file));
  const { name } = parse(file);
  const url = `/assets/fonts/${name}.${createHash("md5").update(bytes).digest("hex")}.woff2`;
  await writeFile(join(out, url), bytes);
  const face = `<style>@font-face{font-family:${name};src:url(${url});font-display:swap}</style>`;
  // Every screen has Latin text. Arabic's font is fetched when a letter needs it.
  return name.startsWith("Montserrat")
    ? `${face}<link rel="preload" as="font" href="${url}" crossorigin>`
    : face;
}

/** Puts the background colour and the fonts in the page, so that nothing flashes before the script runs. */
async function addTheme(page: string): Promise<string> {
  await mkdir(join(out, "assets/fonts"), { recursive: true });
  const fonts = (await readdir("assets/fonts")).filter((file) => file.endsWith(".woff2"));
  const tags = [
    `<meta name="theme-color" content="${colors.ground}">`,
    `<style>:root{--ground:${colors.ground};--focus:${colors.text}}</style>`,
    ...(await Promise.all(fonts.map(addFont))),
  ];
  return page.replace("<!-- theme -->", tags.join(""));
}

async function addManifest(): Promise<void> {
  const manifest = {
    name: APP_NAME,
    short_name: "Matches",
    start_url: "/",
    display: "standalone",
    orientation: "portrait",
    background_color: colors.ground,
    theme_color: colors.ground,
    icons: [
      { src: "/icons/icon-192.png", sizes: "192x192", type: "image/png" },
      { src: "/icons/icon-512.png", sizes: "512x512", type: "image/png" },
      { src: "/icons/maskable-512.png", sizes: "512x512", type: "image/png", purpose: "maskable" },
    ],
  };
  await writeFile(join(out, "manifest.webmanifest"), JSON.stringify(manifest));
}

/** The service worker holds the app's files only. The backend's answers always come from the network. */
async function addServiceWorker(): Promise<void> {
  const { warnings } = await generateSW({
    globDirectory: out,
    globPatterns: ["**/*.{html,js,css,png,woff2,webmanifest}"],
    globIgnores: [],
    dontCacheBustURLsMatching: /^(_expo|assets)\//,
    maximumFileSizeToCacheInBytes: 4_000_000,
    navigateFallback: "/index.html",
    navigateFallbackDenylist: [/^\/(matches|goals|forecast|health|devices|calendar\.ics)\b/],
    importScripts: ["/notification-taps.js"],
    swDest: join(out, "sw.js"),
    inlineWorkboxRuntime: true,
    sourcemap: false,
    skipWaiting: true,
    clientsClaim: true,
  });
  if (warnings.length > 0) throw new Error(warnings.join("\n"));
}

async function precompress(): Promise<void> {
  const files = (await readdir(out, { recursive: true })).filter((file) =>
    /\.(html|js|css)$/.test(file),
  );
  await Promise.all(
    files.map(async (file) => {
      const bytes = await readFile(join(out, file));
      await writeFile(join(out, `${file}.gz`), await promisify(gzip)(bytes, { level: 9 }));
      await writeFile(join(out, `${file}.br`), await promisify(brotliCompress)(bytes));
    }),
  );
}

await rm(out, { recursive: true, force: true });
expoExport("--platform", "web", "--output-dir", out);
const index = join(out, "index.html");
await writeFile(index, await splitBundle(out, await addTheme(await readFile(index, "utf8"))));
await addManifest();
await addServiceWorker();
await precompress();
console.log(`Built the web app in ${out}`);
