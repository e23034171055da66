import { availableParallelism } from "node:os";
import { defineConfig } from "@playwright/test";
import { findHeadlessChromium } from "../dev/chromium.ts";

/** A test's page is too short-lived to repay eager or optimised code, threads or a GPU process. */
const LOW_CPU_FLAGS = [
    "--disable-gpu",
    "--in-process-gpu",
    "--js-flags=--single-threaded --max-lazy --max-opt=1 --min-semi-space-size=16",
];

export default defineConfig({
    outputDir: "../test-results",
    reporter: "list",
    timeout: 120_000,
    expect: { timeout: 30_000 },
    // More would exceed PostgreSQL's default of 100 connections.
    workers: Math.min(availableParallelism(), 4),
    forbidOnly: Boolean(process.env.CI),
    use: {
        launchOptions: { executablePath: findHeadlessChromium(), args: LOW_CPU_FLAGS },
        actionTimeout: 30_000,
        locale: "pt-BR",
        // Far from São Paulo, so that a date shown in the device's zone is caught.
        timezoneId: "Asia/Tokyo",
        serviceWorkers: "block",
        screenshot: "only-on-failure",
    },
});
