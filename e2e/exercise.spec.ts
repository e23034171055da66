import { readFile } from "node:fs/promises";
import { answer, startRound } from "../backend/tests/helpers/exercises.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, openDashboard, test, toastOf } from "./support/fixtures.ts";
import { confirmChoice, keysOfLatestRound, otherThan } from "./support/rounds.ts";

const SCOPE = { subjectId: "mat-alg", topicId: "matrizes-e-sistemas", difficulty: "basico" };
const PATH = "/exercise/mat-alg/matrizes-e-sistemas/basico";

test("a whole round can be played by keyboard alone", async ({ page, app, student }) => {
    await page.goto(PATH);
    await expect(page.getByRole("radiogroup")).toBeVisible();
    for (const [position, key] of (await keysOfLatestRound(app, student.account.email)).entries()) {
        await expect(
            page.getByRole("heading", { name: `Exercício ${position + 1} de` }),
        ).toBeFocused();
        const doubted = "abcde"[otherThan(key)];
        await page.keyboard.press(doubted);
        await page.keyboard.press(`Shift+${doubted}`);
        await expect(
            page.getByRole("button", { name: `Riscar a opção ${doubted}` }),
        ).toHaveAttribute("aria-pressed", "true");
        await expect(page.getByRole("button", { name: "Confirmar Resposta" })).toBeDisabled();
        await page.keyboard.press("abcde"[key]);
        await page.keyboard.press("Enter");
        await expect(
            page.getByText("Você acertou! +10 XP").filter({ visible: true }),
        ).toBeVisible();
        await page.keyboard.press("Enter");
    }
    await expect(page.getByRole("group", { name: "Aproveitamento" })).toContainText("100,0%");
    await page.getByRole("button", { name: "Tentar Novamente" }).click();
    await expect(page.getByRole("group", { name: "Acertos" })).toHaveText(/^0\/\d+$/);
});

test("the dashboard continues a round begun on another device, and its timer follows the clock", async ({
    page,
    student,
}) => {
    await answer(student, await startRound(student, SCOPE), 0, 0);
    await page.clock.install();
    await openDashboard(page);
    await page.getByRole("region", { name: "Continue de onde parou" }).getByRole("link").click();
    await expect(page.getByRole("heading", { name: "Exercício 2 de" })).toBeVisible();
    await page.clock.fastForward("05:00");
    await expect(page.getByRole("timer")).toHaveText(/^5:\d\d$/);
    await page.getByRole("button", { name: "Reiniciar" }).click();
    await page.getByRole("button", { name: "Reiniciar agora" }).click();
    await expect(page.getByRole("heading", { name: "Exercício 1 de" })).toBeVisible();
    await expect(page.getByRole("timer")).toHaveText(/^0:\d\d$/);
});

test("a double click on Confirmar Resposta does not skip the verdict", async ({
    page,
    student: _,
}) => {
    await page.goto(PATH);
    await confirmChoice(page, 0);
    await page.getByRole("button", { name: "Próximo Exercício" }).hover();
    // The second click of a double click, sent after the verdict has rendered.
    await page.mouse.down({ clickCount: 2 });
    await page.mouse.up({ clickCount: 2 });
    await expect(page.getByText("Resposta correta", { exact: true })).toBeVisible();
});

test("a successful retry dismisses the load error toast", async ({ page, student: _ }) => {
    await page.route("/api/practice", (route) => route.fulfill({ status: 500 }), { times: 1 });
    await page.goto(PATH);
    await expect(toastOf(page)).toContainText("Erro ao Buscar Exercícios");
    await page.getByRole("button", { name: "Tentar novamente" }).click();
    await expect(page.getByRole("heading", { name: "Exercício 1 de" })).toBeVisible();
    // A retrying assertion would also pass once the toast's own timeout expires.
    expect(await toastOf(page).textContent()).toBe("");
});

test("an empty level says so and offers the robotics sample", async ({ page, app, student }) => {
    const hide = (at) =>
        app.sql(
            "update exercises set deleted_at = $1 where topic_id = 'eletrolise' and difficulty = 'desafio'",
            at,
        );
    await hide(new Date());
    await page.goto("/exercise/er-h2v/eletrolise/desafio");
    await expect(page.getByRole("heading", { name: "Nenhum exercício disponível" })).toBeVisible();
    await hide(null);
    const [download] = await Promise.all([
        page.waitForEvent("download"),
        page.getByRole("link", { name: "Baixar exemplo" }).click(),
    ]);
    expect(download.suggestedFilename()).toBe("exercicios-robotica.json");
    expect(JSON.parse(await readFile(await download.path(), "utf8"))).toHaveLength(50);
    expect((await student.get("/api/dashboard")).body.recent).toEqual([]);
    await auditScreen(page, "no-exercises");
});

test("without the server, the dashboard keeps its last content and exercises wait", async ({
    page,
    student,
}) => {
    await answer(student, await startRound(student, SCOPE), 0, 0);
    await openDashboard(page);
    const resume = page.getByRole("region", { name: "Continue de onde parou" }).getByRole("link");
    await expect(resume).toBeVisible();
    await page.route("/api/**", (route) => route.abort());
    await resume.click();
    await expect(page.getByRole("heading", { name: "Servidor Não Conectado" })).toBeVisible();
    await page.getByRole("link", { name: "Voltar ao Dashboard" }).click();
    await expect(page.getByText("Estes são os últimos dados carregados.")).toBeVisible();
    await expect(page.getByRole("group", { name: "Exercícios Resolvidos" })).toContainText("1");
    await auditScreen(page, "dashboard-offline");
    await page.unrouteAll();
    await expect(page.getByText("Estes são os últimos dados carregados.")).toBeHidden();
});
