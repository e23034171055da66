import { availableParallelism } from "node:os";
import { defineConfig } from "@playwright/test";
import { findHeadlessChromium } from "../dev/chromium.ts";

export default defineConfig({
    outputDir: "../test-results",
    reporter: "list",
    timeout: 120_000,
    expect: { timeout: 30_000 },
    // More would exceed PostgreSQL's default of 100 connections.
    workers: Math.min(availableParallelism(), 4),
    forbidOnly: Boolean(process.env.CI),
    use: {
        launchOptions: { executablePath: findHeadlessChromium() },
        actionTimeout: 30_000,
        locale: "pt-BR",
        // Far from São Paulo, so that a date shown in the device's zone is caught.
        timezoneId: "Asia/Tokyo",
        serviceWorkers: "block",
        screenshot: "only-on-failure",
    },
});
