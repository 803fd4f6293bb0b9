import { defineConfig } from "@playwright/test";

import { chromiumOptions, PHONE_VIEWPORT } from "../../scripts/chromium";

export default defineConfig({
  outputDir: "../../test-results/phone",
  forbidOnly: !!process.env.CI,
  // Each build is made once for a worker.
  workers: 1,
  timeout: 60_000,
  expect: { timeout: 15_000 },
  reporter: "list",
  use: {
    viewport: PHONE_VIEWPORT,
    hasTouch: true,
    isMobile: true,
    // Expo lets the page in a phone's web view read the files beside it.
    launchOptions: chromiumOptions(["--allow-file-access-from-files"]),
  },
});
