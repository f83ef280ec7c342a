import { defineConfig } from "vitest/config";

import base from "../../vitest.config.mts";

/** These need exports or system tools, so `scripts/test-phone-bundles` runs them and `vitest` does not. */
export default defineConfig({
  ...base,
  test: { ...base.test, include: ["tests/phone/**/*.check.ts"] },
});
