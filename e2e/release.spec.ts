import { cp, mkdtemp, readdir, readFile, rm, writeFile } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import type { Page } from "@playwright/test";
import { PAGES_DIR } from "../backend/src/config/folders.ts";
import { pageRoutes } from "../backend/src/routes/page.routes.ts";
import {
    expect,
    navigateInApp,
    provideValue,
    startAppWithContent,
    test as base,
} from "./support/fixtures.ts";
import { confirmChoice, enterFlightMode } from "./support/rounds.ts";

/** A copy of the build, which `release` can replace. */
let pagesDirectory: string;

async function startAppOnCopy() {
    pagesDirectory = await mkdtemp(path.join(tmpdir(), "crivo-pages-"));
    await cp(PAGES_DIR, pagesDirectory, {
        recursive: true,
        filter: (file) => !/\.(br|gz)$/.test(file),
    });
    return startAppWithContent(pageRoutes(pagesDirectory));
}

const test = base.extend({ startApp: provideValue(startAppOnCopy) });

test.afterAll(() => rm(pagesDirectory, { recursive: true }));

/** Gives every script a new name, and every precached document a new revision. */
async function release() {
    const rename = (text: string) =>
        text.replace(/(-[\w-]{6,})\.js\b/g, "$1x.js").replaceAll('"revision":"', '"revision":"x');
    for (const name of await readdir(pagesDirectory, { recursive: true })) {
        if (!/\.(js|html)$/.test(name)) continue;
        const text = await readFile(path.join(pagesDirectory, name), "utf8");
        await rm(path.join(pagesDirectory, name));
        await writeFile(path.join(pagesDirectory, rename(name)), rename(text));
    }
}

function updateWorker(page: Page) {
    return page.evaluate(async () => {
        const { serviceWorker } = navigator;
        const replaced = new Promise((resolve) => (serviceWorker.oncontrollerchange = resolve));
        await (await serviceWorker.ready).update();
        await replaced;
    });
}

/** Opens a page, and gives the list that collects the paths of later loads. */
async function openTab(page: Page, address: string) {
    await page.goto(address);
    await page.getByRole("heading", { level: 2 }).first().waitFor();
    const loads: string[] = [];
    page.on("domcontentloaded", () => loads.push(new URL(page.url()).pathname));
    return loads;
}

const follow = (page: Page, name: string) =>
    page.getByRole("navigation", { name: "Principal" }).getByRole("link", { name }).click();
const groups = (page: Page) => page.getByRole("heading", { name: "Segurança da Informação" });
const failure = (page: Page) => page.getByText("Não foi possível abrir esta página");

for (const serviceWorkers of ["block", "allow"] as const) {
    test.describe(`service workers: ${serviceWorkers}`, () => {
        test.use({ serviceWorkers });

        test("a tab open across a release reloads once for a lazy page", async ({
            page,
            student,
        }) => {
            const loads = await openTab(page, "/profile");
            if (serviceWorkers === "allow")
                await page.waitForFunction(() => navigator.serviceWorker.controller);
            const oldScript = await page.locator("script[type=module]").getAttribute("src");
            await release();
            await follow(page, "Disciplinas");
            await expect(groups(page)).toBeVisible();
            await follow(page, "Dashboard");
            await expect(page).toHaveTitle("Dashboard · Crivo");
            expect(loads).toEqual(["/groups"]);
            expect((await student.get(oldScript)).status).toBe(404);
        });
    });
}

test("a landing open across a release reloads once to enter the app", async ({ page }) => {
    const loads = await openTab(page, "/");
    await page.getByText(/© \d{4} Crivo/).waitFor();
    await release();
    await follow(page, "Entrar");
    await expect(page.getByLabel("Email")).toBeEnabled();
    expect(loads).toEqual(["/login"]);
});

test("a page that stays missing gets one reload and then a message", async ({
    page,
    student: _,
}) => {
    const loads = await openTab(page, "/profile");
    await page.route("/assets/browse-*.js", (route) => route.fulfill({ status: 404 }));
    await follow(page, "Disciplinas");
    await expect(failure(page)).toBeVisible();
    await page.waitForLoadState("networkidle");
    expect(loads).toEqual(["/groups"]);
    await page.unrouteAll();
    await page.getByRole("button", { name: "Recarregar" }).click();
    await expect(groups(page)).toBeVisible();
});

test("a page that failed offline opens by itself when the connection is back", async ({
    page,
    context,
    student: _,
}) => {
    const loads = await openTab(page, "/profile");
    await context.setOffline(true);
    await follow(page, "Disciplinas");
    await expect(failure(page)).toBeVisible();
    await context.setOffline(false);
    await expect(groups(page)).toBeVisible();
    expect(loads).toEqual(["/groups"]);
});

test("a page that failed offline can be left and opened later", async ({
    page,
    context,
    student: _,
}) => {
    const loads = await openTab(page, "/profile");
    await context.setOffline(true);
    await follow(page, "Disciplinas");
    await expect(failure(page)).toBeVisible();
    await page.goBack();
    await expect(page).toHaveTitle("Meu Perfil · Crivo");
    await context.setOffline(false);
    await follow(page, "Disciplinas");
    await expect(groups(page)).toBeVisible();
    expect(loads).toEqual(["/groups"]);
});

test.describe("installed", () => {
    test.use({ serviceWorkers: "allow" });

    test("a download still opens in flight mode after a release", async ({ page, student: _ }) => {
        await page.goto("/topics/matematica/mat-alg");
        await page.getByRole("button", { name: "Baixar para estudar offline" }).first().click();
        await page.getByRole("link", { name: "Disponível offline" }).waitFor();
        await release();
        await updateWorker(page);
        await enterFlightMode(page);
        await page.goto("/downloads");
        await page.getByRole("link", { name: "Básico" }).click();
        await confirmChoice(page, 0);
    });

    test("an update leaves the question alone and applies on the next page", async ({
        page,
        student: _,
    }) => {
        const loads = await openTab(page, "/groups");
        await navigateInApp(page, "/exercise/mat-alg");
        await page.getByRole("radio").nth(1).check();
        await page.waitForFunction(() => navigator.serviceWorker.controller);

        await release();
        const noticed = page.waitForResponse((response) => response.status() === 404);
        await page.evaluate(() => document.dispatchEvent(new Event("visibilitychange")));
        await updateWorker(page);
        await noticed;
        await expect(page.getByRole("radio").nth(1)).toBeChecked();
        await confirmChoice(page, 1);
        expect(loads).toEqual([]);

        await follow(page, "Disciplinas");
        await expect.poll(() => loads).toEqual(["/groups"]);
        await expect(groups(page)).toBeVisible();
    });
});
