import { RIGHT, WRONG } from "../backend/tests/helpers/exercises.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, openDashboard, signInAs, toastOf } from "./support/fixtures.ts";
import {
    countStoredRecords,
    expectStoredAnswers,
    getButton,
    getFigure,
    playChoices,
    ROUND_PATH,
    submitChoice,
    test,
} from "./support/smallBank.ts";

const ANSWERS_URL = "/api/practice/answers";
const NO_RECORDS = { outbox: 0, rounds: 0, downloads: 0 };

test.beforeEach(async ({ page, student: _ }) => {
    await page.goto(ROUND_PATH);
    await expect(page.getByRole("radiogroup")).toBeVisible();
});

test("a round goes on offline, and its verdicts arrive on reconnecting", async ({
    page,
    context,
    student,
}) => {
    await context.setOffline(true);
    await playChoices(page, [RIGHT, WRONG, RIGHT]);
    await expect(page.getByText("Aguardando correção")).toHaveCount(3);
    await auditScreen(page, "result-pending");
    await context.setOffline(false);
    await expect(getFigure(page, "Acertos")).toContainText("2/3");
    await expectStoredAnswers(student, { total: 3, correct: 2 });
});

test("the options stay locked on the confirmed choice when the reply is lost", async ({ page }) => {
    await page.route(ANSWERS_URL, (route) => route.fetch().then(() => route.abort()));
    await submitChoice(page, 2);
    await expect(page.getByText("Resposta guardada neste aparelho.")).toBeVisible();
    await expect(page.getByRole("radio").nth(1)).toBeDisabled();
    await page.unrouteAll({ behavior: "ignoreErrors" });
    await expect(page.getByRole("radio", { name: /^C.*Sua resposta/ })).toBeChecked();
});

test("a failed save is retried once and reported, until it gets through", async ({
    page,
    student,
}) => {
    let requestCount = 0;
    await page.route(ANSWERS_URL, (route) => {
        requestCount += 1;
        return route.fulfill({ status: 500 });
    });
    await submitChoice(page, RIGHT);
    await expect(toastOf(page)).toContainText("Erro ao Salvar Progresso");
    expect(requestCount).toBeGreaterThanOrEqual(2);
    await page.unrouteAll();
    await page.evaluate(() => window.dispatchEvent(new Event("online")));
    await expect(page.getByText("Você acertou! +10 XP")).toBeVisible();
    expect(await toastOf(page).textContent()).not.toContain("Erro ao Salvar Progresso");
    await expectStoredAnswers(student, { total: 1, correct: 1 });
});

test.describe("an unsent answer", () => {
    test.beforeEach(async ({ page }) => {
        await page.route(ANSWERS_URL, (route) => route.abort());
        await submitChoice(page, RIGHT);
        await expect(toastOf(page)).toContainText("Progresso Não Salvo");
    });

    test("is kept across a reload", async ({ page, student }) => {
        await page.reload();
        await expect(page.getByRole("heading", { name: "Exercício 2 de 3" })).toBeVisible();
        await page.unrouteAll();
        await expect(getFigure(page, "Acertos")).toHaveText("1/3");
        await expectStoredAnswers(student, { total: 1, correct: 1 });
    });

    test("is sent by any page of a later visit", async ({ page, context }) => {
        await page.close();
        const laterTab = await context.newPage();
        await openDashboard(laterTab);
        await expect(getFigure(laterTab, "Exercícios Resolvidos")).toHaveText(/^1/);
    });

    test("is sent by Sair when the server answers", async ({ page, app, student }) => {
        await page.unrouteAll();
        await getButton(page, "Sair").click();
        await expect(page).toHaveURL("/");
        expect(
            await app.sql("select choice from answers where profile_id = $1", student.account.id),
        ).toEqual([{ choice: RIGHT }]);
    });

    test("makes Sair ask, and is erased with the account's other records", async ({ page }) => {
        await getButton(page, "Sair").click();
        await expect(page.getByRole("dialog")).toContainText("1 resposta ainda não foi enviada.");
        await getButton(page, "Sair mesmo assim").click();
        await expect.poll(() => countStoredRecords(page)).toEqual(NO_RECORDS);
    });

    test("is erased when another account signs in", async ({ page, app }) => {
        await signInAs(page, await app.student());
        await openDashboard(page);
        await expect.poll(() => countStoredRecords(page)).toEqual(NO_RECORDS);
    });

    test("outlasts an expired sign-in", async ({ page, context, student }) => {
        await context.clearCookies();
        await page.unrouteAll();
        await openDashboard(page);
        await expect(page.getByLabel("Email")).toBeEnabled();
        await signInAs(page, student);
        await openDashboard(page);
        await expectStoredAnswers(student, { total: 1, correct: 1 });
    });
});
