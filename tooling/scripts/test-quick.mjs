// The checks and the unit tests. It leaves out what is slow: screens, prebuild, Metro and the browser.
import { pnpm } from "./run.mjs";
import { install, lintAndTypecheck, turbo } from "./steps.mjs";

/** Suites that play thousands of seeded cases, or load the relay with a crowd. */
const LONG_SUITES = "**/{bad-reply,certainty,crash,match-days,mutations,relay}.test.ts";

await install();
await lintAndTypecheck();
await Promise.all([
  turbo(["test", "--filter=!@fms/e2e", "--filter=!@fms/phone", "--", `--exclude=${LONG_SUITES}`]),
  pnpm(["--filter", "@fms/phone", "run", "test:quick"]),
]);
