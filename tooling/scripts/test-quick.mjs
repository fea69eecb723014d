// The checks and the unit tests. It leaves out what is slow: screens, prebuild, Metro and the browser.
import { pnpm } from "./run.mjs";
import { install, lintAndTypecheck, turbo } from "./steps.mjs";

await install();
await lintAndTypecheck();
await Promise.all([
  turbo(["test", "--filter=!@fms/e2e", "--filter=!@fms/phone"]),
  pnpm(["--filter", "@fms/phone", "run", "test:quick"]),
]);
