import {
    answer,
    PLACE,
    playRound,
    RIGHT,
    startRound,
    WRONG,
} from "../backend/tests/helpers/exercises.ts";
import { grantPremium } from "../backend/tests/helpers/premium.ts";
import { auditScreen } from "./support/audit.ts";
import { DESKTOP, expect, openDashboard, toastOf } from "./support/fixtures.ts";
import { confirmChoice } from "./support/rounds.ts";
import {
    expectStoredAnswers,
    getButton,
    getFigure,
    playChoices,
    ROUND_PATH,
    test,
    TOPIC_PATH,
    TOPICS_PATH,
} from "./support/smallBank.ts";

const BASIC = { ...PLACE, difficulty: "basico" };

// Signs the page in.
test.beforeEach(({ student: _ }) => {});

test.describe("a question", () => {
    test.beforeEach(({ page }) => page.goto(ROUND_PATH));

    test("shows the chosen option's feedback before the steps", async ({ page }) => {
        await confirmChoice(page, 2);
        await expect(page.locator(".explanation")).toHaveText([
            /Você somou antes de multiplicar/,
            /Explicação.*Multiplique/s,
        ]);
    });

    test("counts 'Não sei' as a miss and shows the solution", async ({ page, student }) => {
        await getButton(page, "Não sei").click();
        await expect(page.getByText("A resposta certa é a B.", { exact: true })).toBeVisible();
        await expect(page.getByText("Multiplique")).toBeVisible();
        await expectStoredAnswers(student, { total: 1, correct: 0 });
    });

    test("keeps its opened hint across a reload, and sends its use", async ({ page }) => {
        await page.route("**/hints/*", (route) => route.abort());
        await getButton(page, "Dica").click();
        await page.reload();
        await expect(page.getByText("Comece pela multiplicação.")).toBeVisible();
        await confirmChoice(page, RIGHT);
        await expect(page.getByText("Com dica, o acerto não aumenta")).toBeVisible();
        await auditScreen(page, "hint");
    });

    test("opens the lesson at its section and keeps the selection", async ({ page }) => {
        await page.getByRole("radio").nth(3).check();
        await page.getByRole("link", { name: "Aula", exact: true }).click();
        await expect(page.getByRole("heading", { name: "Valor numérico" })).toBeInViewport();
        await page.goBack();
        await expect(page.getByRole("radio").nth(3)).toBeChecked();
    });

    test("takes its verdict's toast away with it", async ({ page }) => {
        await confirmChoice(page, RIGHT);
        await expect(toastOf(page)).toContainText("Correto!");
        await getButton(page, "Próximo Exercício").click();
        await expect(page.getByRole("heading", { name: "Exercício 2 de 3" })).toBeVisible();
        // A retrying assertion would also pass once the toast's own timeout expires.
        expect(await toastOf(page).textContent()).toBe("");
    });

    test("shows option E above the sticky bar at 1280×800", async ({ page }) => {
        await page.setViewportSize(DESKTOP);
        const option = await page.getByRole("radio").nth(4).boundingBox();
        const bar = await page.locator(".action-bar").boundingBox();
        expect(option.y + option.height).toBeLessThanOrEqual(bar.y);
    });

    test("has a cue while the sticky bar hides an option", async ({ page }) => {
        await page.setViewportSize({ width: 360, height: 560 });
        await getButton(page, "Mais opções abaixo").click();
        await expect(page.getByRole("radio").nth(4)).toBeInViewport({ ratio: 1 });
        await expect(getButton(page, "Mais opções abaixo")).toBeHidden();
    });

    test("has the cue for a question that was laid out in advance", async ({ page }) => {
        await page.setViewportSize({ width: 360, height: 560 });
        await confirmChoice(page, RIGHT);
        await page.locator(".round__turn[hidden]").waitFor({ state: "attached" });
        await getButton(page, "Próximo Exercício").click();
        await expect(page.getByRole("heading", { name: "Exercício 2 de 3" })).toBeVisible();
        await expect(getButton(page, "Mais opções abaixo")).toBeVisible();
    });

    test("doesn't move once it has replaced the previous one", async ({ page }) => {
        await confirmChoice(page, RIGHT);
        await page.locator(".round__turn[hidden]").waitFor({ state: "attached" });
        const firstTop = await getButton(page, "Próximo Exercício").evaluate(async (button) => {
            button.click();
            await new Promise(requestAnimationFrame);
            return document.querySelector(".round__turn:not([hidden])").getBoundingClientRect().top;
        });
        await expect(page.locator(".round__turn")).toHaveCount(1);
        expect((await page.locator(".round__turn").boundingBox()).y).toBe(firstTop);
    });

    test("doesn't scroll when the keyboard reaches the sticky bar", async ({ page }) => {
        await page.setViewportSize({ width: 360, height: 560 });
        await getButton(page, "Não sei").focus();
        expect(await page.evaluate(() => scrollY)).toBe(0);
    });

    test("shows a spinner while its answer is slow to be graded", async ({ page }) => {
        await page.route("/api/practice/answers", () => {});
        await page.getByRole("radio").first().check();
        await getButton(page, "Confirmar Resposta").click();
        await expect(getButton(page, "Confirmar Resposta").locator(".spinner")).toBeVisible();
    });

    test("sends each answer in a tab that paints no frame", async ({ page, student }) => {
        await page.evaluate(() => (window.requestAnimationFrame = () => 0));
        await playChoices(page, [RIGHT, RIGHT]);
        await expectStoredAnswers(student, { total: 2, correct: 2 });
    });

    test("stays when Reiniciar is declined", async ({ page }) => {
        await playChoices(page, [RIGHT]);
        await getButton(page, "Reiniciar").click();
        await getButton(page, "Continuar a sessão").click();
        await expect(getFigure(page, "Acertos")).toHaveText("1/3");
    });
});

test.describe("a result", () => {
    test("survives a reload and Back", async ({ page }) => {
        await page.goto(ROUND_PATH);
        await playChoices(page, [RIGHT, RIGHT, WRONG]);
        await expect(page).toHaveURL(/\/rounds\/[\w-]+\/result$/);
        await page.reload();
        await page.getByRole("link", { name: "Ver meu progresso" }).click();
        await expect(page).toHaveTitle("Dashboard · Crivo");
        await page.goBack();
        await expect(getFigure(page, "Aproveitamento")).toContainText("66,7%");
    });

    test("is what a reload on the last verdict shows", async ({ page }) => {
        await page.goto(ROUND_PATH);
        await playChoices(page, [RIGHT, RIGHT]);
        await confirmChoice(page, RIGHT);
        await page.reload();
        await expect(getFigure(page, "Aproveitamento")).toContainText("100,0%");
    });

    test("names the mistakes and offers the lesson and an easier level", async ({ page }) => {
        await page.goto(`${TOPIC_PATH}/intermediario`);
        await playChoices(page, [0, 2, 3]);
        await expect(
            page.getByRole("region", { name: "Próximo passo" }).getByRole("link"),
        ).toHaveText([/^Aula: Funções/, "Praticar no Básico"]);
        await expect(
            page.getByRole("region", { name: "Onde você errou" }).getByRole("listitem"),
        ).toContainText(["Faltou somar", "somou antes", "O coeficiente multiplica"]);
    });

    test("leaves out eight hours on a locked phone", async ({ page, app }) => {
        await page.clock.install();
        await page.goto(ROUND_PATH);
        await playChoices(page, [RIGHT, RIGHT]);
        app.clock.advance({ hours: 8 });
        await page.clock.fastForward("08:00:00");
        await playChoices(page, [RIGHT]);
        await expect(getFigure(page, "Tempo total")).toHaveText(/^0:\d\d/);
        await page.reload();
        await expect(getFigure(page, "Tempo total")).toHaveText(/^0:\d\d/);
    });
});

test("a topic card marks the levels that are done", async ({ page, student }) => {
    await playRound(student, 3, BASIC);
    await page.goto(TOPICS_PATH);
    await expect(page.getByRole("link", { name: "concluído" })).toHaveText([/^Básico/]);
});

test("30 answers on the first day show one day and the measured time", async ({
    page,
    student,
}) => {
    for (let count = 0; count < 5; count += 1) await playRound(student, 6);
    await openDashboard(page);
    await expect(getFigure(page, "Sequência")).toHaveText(/^1 dia/);
    await expect(getFigure(page, "Tempo de Estudo")).toHaveText(/^0h/);
    await expect(page.getByRole("region", { name: "Nível 4" })).toContainText(
        "Créditos de estudo 2,5h · 3 dias",
    );
});

test("the history lists every round, the last one answered first", async ({ page, student }) => {
    const first = await startRound(student, BASIC);
    await answer(student, first, 0, RIGHT);
    for (let count = 0; count < 6; count += 1)
        await playRound(student, 1, { ...PLACE, difficulty: "intermediario" });
    await answer(student, first, 1, RIGHT);
    await openDashboard(page);
    await page.getByRole("link", { name: "Ver histórico" }).click();
    await expect(page).toHaveTitle("Histórico · Crivo");
    await expect(page.getByRole("main").getByRole("listitem")).toContainText([
        "Básico",
        ...Array(6).fill("Intermediário"),
    ]);
});

test("a review opened days ago gives way to the one that the page announces", async ({
    page,
    app,
    student,
}) => {
    await grantPremium(app, student);
    await playRound(student, 2, BASIC);
    app.clock.advance({ days: 1 });
    await page.goto("/review/session");
    await expect(page.getByRole("heading", { name: "Exercício 1 de 1" })).toBeVisible();
    await playRound(student, 1, { ...PLACE, difficulty: "intermediario" });
    app.clock.advance({ days: 3 });
    await page.getByRole("link", { name: "Voltar" }).click();
    await expect(page.getByRole("heading", { name: "3 exercícios para hoje" })).toBeVisible();
    await page.getByRole("link", { name: "Revisar agora" }).click();
    await expect(page.getByRole("heading", { name: "Exercício 1 de 3" })).toBeVisible();
});

test.describe("the notebook", () => {
    test.beforeEach(({ student }) => playRound(student, 2, BASIC));

    test("opens its last page for a page number past it", async ({ page }) => {
        await page.goto("/notebook?page=5");
        await expect(page.getByRole("article")).toHaveCount(1);
    });

    test("warns before a note from an older tab replaces a newer one", async ({
        page,
        student,
    }) => {
        await page.goto("/notebook");
        await getButton(page, "Anotar").click();
        const [{ exerciseId }] = (await student.get("/api/study/notebook")).body.entries;
        await student.patch(`/api/study/marks/${exerciseId}`, { note: "Nota nova" });
        await page.getByLabel("Anotação").fill("Nota da aba antiga");
        await getButton(page, "Salvar").click();
        await expect(page.getByRole("alert")).toContainText(/mudou em outra aba.*Nota nova/);
        await getButton(page, "Juntar as duas").click();
        await getButton(page, "Salvar").click();
        await expect(page.getByRole("dialog")).toBeHidden();
        await expect(page.getByRole("article")).toContainText("Nota nova Nota da aba antiga");
    });
});
