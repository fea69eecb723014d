import { pnpm } from "./run.mjs";
import { build, install, lintAndTypecheck, turbo } from "./steps.mjs";

await install();
await lintAndTypecheck();
// One package at a time, since each test runner already uses every core.
await turbo(["test", "--filter=!@fms/e2e", "--concurrency=1"]);
await build();
await pnpm(["--filter", "@fms/e2e", "run", "test"]);
