import { spawnSync } from "node:child_process";
import { readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { dirname, join } from "node:path";

const APP = join(__dirname, "..");
const ROOT = join(APP, "../..");

const sourcesIn = (folder: string) =>
  readdirSync(folder, { recursive: true, encoding: "utf8" }).filter(
    (file) => /\.tsx?$/.test(file) && !file.includes(".test."),
  );

/** Each feature counts as a folder of its own. */
const folderOf = (path: string) => /^(features\/)?[^/]+/.exec(path)![0];

test("no folders of the app import each other, directly or in a longer circle", () => {
  const imports = new Map<string, Set<string>>();
  for (const file of sourcesIn(join(APP, "src"))) {
    const text = readFileSync(join(APP, "src", file), "utf8");
    const targets = imports.get(folderOf(file)) ?? new Set();
    for (const [, path] of text.matchAll(/"((?:~|\.\.?)\/[^"]+)"/g)) {
      targets.add(folderOf(path!.startsWith("~") ? path!.slice(2) : join(dirname(file), path!)));
    }
    targets.delete(folderOf(file));
    imports.set(folderOf(file), targets);
  }
  const circlesFrom = (path: string[]): string[] =>
    [...(imports.get(path.at(-1)!) ?? [])].flatMap((next) =>
      path.includes(next) ? [...path, next].join(" → ") : circlesFrom([...path, next]),
    );
  expect(imports.get("state")).toContain("device");
  expect(circlesFrom(["app"])).toEqual([]);
});

test("lint refuses an import that runs up the layers", () => {
  const trial = join(APP, `src/state/trial-${process.pid}.mjs`);
  writeFileSync(
    trial,
    'export { Flag } from "~/components/flag/flag";\nexport { boot } from "../shell/boot";\n',
  );
  const { stdout } = spawnSync(join(ROOT, "node_modules/.bin/oxlint"), ["--format=json", trial], {
    cwd: ROOT,
    encoding: "utf8",
  });
  rmSync(trial);
  expect(stdout.match(/no-restricted-imports\)/g)).toHaveLength(2);
});

test("the compiler checks every web twin", () => {
  const list = readFileSync(join(APP, "web-twins.ts"), "utf8");
  const twins = [join(APP, "src"), join(ROOT, "packages/kit/src")]
    .flatMap(sourcesIn)
    .filter((file) => file.includes(".web."))
    .map((file) => file.replace(/\.tsx?$/, ""));
  expect(twins).toContain("device/notifications.web");
  expect(twins.filter((twin) => !list.includes(`/${twin}"`))).toEqual([]);
});

test("a web twin has its phone file's extension, or Metro would prefer the phone's", () => {
  for (const folder of [join(APP, "src"), join(ROOT, "packages/kit/src")]) {
    const files = sourcesIn(folder);
    const twins = files.filter((file) => file.includes(".web."));
    expect(twins.filter((twin) => !files.includes(twin.replace(".web.", ".")))).toEqual([]);
  }
});
