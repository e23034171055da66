import type { Page } from "@playwright/test";
import { recordHistory } from "../backend/tests/helpers/history.ts";
import { SUBJECTS } from "../common/catalogue/index.ts";
import { TESTED_SUBJECT_IDS } from "../dev/testContent.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, test } from "./support/fixtures.ts";

const MONDAY = "2027-01-04T20:00:00-03:00";
const MECHANICS = { subjectId: "fis-geral", topicId: "mecanica" };

const panel = (page: Page, name: string) => page.getByRole("region", { name });
const tile = (page: Page, name: string) => page.getByRole("group", { name, exact: true });

// A Sunday night in São Paulo: the browser, in Tokyo, is already in the next week.
test.beforeEach(({ app }) => app.clock.set("2027-01-10T22:00:00-03:00"));

test("a new student is invited to start, and one answer fills the report", async ({
    page,
    app,
    student,
}) => {
    await page.goto("/reports?period=nonsense");
    await expect(page.getByRole("radio", { name: "Tudo" })).toBeChecked();
    await expect(page.getByRole("link", { name: "Começar a estudar" })).toBeVisible();
    await expect(tile(page, "Taxa de Acerto")).toContainText("0%");
    await expect(panel(page, "Conquistas")).toContainText("0 de 4");

    await recordHistory(app, student, [{ at: MONDAY, outcomes: "1", secondsEach: 300 }]);
    await page.reload();
    await expect(panel(page, "Conquistas").getByRole("listitem")).toHaveText([
        /Primeira Vitória.*Conquistada/,
        /0 de 7$/,
        /0 de 100$/,
        /5 de 600$/,
    ]);
    await expect(panel(page, "Domínio por Tópico")).toContainText("Poucas respostas");
    await expect(page.getByRole("link", { name: "Começar a estudar" })).toBeHidden();
});

test("Monday 20:00 and Tuesday 22:30 in São Paulo give bars on Seg and Ter", async ({
    page,
    app,
    student,
}) => {
    await recordHistory(app, student, [
        { at: "2027-01-03T23:00:00-03:00", outcomes: "1" },
        { at: MONDAY, outcomes: "1101" },
        { at: "2027-01-05T22:30:00-03:00", outcomes: "10" },
    ]);
    await page.goto("/reports");
    const week = panel(page, "Atividade Semanal");
    await expect(week.getByRole("img")).toHaveText("4Seg 2Ter 0Qua 0Qui 0Sex 0Sáb 0Dom".split(" "));
    const heightOf = async (name: string) =>
        (await week.getByRole("img", { name }).locator(".week-chart__bar").boundingBox()).height;
    expect(await heightOf("Seg, 04/01: 3 acertos em 4 exercícios")).toBe(
        2 * (await heightOf("Ter, 05/01: 1 acerto em 2 exercícios")),
    );

    await week.getByRole("button", { name: "Semana anterior" }).click();
    await expect(week).toContainText("28/12 a 03/01: 1 acerto em 1 exercício");
    await expect(week.getByRole("button", { name: "Semana anterior" })).toBeDisabled();

    const calendar = panel(page, "Calendário de Estudos");
    await calendar.getByRole("img").locator(".year-calendar__day--shade-1").last().hover();
    await expect(calendar).toContainText("05/01/2027: 1 acerto em 2 exercícios");
    await calendar.getByText("Ver em tabela").click();
    await expect(calendar.getByRole("rowheader")).toHaveText(["janeiro de 2027 dias 3, 4, 5"]);
});

test("the period filters the figures, survives a reload and a failed read", async ({
    page,
    app,
    student,
}) => {
    await recordHistory(app, student, [
        { at: "2025-06-01T10:00:00-03:00", outcomes: "00" },
        { at: "2026-12-30T10:00:00-03:00", outcomes: "1000", secondsEach: 60 },
        {
            at: MONDAY,
            outcomes: "11110",
            secondsEach: 120,
            scope: { ...MECHANICS, difficulty: "desafio" },
        },
    ]);
    await page.goto("/reports");
    const subjects = panel(page, "Top 5 Disciplinas").getByRole("listitem");
    const trend = panel(page, "Evolução do Acerto");
    await expect(subjects).toHaveText([
        /Ensino Médio 6 exercícios 16,7%/,
        /Física Geral 5 exercícios 80%/,
    ]);
    await expect(tile(page, "Tempo Medido")).toContainText("15min");
    await expect(tile(page, "Dias Estudados")).toContainText("3 dias");
    await expect(panel(page, "Desempenho")).toContainText("Continue praticando!");
    await expect(trend).toContainText("Últimos 12 meses");

    await page.getByRole("radio", { name: "7 dias" }).click();
    await expect(subjects).toHaveText([/Física Geral/]);
    await page.reload();
    await expect(panel(page, "Desempenho")).toContainText("Excelente!");
    await expect(tile(page, "Taxa de Acerto")).toHaveText(/^80%.*25% nos 7 dias anteriores/);
    await expect(panel(page, "Acerto por Dificuldade")).toContainText("Desafio 80% 4 acertos em 5");
    await trend.getByText("Ver em tabela").click();
    await expect(trend.getByRole("row").last()).toHaveAccessibleName("04/01 5 80%");

    await page.route("**/api/reports?*", (route) => route.fulfill({ status: 500 }), { times: 1 });
    await page.getByRole("radio", { name: "30 dias" }).click();
    await expect(page.getByText("Estes são os últimos dados carregados.")).toBeVisible();
    await expect(trend).toContainText("Últimos 7 dias");
    await page.getByRole("button", { name: "Tentar novamente" }).click();
    await expect(subjects).toHaveText([/Física Geral/, /Ensino Médio 4 exercícios/]);
});

test("the weakest topic comes first, and mastery falls on its card too", async ({
    page,
    app,
    student,
}) => {
    const otherSubjects = SUBJECTS.filter(
        ({ id }) => TESTED_SUBJECT_IDS.includes(id) && id !== MECHANICS.subjectId,
    );
    await recordHistory(app, student, [
        { at: MONDAY, outcomes: "1111111111", scope: MECHANICS },
        ...otherSubjects.map(({ id, topics }) => ({
            at: MONDAY,
            outcomes: "11111",
            scope: { subjectId: id, topicId: topics[0].id },
        })),
    ]);
    await page.goto("/topics/natureza/fis-geral");
    const card = page.getByRole("article", { name: "Mecânica" });
    await expect(card).toContainText("100% de domínio Dominado");
    await expect(page.getByText("Não iniciado")).toHaveCount(3);

    await recordHistory(app, student, [
        { at: "2027-01-06T10:00:00-03:00", outcomes: "0000000000", scope: MECHANICS },
    ]);
    await page.reload();
    await expect(card).toContainText("26% de domínio Precisa de reforço");

    await page.goto("/reports");
    const topics = panel(page, "Domínio por Tópico").getByRole("listitem");
    await expect(topics).toHaveCount(5);
    await expect(panel(page, "Top 5 Disciplinas").getByRole("listitem")).toHaveCount(5);
    for (const fold of await page.getByText(/Ver mais 2 tópicos|Ver em tabela/).all())
        await fold.click();
    await expect(topics).toHaveCount(7);
    await auditScreen(page, "reports");
    // recordHistory leaves its round open with every answer, so resuming it would show its result.
    await student.post("/api/practice", { ...MECHANICS, restart: true });
    await topics.first().getByRole("link", { name: "Praticar" }).click();
    await expect(page.getByRole("heading", { name: "Exercício 1 de 10" })).toBeVisible();
    await expect(page).toHaveURL("/exercise/fis-geral/mecanica");
});
