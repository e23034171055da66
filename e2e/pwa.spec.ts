import type { Page } from "@playwright/test";
import sharp from "sharp";
import { expect, openDashboard, signInAs, test } from "./support/fixtures.ts";
import { enterFlightMode } from "./support/rounds.ts";

test.use({ serviceWorkers: "allow" });

async function install(page: Page) {
    await page.goto("/");
    await page.waitForFunction(() => navigator.serviceWorker.controller?.state === "activated");
}

test("the manifest meets the conditions for installing, with icons of the sizes it states", async ({
    page,
    context,
}) => {
    await install(page);
    const { errors, data } = await (await context.newCDPSession(page)).send("Page.getAppManifest");
    const manifest = JSON.parse(data);
    expect(errors).toEqual([]);
    expect(manifest).toMatchObject({ name: "Crivo", start_url: "/", display: "standalone" });
    expect(manifest.icons.map(({ sizes }) => sizes)).toEqual(["192x192", "512x512", "512x512"]);
    for (const { src, sizes } of manifest.icons) {
        const { width, height } = await sharp(
            await (await page.request.get(src)).body(),
        ).metadata();
        expect(`${width}x${height}`).toBe(sizes);
    }
});

test("offline, the shell opens, says so and recovers by itself", async ({
    page,
    context,
    student,
}) => {
    await install(page);
    // The worker can be ready before the app has stored the user that it opens with offline.
    await page.waitForFunction(() => localStorage.getItem("crivo:user"));
    await enterFlightMode(page);
    await openDashboard(page);
    await expect(page.getByText("Sem conexão.")).toBeVisible();
    await expect(page.getByRole("banner")).toHaveCSS("position", "sticky");
    await context.setOffline(false);
    await expect(page.getByRole("heading", { level: 1 })).toContainText(student.account.name);
});

test("the shell never answers in the server's place", async ({ page, context }) => {
    await install(page);
    const paths = ["/api/health", "/api/nada", "/uploads/nada", "/assets/nada.js", "/nada.txt"];
    for (const path of [...paths, "/dev/mail"])
        expect(await (await page.goto(path)).text(), path).not.toContain('id="root"');
    await context.setOffline(true);
    for (const path of paths)
        await expect((await context.newPage()).goto(path), path).rejects.toThrow(/DISCONNECTED/);
});

test("the browser keeps only the shell, and nothing of the user after Sair", async ({
    page,
    student,
}) => {
    await install(page);
    await page.goto("/exercise/mat-alg");
    await page.getByRole("radio").first().check();
    await page.getByRole("button", { name: "Sair" }).click();
    await expect.poll(() => page.context().cookies()).toMatchObject([{ name: "crivo_device" }]);
    const { paths, stored } = await page.evaluate(async () => {
        const opened = await Promise.all((await caches.keys()).map((name) => caches.open(name)));
        const requests = (await Promise.all(opened.map((cache) => cache.keys()))).flat();
        const bodies = await Promise.all(
            requests.map(async (request) => (await caches.match(request)).text()),
        );
        return {
            paths: requests.map(({ url }) => new URL(url).pathname),
            stored: JSON.stringify([localStorage, sessionStorage, bodies]),
        };
    });
    expect(paths.filter((path) => !path.startsWith("/assets/")).sort()).toEqual([
        "/favicon.svg",
        "/index.html",
        "/manifest.webmanifest",
        "/registerSW.js",
    ]);
    for (const detail of Object.values(student.account))
        expect(stored.includes(detail), detail).toBe(false);
});

test.describe("unsent work in localStorage", () => {
    const DRAFT = "Enunciado ainda não salvo";
    const readStorage = (page: Page) => page.evaluate(() => JSON.stringify(localStorage));

    test.beforeEach(async ({ page, admin: _ }) => {
        await page.goto("/admin?view=add");
        await page.getByRole("textbox").first().fill(DRAFT);
        await expect.poll(() => readStorage(page)).toContain(DRAFT);
        await openDashboard(page);
        await expect(page).toHaveTitle("Dashboard · Crivo");
    });

    test("is removed by Sair", async ({ page }) => {
        await page.getByRole("button", { name: "Sair" }).click();
        await page.getByRole("button", { name: "Sair mesmo assim" }).click();
        await expect.poll(() => readStorage(page)).not.toContain(DRAFT);
    });

    test("is removed when another account signs in", async ({ page, app }) => {
        await signInAs(page, await app.student());
        await page.reload();
        await expect.poll(() => readStorage(page)).not.toContain(DRAFT);
    });

    test("is kept when the sign-in expires", async ({ page, context }) => {
        await context.clearCookies();
        await page.reload();
        await expect(page.getByLabel("Email")).toBeEnabled();
        expect(await readStorage(page)).toContain(DRAFT);
    });
});
