import { defineConfig } from "@playwright/test";
import { systemChromium } from "./scripts/programs.js";

export default defineConfig({
  testDir: "e2e",
  fullyParallel: true,
  forbidOnly: Boolean(process.env.CI),
  workers: "75%",
  timeout: 90_000,
  expect: { timeout: 10_000 },
  reporter: "dot",
  use: {
    locale: "pt-BR",
    // Not the site's zone, so that a date printed in the browser's own would show.
    timezoneId: "Asia/Tokyo",
    viewport: { width: 1280, height: 800 },
    // The headless shell, drawing without an emulated GPU, takes far less processor time than the whole browser.
    launchOptions: {
      executablePath: systemChromium("chromium-headless-shell"),
      args: ["--disable-quic", "--disable-gpu"],
    },
  },
});
