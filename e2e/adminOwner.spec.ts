import type { Page } from "@playwright/test";
import {
    buyPlan,
    getBilling,
    getPremiumEndDate,
    requestRefund,
} from "../backend/tests/helpers/billing.ts";
import { createDeployment, registerStudent } from "../backend/tests/helpers/deployment.ts";
import { chose, handIn, saveMarks, startExam } from "../backend/tests/helpers/exams.ts";
import { RIGHT, seedExercises } from "../backend/tests/helpers/exercises.ts";
import { spendFreeTries } from "../backend/tests/helpers/premium.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, openDashboard, PHONE, signInAs, test, toastOf } from "./support/fixtures.ts";

test.use({ viewport: PHONE });

const getButton = (page: Page, name: string) => page.getByRole("button", { name });
const getLink = (page: Page, name: string) => page.getByRole("link", { name });
const getPanel = (page: Page, name: string) => page.getByRole("region", { name, exact: true });

const productionTest = test.extend({
    // eslint-disable-next-line no-empty-pattern -- Playwright reads dependencies from the pattern.
    deployment: async ({}, use) => {
        const deployment = await createDeployment();
        await use(deployment);
        await deployment.stop();
    },
    baseURL: async ({ deployment }, use) => use((await deployment.startServer()).url),
});

productionTest(
    "with no gateway, an owner's code takes a student to a mock exam and onto the charts",
    async ({ page, deployment, baseURL: url }) => {
        await seedExercises(deployment, 10);
        const owner = await registerStudent({ url });
        await deployment.sql("update profiles set isadmin = true");
        const student = await registerStudent(
            { url },
            { name: "João Araújo", email: "j@example.com", password: "senha-do-aluno" },
        );
        await spendFreeTries(deployment, student);

        const code = await test.step("the owner makes 35 codes", async () => {
            await signInAs(page, owner);
            await page.goto("/admin");
            await getLink(page, "Premium").click();
            await getButton(page, "Novo lote").click();
            await page.getByLabel("Nome do lote").fill("Escola Aurora");
            await page.getByLabel("Quantidade de códigos").fill("35");
            await auditScreen(page, "new-code-batch");
            await getButton(page, "Criar códigos").click();
            await getLink(page, "Imprimir cartões").click();
            await expect(page.getByRole("img", { name: "QR code" })).toHaveCount(35);
            return page.getByRole("code").first().innerText();
        });

        await test.step("a student redeems one and sits an exam", async () => {
            await signInAs(page, student);
            await page.goto(`/subscription?code=${code}`);
            await getButton(page, "Resgatar").click();
            await expect(getPanel(page, "Sua assinatura")).toContainText(
                "Premium por código de acesso",
            );
            await auditScreen(page, "redeemed-without-gateway");
            await getLink(page, "Simulados").click();
            await expect(getButton(page, "Começar simulado")).toBeVisible();
            const exam = await startExam(student);
            await saveMarks(student, exam, chose(0, RIGHT), chose(1, RIGHT));
            await handIn(student, exam);
        });

        await test.step("the owner finds the student and sees the charts", async () => {
            await signInAs(page, owner);
            await page.goto("/admin/users");
            await page.getByRole("searchbox").pressSequentially("joao araujo");
            await expect(getPanel(page, "Usuários")).toContainText("1 conta");
            await getLink(page, "João Araújo").click();
            await expect(getPanel(page, "Plano")).toContainText("Escola Aurora");
            await expect(getPanel(page, "Atividade")).toContainText("2 respostas");
            await getLink(page, "Resumo").click();
            await expect(page.getByRole("group", { name: "Ativos", exact: true })).toContainText(
                /^1/,
            );
            await expect(getPanel(page, "Conversão por código")).toContainText("100% · 1 de 1");
        });
    },
);

test("an admin grants and ends a courtesy", async ({ app, page, admin: _ }) => {
    const student = await app.student();
    await page.goto(`/admin/users/${student.account.id}`);
    await getButton(page, "Dar Premium de cortesia").click();
    await getButton(page, "Dar cortesia").dblclick();
    await getButton(page, "Encerrar").click();
    await getButton(page, "Encerrar período").click();
    await expect(getPanel(page, "Ações dos administradores").getByRole("listitem")).toHaveText([
        /Premium encerrado/,
        /cortesia concedido/,
    ]);
    expect(await getPremiumEndDate(student)).toBeNull();
});

test("a second refund waits for an admin, who approves it", async ({ app, page, student }) => {
    const admin = await app.admin();
    await buyPlan(app, student);
    await requestRefund(student, (await getBilling(student)).payments[0]);
    await buyPlan(app, student);
    await page.goto("/subscription");
    await getButton(page, "Pedir reembolso").click();
    await getButton(page, "Enviar pedido").click();
    await expect(page.getByText("Reembolso em análise")).toBeVisible();

    await signInAs(page, admin);
    await page.goto("/notices");
    await getLink(page, "Novo pedido de reembolso").click();
    await getLink(page, student.account.email).click();
    await getButton(page, "Aprovar pedido").click();
    await getButton(page, "Confirmar reembolso").click();
    await expect(page.getByText("Reembolsado em")).toHaveCount(2);
});

test("an announcement shows on a student's bell until it is read", async ({
    app,
    page,
    admin: _,
}) => {
    await page.goto("/admin/announcements");
    await page.getByLabel("Título").fill("Simulado no <b>sábado</b>");
    await page.getByLabel("Mensagem").fill("Prepare-se.");
    await getButton(page, "Publicar para todos").click();
    await expect(getPanel(page, "No ar")).toContainText("Prepare-se.");

    await signInAs(page, await app.student());
    await openDashboard(page);
    await getLink(page, "Notificações: 1 para ler").click();
    await expect(page.getByRole("heading", { name: "Simulado no <b>sábado</b>" })).toBeVisible();
    await expect(getLink(page, "para ler")).toHaveCount(0);
});

test("a suspended student is led to the help page", async ({ app, page }) => {
    const { account } = await app.student();
    await (
        await app.admin()
    ).put(`/api/admin/users/${account.id}/suspension`, { reason: "Abuso." });
    await page.goto("/login");
    await page.getByLabel("Email").fill(account.email);
    await page.getByLabel("Senha", { exact: true }).fill(account.password);
    await page.keyboard.press("Enter");
    await toastOf(page).getByRole("link", { name: "contato com o suporte" }).click();
    await expect(getPanel(page, "Suporte")).toBeVisible();
});
