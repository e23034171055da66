import { readFile } from "node:fs/promises";
import type { Browser, BrowserContext, Page } from "@playwright/test";
import { createClassroom, createTeacher } from "../backend/tests/helpers/classes.ts";
import { buildDocx } from "../backend/tests/helpers/docx.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, openDashboard, PHONE, signInAs } from "./support/fixtures.ts";
import { getButton, playChoices, test } from "./support/smallBank.ts";

/** Each statement with the index of its key. */
const QUESTIONS = [
    { statement: "Qual é a unidade de tensão?", key: 0 },
    { statement: "Qual é a unidade de corrente?", key: 1 },
    { statement: "Qual é a unidade de resistência?", key: 2 },
];
const WORD_FILE = buildDocx(
    QUESTIONS.flatMap(({ statement, key }, index) => [
        `${index + 1}. ${statement}`,
        "a) volt",
        "b) ampère",
        "c) ohm",
        `Gabarito: ${"ABC"[key]}`,
    ]),
);

const phoneContexts: BrowserContext[] = [];

test.use({ viewport: PHONE });
test.afterEach(() => Promise.all(phoneContexts.splice(0).map((context) => context.close())));

const getLink = (page: Page, name: string | RegExp) =>
    page.getByRole("main").getByRole("link", { name });

async function openPhone(browser: Browser, baseURL: string) {
    const context = await browser.newContext({
        baseURL,
        viewport: PHONE,
        isMobile: true,
        hasTouch: true,
    });
    phoneContexts.push(context);
    return context.newPage();
}

async function submitDialog(page: Page, buttonName: string) {
    await page.getByRole("dialog").getByRole("button", { name: buttonName }).click();
    await expect(page.getByRole("dialog")).toBeHidden();
}

async function registerAndJoin(phone: Page, invitationUrl: string, name: string) {
    await phone.goto(invitationUrl);
    await expect(phone.getByText("Seu nome e as atividades desta turma")).toBeVisible();
    await getLink(phone, "Criar conta grátis").click();
    await phone.getByLabel("Nome completo").fill(name);
    await phone.getByLabel("Email").fill(`${crypto.randomUUID()}@example.com`);
    await phone.getByLabel("Senha", { exact: true }).fill("senha-de-teste");
    await phone.getByLabel("Confirmar Senha").fill("senha-de-teste");
    await getButton(phone, "Criar Conta").click();
    await expect(phone).toHaveTitle(/Entre na sua conta/);
    await phone.getByLabel("Senha", { exact: true }).fill("senha-de-teste");
    await getButton(phone, "Entrar").click();
    await getButton(phone, "Entrar na turma").click();
}

async function doHomework(phone: Page, missedStatement?: string) {
    await expect(getButton(phone, "Sair da turma")).toBeVisible();
    await openDashboard(phone);
    await getLink(phone, "Abrir atividade").click();
    await getButton(phone, "Começar tarefa").click();
    const remaining = new Map(QUESTIONS.map(({ statement, key }) => [statement, key]));
    while (remaining.size > 0) {
        const statement = await phone
            .getByText(new RegExp([...remaining.keys()].join("|")))
            .innerText();
        const key = remaining.get(statement);
        remaining.delete(statement);
        await playChoices(phone, [statement === missedStatement ? (key + 1) % 3 : key]);
    }
    await expect(phone).toHaveURL(/\/result$/);
}

/** The statements of a printed version, and the choices that its key sheet fills in. */
async function readPrintedVersion(page: Page, label: string) {
    const sheets = page.locator(`.print-sheet--${label}`);
    const letters = await sheets.locator(".print-bubbles__bubble--filled").allTextContents();
    const statements = await sheets.getByText(/^Qual é/).allTextContents();
    return statements.map((statement, index) => ({
        statement,
        key: "ABC".indexOf(letters[index][0]),
    }));
}

test("a Word file becomes homework, then a grid, a CSV and a printed A/B test", async ({
    app,
    browser,
    page,
}) => {
    test.slow();
    await signInAs(page, await createTeacher(app));

    const invitationUrl = await test.step("the teacher creates a class", async () => {
        await page.goto("/classes");
        await getButton(page, "Nova turma").click();
        await page.getByLabel("Nome da turma").fill("Eletrotécnica 2A");
        await submitDialog(page, "Criar turma");
        await getButton(page, "Convidar").click();
        await expect(page.getByRole("img", { name: /QR code/ })).toBeVisible();
        await auditScreen(page, "class-invitation");
        return page
            .getByText(/\/join\//)
            .last()
            .innerText();
    });

    await test.step("the teacher imports the file and sets it as homework", async () => {
        await page.goto("/classes/questions/import");
        const file = {
            name: "unidades.docx",
            mimeType: "application/octet-stream",
            buffer: Buffer.from(WORD_FILE),
        };
        await page.getByLabel("Arquivo de exercícios").setInputFiles(file);
        await getButton(page, "Nova pasta").click();
        await page.getByLabel("Nome da pasta").fill("Unidades");
        await submitDialog(page, "Criar pasta");
        await getButton(page, "Importar 3 Exercícios").click();
        await getButton(page, "Criar atividade com estas questões").click();
        await getButton(page, "Criar atividade com 3 questões").click();
        await expect(page.getByRole("heading", { level: 1 })).toHaveText("Unidades");
    });

    await test.step("a new student joins by the link, and does it", async () => {
        const phone = await openPhone(browser, app.url);
        await registerAndJoin(phone, invitationUrl, "Ana Souza");
        await doHomework(phone);
    });

    await test.step("another joins by the code, and misses a question", async () => {
        const phone = await openPhone(browser, app.url);
        await signInAs(phone, await app.student("Bruno Lima"));
        await phone.goto("/classes");
        await phone
            .getByLabel("Código da turma")
            .fill(invitationUrl.split("/").at(-1).toLowerCase());
        await getButton(phone, "Procurar turma").click();
        await getButton(phone, "Entrar na turma").click();
        await doHomework(phone, QUESTIONS[1].statement);
    });

    await test.step("the grid and the most missed question show it", async () => {
        await expect(async () => {
            await page.reload();
            await expect(
                page.getByRole("row", { name: /Bruno Lima/ }).getByRole("cell"),
            ).toHaveText(["2/3", "✓", "×", "✓"]);
        }).toPass();
        await expect(page.getByRole("row", { name: /Ana Souza/ })).toContainText("3/3");
        await getLink(page, "O que retomar").click();
        await expect(page.getByRole("region", { name: /^Questão/ }).first()).toContainText(
            /unidade de corrente.*Erro mais comum: C, de 1 aluno/,
        );
        await getLink(page, "Alunos").click();
    });

    await test.step("the gradebook has both grades", async () => {
        const downloadEvent = page.waitForEvent("download");
        await getLink(page, "Baixar notas (CSV)").click();
        const csv = await readFile(await (await downloadEvent).path(), "utf8");
        expect(csv).toMatch(
            /^\uFEFFAluno;.*\r\nAna Souza;3;3;10;Entregue\r\nBruno Lima;2;3;6,67;Entregue\r\n$/,
        );
    });

    await test.step("versions A and B print in different orders, each with its key", async () => {
        await getLink(page, "Imprimir").click();
        await page.getByRole("radio", { name: "A e B" }).click();
        await page.getByLabel("Cartão-resposta").check();
        await expect(page.locator(".print-sheet")).toHaveCount(6);
        expect(await readPrintedVersion(page, "a")).toEqual(QUESTIONS);
        const versionB = await readPrintedVersion(page, "b");
        expect(versionB).not.toEqual(QUESTIONS);
        expect(versionB.toSorted((first, second) => first.key - second.key)).toEqual(QUESTIONS);

        await page.emulateMedia({ media: "print" });
        await expect(page.getByRole("link").or(page.getByRole("button"))).toHaveCount(0);
        const pdf = (await page.pdf({ preferCSSPageSize: true })).toString("latin1");
        expect(pdf.match(/\/MediaBox \[0 0 59[45]\S* 84[12]\S*\]/g)).toHaveLength(6);
    });
});

test("a class test shows its score only after the teacher closes it", async ({
    app,
    browser,
    page,
    student,
}) => {
    const teacher = await createTeacher(app);
    const classroom = await createClassroom(app, teacher);
    await classroom.enroll(student);
    const teacherPhone = await openPhone(browser, app.url);
    await signInAs(teacherPhone, teacher);
    await teacherPhone.goto(`/assignments/new?class=${classroom.id}`);
    await teacherPhone.getByRole("radio", { name: "Prova" }).check();
    await teacherPhone.getByLabel("Disciplina", { exact: true }).selectOption("mat-em");
    await teacherPhone.getByLabel("Quantas questões").fill("1");
    await teacherPhone.reload();
    await getButton(teacherPhone, "Criar atividade").click();
    await expect(teacherPhone.getByText(/^Prova · 1 questão/)).toBeVisible();

    await page.goto(teacherPhone.url());
    await getButton(page, "Começar prova").click();
    await page.getByRole("radio").nth(1).check();
    await getButton(page, "Entregar").first().click();
    await submitDialog(page, "Entregar");
    await expect(page.getByRole("heading", { name: /Prova entregue/ })).toBeVisible();

    await getButton(teacherPhone, "Encerrar agora").click();
    await submitDialog(teacherPhone, "Encerrar agora");
    await page.goto(teacherPhone.url());
    await expect(page.getByText("Você fez 1 de 1 ponto")).toBeVisible();
});

test("a user asks to teach, and can create a class once an admin approves", async ({
    app,
    browser,
    page,
    student: _,
}) => {
    await page.goto("/classes");
    await getButton(page, "Pedir acesso de professor").click();
    await page.getByLabel("Escola ou curso").fill("Escola Técnica");
    await submitDialog(page, "Enviar pedido");
    await expect(page.getByText("Seu pedido está em análise")).toBeVisible();

    const adminPhone = await openPhone(browser, app.url);
    await signInAs(adminPhone, await app.admin());
    await adminPhone.goto("/admin/teachers");
    await getButton(adminPhone, "Aprovar").click();
    await submitDialog(adminPhone, "Aprovar");

    await page.reload();
    await expect(getButton(page, "Nova turma")).toBeVisible();
});
