import type { Page } from "@playwright/test";
import { chose, handIn, readExam, startExam } from "../backend/tests/helpers/exams.ts";
import { RIGHT, WRONG } from "../backend/tests/helpers/exercises.ts";
import { grantPremium } from "../backend/tests/helpers/premium.ts";
import { expect, openDashboard } from "./support/fixtures.ts";
import { readStoredChoices } from "./support/rounds.ts";
import { getButton, test as base } from "./support/smallBank.ts";

/** `exam` has six questions and is open in `page`. */
const test = base.extend<{ exam: { id: string } }>({
    exam: async ({ app, page, student }, use) => {
        await grantPremium(app, student);
        const exam = await startExam(student, { size: 6 });
        const firstSync = page.waitForResponse("**/marks");
        await page.goto(`/exams/${exam.id}`);
        await firstSync;
        await use(exam);
    },
});

/** Holds the requests to `url`, as a slow line would, until the returned function is called. */
async function holdRequests(page: Page, url: string) {
    let release;
    const released = new Promise((resolve) => (release = resolve));
    await page.route(url, (route) => released.then(() => route.continue()));
    return release;
}

test("answers given offline are sent from the dashboard after the tab was closed", async ({
    page,
    context,
    student,
    exam,
}) => {
    await page.getByRole("radio").nth(RIGHT).check();
    await expect(page.getByText("Tudo salvo")).toBeVisible();
    await context.setOffline(true);
    for (let count = 0; count < 5; count += 1) {
        await getButton(page, "Próxima").click();
        await page.getByRole("radio").nth(RIGHT).check();
    }
    await expect(page.getByText("5 por enviar")).toBeVisible();
    await page.close();
    await context.setOffline(false);
    await (await context.newPage()).goto("/dashboard");
    await expect.poll(() => readStoredChoices(student, exam)).toHaveLength(6);
    expect((await handIn(student, exam)).body.score).toBe(6);
});

test("closing the tab with an unsent change warns", async ({ page, exam: _ }) => {
    await holdRequests(page, "**/marks");
    await page.getByRole("radio").nth(RIGHT).check();
    const warning = page.waitForEvent("dialog");
    await page.close({ runBeforeUnload: true });
    expect((await warning).type()).toBe("beforeunload");
    await (await warning).dismiss();
});

test("hiding the tab sends a change that waits behind a slow request", async ({
    page,
    student,
    exam,
}) => {
    await page.route(
        "**/marks",
        (route) => route.request().postDataJSON().marks[0]?.choice === RIGHT && route.continue(),
    );
    await page.getByRole("radio").nth(WRONG).check();
    await page.getByRole("radio").nth(RIGHT).check();
    const request = page.waitForResponse("**/marks", { timeout: 5_000 });
    await page.evaluate(() => {
        Object.defineProperty(document, "hidden", { value: true });
        document.dispatchEvent(new Event("visibilitychange"));
    });
    await request;
    expect(await readStoredChoices(student, exam)).toEqual([RIGHT]);
});

test("marks that the first release left in localStorage are sent", async ({
    page,
    student,
    exam,
}) => {
    const key = `crivo:account:${student.account.id}:exam:${exam.id}`;
    const marks = JSON.stringify([chose(0, 2, 1, { seconds: 4 }), chose(1, 3, 2)]);
    await page.evaluate((entry) => localStorage.setItem(entry.key, entry.marks), { key, marks });
    await openDashboard(page);
    await expect.poll(() => readStoredChoices(student, exam)).toEqual([2, 3]);
    expect(await page.evaluate((name) => localStorage.getItem(name), key)).toBeNull();
});

test("struck options stay struck after another question and a reload", async ({
    page,
    exam: _,
}) => {
    const strike = getButton(page, "Riscar a opção C");
    await strike.click();
    await getButton(page, "Próxima").click();
    await expect(strike).toHaveAttribute("aria-pressed", "false");
    await getButton(page, "Anterior").click();
    await expect(strike).toHaveAttribute("aria-pressed", "true");
    await page.reload();
    await expect(strike).toHaveAttribute("aria-pressed", "true");
});

test("'Voltar à prova' stops a hand-in that is waiting for a slow save", async ({
    page,
    student,
    exam,
}) => {
    const release = await holdRequests(page, "**/marks");
    await page.getByRole("radio").nth(WRONG).check();
    await getButton(page, "Entregar").click();
    await getButton(page, "Entregar mesmo assim").click();
    await getButton(page, "Voltar à prova").click();
    release();
    await expect(page.getByText("Tudo salvo")).toBeVisible();
    await page.getByRole("radio").nth(RIGHT).check();
    await expect.poll(() => readStoredChoices(student, exam)).toEqual([RIGHT]);
    expect((await readExam(student, exam)).state).toBe("open");
});

test("'Voltar à prova' is disabled once the hand-in request has left", async ({
    page,
    exam: _,
}) => {
    const release = await holdRequests(page, "**/finish");
    await getButton(page, "Entregar").click();
    await getButton(page, "Entregar mesmo assim").click();
    await expect(getButton(page, "Voltar à prova")).toBeDisabled();
    release();
    await expect(page).toHaveTitle("Resultado do simulado · Crivo");
});
