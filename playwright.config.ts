import { execFileSync } from "node:child_process";

import { defineConfig } from "@playwright/test";

const port = Number(process.env.PORT ?? 4173);
const serve = "npx tsx e2e/support/server.ts";

function chromiumPath(): string {
  return (
    process.env.CHROMIUM_PATH ?? execFileSync("which", ["chromium"], { encoding: "utf8" }).trim()
  );
}

export default defineConfig({
  testDir: "e2e",
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  // Gestures and real sound depend on timing. A test that needs its retry is reported as flaky.
  retries: process.env.CI ? 1 : 0,
  timeout: 90_000,
  expect: { timeout: 15_000 },
  reporter: "list",
  use: {
    baseURL: `http://127.0.0.1:${port}`,
    viewport: { width: 390, height: 844 },
    permissions: ["clipboard-read", "clipboard-write"],
    screenshot: "only-on-failure",
    launchOptions: {
      executablePath: chromiumPath(),
      args: ["--disable-background-networking"],
    },
  },
  // The tests run on the production build. DIST names one that is already made.
  webServer: {
    command: process.env.DIST ? serve : `npm run build:web && ${serve}`,
    env: { PORT: String(port) },
    port,
    timeout: 600_000,
  },
});
