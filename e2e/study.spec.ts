import type { Page } from "@playwright/test";
import { startExam } from "../backend/tests/helpers/exams.ts";
import { answer, startRound } from "../backend/tests/helpers/exercises.ts";
import { grantPremium, spendFreeTries } from "../backend/tests/helpers/premium.ts";
import { enterMode, playThrough, seedFirstAnswers } from "../backend/tests/helpers/study.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, openDashboard, test, toastOf } from "./support/fixtures.ts";
import { confirmChoice, keysOfLatestRound, otherThan } from "./support/rounds.ts";

const FUNCTIONS = { subjectId: "mat-em", topicId: "funcoes" };
const HYDROGEN = { subjectId: "er-h2v", topicId: "eletrolise" };

// Stops the server's clock, so that no test spans midnight.
test.beforeEach(({ app }) => app.clock.set(new Date()));

/** Plays a practice round through the API, answering its first `missCount` exercises wrongly. */
async function seedRound(app, student, scope, missCount: number) {
    const round = await startRound(student, scope);
    const keys = await keysOfLatestRound(app, student.account.email);
    for (const [position, key] of keys.entries())
        await answer(student, round, position, position < missCount ? otherThan(key) : key);
    await student.post(`/api/practice/${round.id}/finish`);
    // keysOfLatestRound orders by start time, so the next round needs a later one.
    app.clock.advance({ seconds: 0.001 });
    return round;
}

async function answerAllCorrectly(page: Page, app, student, size: number) {
    await expect(page.getByRole("heading", { name: `Exercício 1 de ${size}` })).toBeVisible();
    for (const key of await keysOfLatestRound(app, student.account.email)) {
        await confirmChoice(page, key);
        await page.getByRole("button", { name: /Próximo Exercício|Finalizar Sessão/ }).click();
    }
    await expect(page.getByRole("group", { name: "XP ganho" })).toContainText(`+${size * 10}`);
}

test.describe("a free student", () => {
    test("pages through the notebook and filters it by topic", async ({ page, app, student }) => {
        await seedRound(app, student, FUNCTIONS, 9);
        await seedRound(app, student, HYDROGEN, 2);
        await openDashboard(page);
        await page.getByRole("link", { name: "11 para refazer" }).click();
        await page.getByRole("button", { name: "Próxima" }).click();
        await expect(page.getByRole("article")).toHaveCount(1);
        await page.getByLabel("Disciplina", { exact: true }).selectOption(HYDROGEN.subjectId);
        await page.getByLabel("Tópico", { exact: true }).selectOption(HYDROGEN.topicId);
        await expect(page.getByRole("article")).toHaveCount(2);
    });

    test("sees a notebook entry's key only after expanding it", async ({ page, app, student }) => {
        await seedRound(app, student, HYDROGEN, 2);
        await page.goto("/notebook");
        await expect(page.getByRole("article")).toHaveCount(2);
        await expect(page.getByText("Resposta correta", { exact: true })).toBeHidden();
        await page.getByRole("button", { name: "Ver resposta" }).first().click();
        await expect(page.getByText("Resposta correta", { exact: true })).toBeVisible();
        await auditScreen(page, "notebook");
    });

    test("redoes the misses, which move to Superados", async ({ page, app, student }) => {
        await seedRound(app, student, HYDROGEN, 2);
        await page.goto("/notebook");
        await page.getByRole("button", { name: "Refazer agora" }).click();
        await answerAllCorrectly(page, app, student, 2);
        await page.getByRole("link", { name: "Voltar", exact: true }).click();
        await expect(page.getByText("Nenhum erro para refazer")).toBeVisible();
        await page.getByRole("radio", { name: "Superados" }).click();
        await expect(page.getByText("1 erro em 2 tentativas")).toHaveCount(2);
    });

    test("sees the spread of other students' answers after answering", async ({
        page,
        app,
        student,
    }) => {
        const { items } = await startRound(student, { subjectId: "si-lgpd" });
        await seedFirstAnswers(app, items[0], [...Array(12).fill(0), ...Array(5).fill(1), 2, 2, 2]);
        await page.goto("/exercise/si-lgpd");
        await confirmChoice(page, 0);
        const spread = page.getByRole("figure", { name: "Primeira tentativa de 20 estudantes" });
        await expect(spread.getByRole("listitem")).toContainText(["A 60%", "B 25%", "C 15%"]);
        await auditScreen(page, "answer-spread");
    });

    test("bookmarks an answered exercise and finds it in Marcados", async ({
        page,
        student: _,
    }) => {
        await page.goto("/exercise/mat-em");
        await confirmChoice(page, 0);
        await page.getByRole("button", { name: "Marcar" }).click();
        await expect(page.getByRole("button", { name: "Desmarcar" })).toBeVisible();
        await page.goto("/notebook?view=marked");
        await expect(page.getByRole("article")).toHaveCount(1);
    });

    test("keeps a note's text after a failed save and saves it on retry", async ({
        page,
        app,
        student,
    }) => {
        const note = "Rever a <b>lei de Faraday</b>";
        await seedRound(app, student, HYDROGEN, 1);
        await page.goto("/notebook");
        await page.getByRole("button", { name: "Anotar" }).click();
        await page.getByLabel("Anotação").fill(note);
        await page.route("/api/study/marks/*", (route) => route.abort());
        await page.getByRole("button", { name: "Salvar" }).click();
        await expect(page.getByRole("dialog")).toContainText("Erro ao Salvar Anotação");
        await auditScreen(page, "note-dialog");

        await page.unrouteAll();
        await page.getByRole("button", { name: "Salvar" }).click();
        await expect(page.getByRole("dialog")).toBeHidden();
        await page.reload();
        await expect(page.getByRole("article")).toContainText(note);
    });

    for (const modeName of ["Revisão", "Treino adaptativo", "Simulados"]) {
        test(`sees what ${modeName} does and reaches the plans`, async ({ page, app, student }) => {
            await spendFreeTries(app, student);
            await page.goto("/study");
            await page.getByRole("link", { name: new RegExp(`^${modeName}.*Premium`) }).click();
            const offer = page.getByRole("region", { name: "parte do Premium" });
            await expect(offer.getByRole("listitem")).toHaveCount(3);
            await offer.getByRole("link", { name: "Ver planos" }).click();
            await expect(page).toHaveURL("/subscription");
        });
    }

    test("is redirected from a Premium session to the mode's page", async ({
        page,
        app,
        student,
    }) => {
        await spendFreeTries(app, student);
        await seedRound(app, student, FUNCTIONS, 1);
        app.clock.advance({ days: 1 });
        await page.goto("/review/session");
        await expect(page).toHaveURL("/review");
        await expect(page.getByText("A revisão espaçada faz parte do Premium")).toBeVisible();
        await auditScreen(page, "review-free");
    });

    test("lowers the daily goal and sees it met", async ({ page, student }) => {
        await answer(student, await startRound(student, FUNCTIONS), 0, 0);
        await openDashboard(page);
        const plan = page.getByRole("region", { name: "Plano de Hoje" });
        await expect(plan).toContainText("1 de 10 exercícios");
        await page.getByRole("button", { name: "Alterar meta" }).click();
        await page.getByLabel("Exercícios por dia").fill("1");
        await page.getByRole("button", { name: "Salvar" }).click();
        await expect(plan).toContainText("Meta cumprida");
    });

    test("is told the valid range for a daily goal of 0", async ({ page, student: _ }) => {
        await openDashboard(page);
        await page.getByRole("button", { name: "Alterar meta" }).click();
        await page.getByLabel("Exercícios por dia").fill("0");
        await page.keyboard.press("Enter");
        await expect(toastOf(page).first()).toContainText(
            "A meta deve ser um número inteiro de 1 a 200.",
        );
        await auditScreen(page, "goal-dialog");
    });
});

test.describe("a Premium student", () => {
    test.beforeEach(({ app, student }) => grantPremium(app, student));

    test("sees the reviews due today and in the next seven days", async ({
        page,
        app,
        student,
    }) => {
        await seedRound(app, student, FUNCTIONS, 3);
        app.clock.advance({ days: 1 });
        await seedRound(app, student, HYDROGEN, 2);
        await page.goto("/review");
        await expect(page.getByRole("heading", { name: "3 exercícios para hoje" })).toBeVisible();
        const days = page.getByRole("region", { name: "Próximos 7 dias" }).getByRole("listitem");
        await expect(days.first()).toContainText("2 para revisar");
        await auditScreen(page, "review");
    });

    test("follows today's plan to the review and completes it", async ({ page, app, student }) => {
        await seedRound(app, student, FUNCTIONS, 3);
        app.clock.advance({ days: 1 });
        await openDashboard(page);
        await expect(page.getByRole("link", { name: "3 para revisar" })).toBeVisible();
        await auditScreen(page, "todays-plan");
        await page.getByRole("link", { name: "Revisar agora" }).click();
        await answerAllCorrectly(page, app, student, 3);
        await page.getByRole("button", { name: "Nova sessão" }).click();
        await expect(page.getByRole("heading", { name: "Nada para revisar hoje" })).toBeVisible();
    });

    test("sees why adaptive practice chose the weakest topic", async ({ page, app, student }) => {
        await seedRound(app, student, FUNCTIONS, 9);
        await page.goto("/adaptive");
        const topics = page
            .getByRole("region", { name: "Tópicos do próximo treino" })
            .getByRole("listitem");
        await expect(topics.first()).toContainText(
            /Funções e Progressões.*1 acerto em 10.*Ponto a reforçar/,
        );
        await auditScreen(page, "adaptive");
    });

    test("completes an adaptive round in a chosen subject", async ({ page, app, student }) => {
        await page.goto("/adaptive");
        await page.getByLabel("Disciplina", { exact: true }).selectOption("er-h2v");
        await expect(page.getByRole("region", { name: "Tópicos do próximo treino" })).toContainText(
            "Hidrogênio Verde",
        );
        await page.getByRole("link", { name: "Treinar agora" }).click();
        await expect(page.getByRole("radiogroup")).toBeVisible();
        await expect(page.getByText("Você ainda não praticou este tópico")).toBeVisible();
        await auditScreen(page, "adaptive-round");
        await answerAllCorrectly(page, app, student, 10);
    });

    test("cannot read an open exam's keys in the notebook", async ({ page, app, student }) => {
        await seedRound(app, student, HYDROGEN, 1);
        // The topic has fewer than 90 exercises, so the exam includes the missed one.
        await startExam(student, {
            subjectIds: [HYDROGEN.subjectId],
            topics: [HYDROGEN],
            size: 90,
        });
        await page.goto("/notebook");
        await expect(page.getByRole("article")).toContainText("está no seu simulado em andamento");
        await expect(page.getByRole("button", { name: "Ver resposta" })).toBeHidden();
    });
});

test.describe("a student whose Premium lapses", () => {
    const PREMIUM_DAYS = 2;

    test.beforeEach(async ({ app, student }) => {
        await grantPremium(app, student, PREMIUM_DAYS);
        await spendFreeTries(app, student);
        await seedRound(app, student, FUNCTIONS, 3);
        app.clock.advance({ days: 1 });
    });

    for (const { mode, modeName, startLabel } of [
        { mode: "review", modeName: "Revisão", startLabel: "Revisar agora" },
        { mode: "adaptive", modeName: "Treino adaptativo", startLabel: "Treinar agora" },
    ]) {
        test(`is offered the plans when starting ${mode} from an open tab`, async ({
            page,
            app,
        }) => {
            await page.goto(`/${mode}`);
            const startLink = page.getByRole("link", { name: startLabel });
            await expect(startLink).toBeVisible();
            app.clock.advance({ days: PREMIUM_DAYS });
            await startLink.click();
            await expect(page.getByRole("region", { name: "faz parte do Premium" })).toBeVisible();
        });

        test(`can still read a past ${mode} round`, async ({ page, app, student }) => {
            const round = await enterMode(student, mode);
            await playThrough(student, round, 0);
            app.clock.advance({ days: PREMIUM_DAYS });
            await openDashboard(page);
            await page
                .getByRole("region", { name: "Atividade Recente" })
                .getByRole("link", { name: modeName })
                .click();
            await expect(page.getByText("Explicação", { exact: true })).toHaveCount(
                round.items.length,
            );
            await auditScreen(page, `past-${mode}-round`);
        });
    }
});
