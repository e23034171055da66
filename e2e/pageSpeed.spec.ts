import type { Page } from "@playwright/test";
import { weighPage } from "../bench/pages.ts";
import { expect, signInAs, test } from "./support/fixtures.ts";
import { confirmChoice } from "./support/rounds.ts";

const FORMULA_ROUND = "/exercise/mat-alg";
const SESSION_PATH = "/api/auth/session";

/** Returns an array that receives the path of each later request. */
function recordRequests(page: Page) {
    const paths: string[] = [];
    page.on("request", (request) => paths.push(new URL(request.url()).pathname));
    return paths;
}

/** Answers the first question of a round, and waits for the hidden card of the second. */
async function prepareSecondQuestion(page: Page) {
    await page.goto(FORMULA_ROUND);
    await confirmChoice(page, 0);
    await page.locator(".round__turn[hidden]").waitFor({ state: "attached" });
}

test("the landing loads at most 120 kB of scripts and stylesheets", async ({ page }) => {
    expect(await weighPage(page, "/")).toBeLessThanOrEqual(120);
});

test("the dashboard needs neither the Markdown renderer nor KaTeX", async ({
    page,
    student: _,
}) => {
    const paths = recordRequests(page);
    // Other pages' code is prefetched in idle time.
    await page.addInitScript(() => (window.requestIdleCallback = () => 0));
    await page.goto("/dashboard");
    await expect(page.getByRole("button", { name: "Sair" })).toBeEnabled();
    expect(paths.filter((path) => /^\/assets\/(round|katex\.min)-/.test(path))).toEqual([]);
});

test("a round's page requests its chunk and the session before any module runs", async ({
    page,
    student: _,
}) => {
    const paths = recordRequests(page);
    await page.route("/assets/index-*.js", (route) => route.abort());
    await page.goto(FORMULA_ROUND);
    const expected = [SESSION_PATH, expect.stringContaining("/assets/round-")];
    await expect.poll(() => paths).toEqual(expect.arrayContaining(expected));
});

test("the stylesheets inlined in the dashboard are not fetched for the next page", async ({
    page,
    student: _,
}) => {
    const paths = recordRequests(page);
    await page.goto("/dashboard");
    await expect(page.getByRole("button", { name: "Sair" })).toBeEnabled();
    await page.getByRole("link", { name: "Relatórios" }).first().click();
    await expect(page).toHaveTitle(/Relatórios/);
    expect(paths.filter((path) => /^\/assets\/(frame|app)-.*\.css$/.test(path))).toEqual([]);
});

test("a level's link requests its round once", async ({ page, student: _ }) => {
    // KaTeX is prefetched once the round's own code has arrived.
    await Promise.all([page.waitForRequest(/katex\.min/), page.goto("/topics/matematica/mat-alg")]);
    const paths = recordRequests(page);
    await page.getByRole("link", { name: "Básico" }).first().click();
    await page.getByRole("heading", { name: "Exercício 1 de" }).waitFor();
    expect(paths.filter((path) => path === "/api/practice")).toHaveLength(1);
});

test("the next question, laid out in advance, ignores the keyboard", async ({
    page,
    student: _,
}) => {
    await prepareSecondQuestion(page);
    await page.keyboard.press("b");
    await page.keyboard.press("Enter");
    await page.getByRole("heading", { name: "Exercício 2 de" }).waitFor();
    await expect(page.getByRole("radio", { checked: true })).toHaveCount(0);
});

test("the next question, laid out in advance, is hidden from screen readers", async ({
    page,
    student: _,
}) => {
    await prepareSecondQuestion(page);
    const devTools = await page.context().newCDPSession(page);
    const { nodes } = await devTools.send("Accessibility.getFullAXTree");
    expect(nodes.filter(({ role }) => role?.value === "radiogroup")).toHaveLength(1);
});

test("the dashboard is readable before its scripts arrive, with the name as text", async ({
    page,
    app,
}) => {
    await signInAs(page, await app.student('<b>"Ana" $&</b>'));
    await page.route("/assets/*.js", (route) => route.abort());
    await page.goto("/dashboard");
    await expect(page.getByRole("heading", { level: 1 })).toHaveText('Olá, <b>"Ana" $&</b>!');
    await expect(page.getByText("Exercícios Resolvidos")).toBeVisible();
});

test("the server's dashboard is not shown during a pending Sair", async ({ page, student: _ }) => {
    await page.goto("/dashboard");
    await page.route("/api/auth/logout", (route) => route.abort());
    await page.getByRole("button", { name: "Sair" }).click();
    await page.getByText("Erro no Logout").waitFor();
    await page.route("/assets/*.js", (route) => route.abort());
    await page.evaluate(() => location.assign("/dashboard"));
    await expect(page).toHaveURL("/login");
});

test("the session preloaded during a pending Sair never reaches the next user", async ({
    page,
    app,
    student: _,
}) => {
    await page.goto("/dashboard");
    await page.route("/api/auth/logout", (route) => route.abort());
    await page.getByRole("button", { name: "Sair" }).click();
    await page.getByText("Erro no Logout").waitFor();
    await page.goto("/login");
    await page.getByLabel("Email").waitFor();

    // A login in another tab makes this one look the session up again.
    const otherTab = await page.context().newPage();
    const { account } = await app.student("Próxima Pessoa");
    await otherTab.goto("/login");
    await otherTab.getByLabel("Email").fill(account.email);
    await otherTab.getByLabel("Senha", { exact: true }).fill(account.password);
    await otherTab.keyboard.press("Enter");
    await expect(page.getByRole("heading", { level: 1 })).toContainText(account.name);
});

test("moving to the next question makes no request", async ({ page, student: _ }) => {
    const paths = recordRequests(page);
    await page.goto(FORMULA_ROUND);
    for (let number = 2; number <= 10; number += 1) {
        await confirmChoice(page, 0);
        // The note is the last thing that an answered question loads.
        await page.getByRole("button", { name: "Anotar" }).waitFor();
        const requestCount = paths.length;
        await page.getByRole("button", { name: "Próximo Exercício" }).click();
        await page.getByRole("heading", { name: `Exercício ${number} de 10` }).waitFor();
        await page.evaluate(() => document.fonts.ready);
        expect(paths.slice(requestCount)).toEqual([]);
    }
});

test("an answer is sent while its click is still being handled", async ({ page, student: _ }) => {
    await page.goto(FORMULA_ROUND);
    const eventTypes = await page.evaluateHandle(() => {
        const types = [];
        const { send } = XMLHttpRequest.prototype;
        XMLHttpRequest.prototype.send = function (body) {
            if (String(body).includes('"answers"')) types.push(window.event?.type);
            send.call(this, body);
        };
        return types;
    });
    await confirmChoice(page, 0);
    expect(await eventTypes.jsonValue()).toEqual(["click"]);
});
