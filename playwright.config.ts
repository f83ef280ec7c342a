import { defineConfig } from "@playwright/test";

import { chromiumOptions } from "./scripts/lib/chromium";

const port = Number(process.env.PORT ?? 8091);

export default defineConfig({
  testDir: "tests/e2e",
  testMatch: "*.spec.ts",
  // Software WebGL uses several cores for one page.
  workers: 2,
  timeout: 240_000,
  expect: { timeout: 45_000 },
  reporter: "list",
  use: {
    baseURL: `http://localhost:${port}`,
    viewport: { width: 390, height: 844 },
    actionTimeout: 45_000,
    launchOptions: chromiumOptions(),
    screenshot: "only-on-failure",
  },
  webServer: { command: `sirv dist/web --dev --quiet --host localhost --port ${port}`, port },
});
