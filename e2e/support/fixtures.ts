import { INITIAL_STATE_ID } from "@crivo/common/initialState.ts";
import { test as base, expect, type Page } from "@playwright/test";
import { pageRoutes } from "../../backend/src/routes/page.routes.ts";
import type { Client } from "../../backend/tests/helpers/client.ts";
import { startTestApp, type TestApp } from "../../backend/tests/helpers/testApp.ts";
import { loadTestContent } from "../../dev/testContent.ts";

export { expect } from "@playwright/test";

export const PHONE = { width: 360, height: 740 };
export const DESKTOP = { width: 1280, height: 800 };

export async function signInAs(page: Page, client: Client) {
    const [name, value] = client.cookie.split("=");
    await page.context().addCookies([{ name, value, url: client.url, httpOnly: true }]);
    return client;
}

/** Waits until the app has replaced the markup that the server rendered. */
export async function openDashboard(page: Page) {
    await page.goto("/dashboard");
    await expect(page.locator(`#${INITIAL_STATE_ID}`)).toHaveCount(0);
}

/** Changes the route without loading a document. */
export function navigateInApp(page: Page, url: string) {
    return page.evaluate((target) => {
        history.pushState(null, "", target);
        dispatchEvent(new PopStateEvent("popstate"));
    }, url);
}

export function toastOf(page: Page) {
    return page.getByRole("status", { name: "Avisos" });
}

export async function startAppWithContent(pages = pageRoutes()) {
    const template = process.env.CONTENT_TEMPLATE;
    const app = await startTestApp({ pages, template });
    if (!template) await loadTestContent(app.context);
    return app;
}

/** A fixture whose value is `value`. Playwright would call a function that was given directly. */
export function provideValue<Value>(value: Value) {
    // eslint-disable-next-line no-empty-pattern -- Playwright reads dependencies from the pattern.
    return ({}, use: (value: Value) => Promise<void>) => use(value);
}

interface Fixtures {
    startApp: () => Promise<TestApp>;
    app: TestApp;
    student: Client;
    admin: Client;
}

/**
 * `app` is the built app, with a database for each spec file. It has the starter bank unless
 * `startApp` is overridden. Asking for `student` or `admin` signs the page in as a new account and
 * gives its API client.
 *
 * Specs add no worker fixture: Playwright starts new workers and browsers for each set of them.
 */
export const test = base.extend<Fixtures, { currentSpec: { file?: string; app?: TestApp } }>({
    currentSpec: [
        // eslint-disable-next-line no-empty-pattern -- Playwright reads dependencies from the pattern.
        async ({}, use) => {
            const currentSpec: { app?: TestApp } = {};
            await use(currentSpec);
            await currentSpec.app?.stop();
        },
        { scope: "worker" },
    ],
    startApp: provideValue(startAppWithContent),
    app: async ({ currentSpec, startApp }, use, { file }) => {
        if (currentSpec.file !== file) {
            const [app] = await Promise.all([startApp(), currentSpec.app?.stop()]);
            Object.assign(currentSpec, { file, app });
        }
        await use(currentSpec.app);
    },
    baseURL: async ({ app }, use) => {
        await use(app.url);
        app.clock.reset();
    },
    student: async ({ app, page }, use) => use(await signInAs(page, await app.student())),
    admin: async ({ app, page }, use) => use(await signInAs(page, await app.admin())),
});
