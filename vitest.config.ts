import { join } from "node:path";

import { defineConfig } from "vitest/config";

// `*.test.ts` runs here, in Node. `*.test.tsx` renders native components, under Jest.
// `*.system.test.ts` needs system programs, and runs only with `--mode system`.
export default defineConfig(({ mode }) => ({
  resolve: { alias: { "@": join(import.meta.dirname, "apps/client/src") } },
  test: {
    include: [`{apps,packages}/*/src/**/*${mode === "system" ? ".system" : ""}.test.ts`],
    exclude: mode === "system" ? [] : ["**/*.system.test.ts"],
    setupFiles: ["scripts/support/seedProperties.ts"],
    // One core is left free by default, which halves a machine of two. Tests mostly wait.
    maxWorkers: "100%",
    testTimeout: 30_000,
    expect: { poll: { timeout: 10_000 } },
    hookTimeout: 30_000,
  },
}));
