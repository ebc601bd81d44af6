import { defineConfig } from "@playwright/test";

import { chromiumOptions } from "@mixver/testkit/chromium";

export default defineConfig({
  timeout: 120_000,
  expect: { timeout: 20_000 },
  fullyParallel: true,
  workers: 1,
  reporter: "list",
  use: {
    viewport: { width: 390, height: 844 },
    launchOptions: chromiumOptions(),
    // Installing one costs each test a copy of the app; its own tests allow it.
    serviceWorkers: "block",
    actionTimeout: 20_000,
    screenshot: "only-on-failure",
  },
  projects: [
    {
      name: "browser",
      testIgnore: "*.{mpris,corpus,firefox}.spec.ts",
      use: { launchOptions: chromiumOptions("chromium-headless-shell") },
    },
    { name: "mpris", testMatch: "*.mpris.spec.ts" },
    { name: "firefox", testMatch: "*.firefox.spec.ts" },
    { name: "corpus", testMatch: "*.corpus.spec.ts" },
  ],
});
