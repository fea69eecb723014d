import { defineConfig } from "vitest/config";

// Many of these tests play the whole tournament, which takes seconds on a busy machine.
export default defineConfig({ test: { testTimeout: 60_000 } });
