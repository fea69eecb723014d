import { node, pnpm, ROOT } from "./run.mjs";

export const SERVER = `${ROOT}dist/server/cli.js`;

export function install(options) {
  return pnpm(["install", "--frozen-lockfile"], options);
}

/** Runs a task in each package that has it. turbo skips a build whose inputs have not changed. */
export function turbo(args, options) {
  return pnpm(["exec", "turbo", "run", "--ui=stream", ...args], options);
}

export async function lintAndTypecheck() {
  await pnpm(["run", "lint"]);
  await pnpm(["run", "format:check"]);
  await turbo(["typecheck"]);
}

export function build(options) {
  return turbo(["build", "--output-logs=new-only"], options);
}

export function serve(args, options) {
  return node([SERVER, ...args], options);
}
