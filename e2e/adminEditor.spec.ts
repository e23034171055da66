import type { Page } from "@playwright/test";
import {
    createExercise,
    deleteExercises,
    editExercise,
    EXERCISES,
    picture,
} from "../backend/tests/helpers/curation.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, openDashboard, signInAs, test, toastOf } from "./support/fixtures.ts";

const field = (page: Page, label: string) => page.getByLabel(label, { exact: true });
const press = (page: Page, name: string) => page.getByRole("button", { name, exact: true }).click();
const save = (page: Page) => press(page, "Salvar Exercício");
const firstRow = (page: Page) =>
    page.getByRole("list", { name: "Exercícios" }).getByRole("listitem").first();

async function chooseFile(page: Page, button: string, file = {}) {
    const chooser = page.waitForEvent("filechooser");
    await press(page, button);
    const buffer = await picture().png().toBuffer();
    await (
        await chooser
    ).setFiles({ name: "meu gráfico.png", mimeType: "image/png", buffer, ...file });
}

async function openInEditor(page: Page, admin, overrides = {}) {
    const exercise = await createExercise(admin, overrides);
    await page.goto(`/admin?view=edit&id=${exercise.id}`);
    return exercise;
}

test("an admin writes an exercise with images and a formula", async ({ page, admin }) => {
    await page.goto("/admin");
    await page.getByRole("link", { name: "Novo exercício" }).click();
    await expect(page.getByRole("textbox", { name: /^Opção/ })).toHaveCount(4);
    await field(page, "Disciplina").selectOption("mat-em");
    await field(page, "Tópico").selectOption("funcoes");
    await field(page, "Pergunta").fill("Qual é o gráfico de $y = x^2$?");
    await chooseFile(page, "Escolher imagem");
    await press(page, "Adicionar opção");
    for (const [letter, text] of Object.entries({
        A: "Uma reta",
        B: "Um círculo",
        D: "Uma elipse",
    }))
        await field(page, `Opção ${letter}`).fill(text);
    await press(page, "Formatar na opção E");
    await press(page, "Inserir imagem na opção E");
    await chooseFile(page, "Escolher arquivo");
    await page.getByLabel("Descrição").fill("Parábola com vértice na origem");
    await auditScreen(page, "admin-image");
    await press(page, "Inserir");
    await field(page, "E é a correta").check();
    await press(page, "Remover a opção B");

    const preview = page.getByRole("region", { name: "Como o aluno vê" });
    await expect(preview.locator(".katex")).toBeVisible();
    for (const name of ["Imagem do exercício", "Parábola com vértice na origem"])
        await expect(preview.getByRole("img", { name })).toHaveJSProperty("naturalWidth", 120);
    await auditScreen(page, "admin-editor");
    await save(page);

    await expect(toastOf(page)).toContainText("Sucesso!");
    await expect(firstRow(page)).toContainText("Qual é o gráfico de");
    await expect(page.getByText("Rascunho não salvo")).toHaveCount(0);
    const [{ id }] = (await admin.get(EXERCISES)).body.items;
    expect((await admin.get(`${EXERCISES}/${id}`)).body.content).toMatchObject({
        difficulty: "intermediario",
        options: ["Uma reta", "Uma elipse", expect.stringContaining("origem](/uploads/")],
        correctChoice: 2,
        imageUrl: expect.stringMatching(/^\/uploads\//),
    });
});

test("the form says what is missing, beside its field", async ({ page, admin: _ }) => {
    async function expectRefusal(message: string, label: string) {
        await save(page);
        await expect(toastOf(page)).toContainText(message);
        await expect(field(page, label)).toBeFocused();
        await expect(field(page, label)).toHaveAccessibleDescription(new RegExp(message));
        return field(page, label);
    }
    await page.goto("/admin?view=add");
    await (
        await expectRefusal("Por favor, selecione uma disciplina.", "Disciplina")
    ).selectOption("mat-em");
    await field(page, "Tópico").selectOption("funcoes");
    await field(page, "Disciplina").selectOption("fis-geral");
    await (await expectRefusal("selecione um tópico.", "Tópico")).selectOption("mecanica");
    await (await expectRefusal("escreva a pergunta.", "Pergunta")).fill("Quanto?");
    await (
        await expectRefusal("Forneça pelo menos duas opções de resposta válidas.", "Opção A")
    ).fill("1");
    await field(page, "Opção B").fill("2");
    await expectRefusal("A resposta correta deve ser uma das opções fornecidas.", "A é a correta");

    await chooseFile(page, "Escolher imagem", { buffer: Buffer.alloc(2 * 1024 * 1024 + 1) });
    await expect(toastOf(page)).toContainText(
        "Erro ao Enviar Imagem A imagem não pode exceder 2MB.",
    );
    await chooseFile(page, "Escolher imagem", { name: "a.svg", mimeType: "image/svg+xml" });
    await expect(toastOf(page)).toContainText(
        "Apenas arquivos JPG, PNG, GIF e WEBP são permitidos.",
    );
});

test("removing an unsaved image removes its file", async ({ page, admin }) => {
    await page.goto("/admin?view=add");
    await chooseFile(page, "Escolher imagem");
    const url = await page.getByAltText("Imagem atual").getAttribute("src");
    await press(page, "Remover imagem");
    await expect.poll(async () => (await admin.get(url)).status).toBe(404);
});

test("a full disk is reported as an upload error, not as a lost connection", async ({
    page,
    admin: _,
}) => {
    const error = { code: "disk_full", message: "O disco do servidor está cheio." };
    await page.route("/api/admin/images", (route) =>
        route.fulfill({ status: 507, json: { error } }),
    );
    await page.goto("/admin?view=add");
    await chooseFile(page, "Escolher imagem");
    await expect(toastOf(page)).toHaveText(`Erro ao Enviar Imagem ${error.message}`);
    expect(await page.getByText("Servidor Desconectado").count()).toBe(0);
});

test("a five-option exercise saved from the form keeps its five options", async ({
    page,
    admin,
}) => {
    const fields = { options: ["um", "dois", "três", "quatro", "cinco"], correctChoice: 4 };
    const { id } = await openInEditor(page, admin, fields);
    await field(page, "Fonte (opcional)").fill("ENEM 2023");
    await save(page);
    await expect(toastOf(page)).toHaveText("Sucesso! Exercício atualizado.");
    const { content } = (await admin.get(`${EXERCISES}/${id}`)).body;
    expect(content).toMatchObject({ ...fields, source: "ENEM 2023" });
});

test("a duplicate is refused, and the form keeps its text", async ({ page, admin }) => {
    const { question, options } = (await createExercise(admin)).content;
    await openInEditor(page, admin, { options });
    await field(page, "Pergunta").fill(question);
    await save(page);
    await expect(toastOf(page)).toContainText("Erro ao Salvar Este tópico já tem um exercício");
    await expect(field(page, "Pergunta")).toHaveValue(question);
});

test("an edit returns to the filtered list, and an old version can be restored", async ({
    page,
    admin,
}) => {
    const { id, content } = await createExercise(admin, { options: [..."vwxyz"] });
    await page.goto("/admin?subjectId=mat-em");
    await firstRow(page).getByRole("link", { name: "Editar" }).click();
    await expect(field(page, "Opção E")).toHaveValue("z");
    await field(page, "Pergunta").fill("Pergunta revista");
    await field(page, "C é a correta").check();
    await save(page);
    await expect(firstRow(page)).toContainText("Pergunta revista");
    await expect(field(page, "Disciplina")).toHaveValue("mat-em");

    await firstRow(page).getByRole("link", { name: "Editar" }).click();
    await expect(page.getByText("Mudou: pergunta e gabarito")).toBeVisible();
    await press(page, "Ver a versão 1");
    await press(page, "Restaurar no formulário");
    await save(page);
    await expect(firstRow(page)).toContainText(content.question);
    expect((await admin.get(`${EXERCISES}/${id}`)).body).toMatchObject({ number: 3, content });
});

test("a conflict keeps the other admin's changes to fields that I didn't touch, also from a resumed draft", async ({
    app,
    page,
    admin,
}) => {
    const exercise = await openInEditor(page, admin);
    await field(page, "Pergunta").fill("Minha redação");
    await field(page, "Fonte (opcional)").fill("Minha fonte");
    await editExercise(await app.admin(), exercise, {
        question: "Outra redação",
        source: "Outra fonte",
        correctChoice: 2,
    });
    page.once("dialog", (warning) => warning.accept());
    await page.reload();
    await save(page);
    await expect(page.getByRole("dialog")).toContainText("Outra redação");
    await page.getByRole("radio", { name: "Outra fonte" }).check();
    await auditScreen(page, "admin-conflict");
    await press(page, "Juntar e salvar");
    await expect(firstRow(page)).toContainText("Minha redação");
    expect((await admin.get(`${EXERCISES}/${exercise.id}`)).body.content).toMatchObject({
        source: "Outra fonte",
        correctChoice: 2,
    });
});

test("work on an exercise that someone deleted can be saved as a new one", async ({
    page,
    admin,
}) => {
    const exercise = await openInEditor(page, admin);
    await field(page, "Pergunta").fill("Trabalho que não se perde");
    await deleteExercises(admin, exercise);
    await save(page);
    await expect(page.getByRole("alert")).toContainText("Este exercício foi excluído.");
    await save(page);
    await expect(firstRow(page)).toContainText("Trabalho que não se perde");
});

test("links and reloads warn of unsaved work, and Back keeps it", async ({ page, admin: _ }) => {
    await page.goto("/admin");
    await page.getByRole("link", { name: "Adicionar" }).click();
    await field(page, "Pergunta").fill("Meio escrita");
    await page.getByRole("link", { name: "Cobertura" }).click();
    await auditScreen(page, "admin-leave");
    await press(page, "Continuar editando");

    const warning = page
        .waitForEvent("dialog")
        .then(async (dialog) => (await dialog.accept(), dialog.type()));
    await page.reload();
    expect(await warning).toBe("beforeunload");
    await expect(field(page, "Pergunta")).toHaveValue("Meio escrita");

    await page.goBack();
    await expect(page.getByText("Rascunho não salvo: Meio escrita")).toBeVisible();
    await page.getByRole("link", { name: "Continuar" }).click();
    await page.getByRole("link", { name: "Cancelar" }).click();
    await press(page, "Descartar e sair");
    await page.getByRole("link", { name: "Novo exercício" }).click();
    await expect(field(page, "Pergunta")).toHaveValue("");
});

/** Leaves `question` as a draft, with the page signed out. Returns the saved exercise. */
async function expireSignInWhileEditing(page: Page, admin, question: string) {
    const exercise = await openInEditor(page, admin);
    await field(page, "Pergunta").fill(question);
    // A read still in flight would get the 401 and redirect before the save.
    await expect(page.getByText("Versão 1")).toBeVisible();
    await expect(page.getByRole("region", { name: "Estatísticas" })).toContainText(
        "Ainda sem respostas",
    );
    await admin.post("/api/auth/logout");
    await save(page);
    await expect(page).toHaveURL("/login");
    return exercise;
}

test("a draft outlasts an expired sign-in", async ({ app, page, admin }) => {
    const { id } = await expireSignInWhileEditing(page, admin, "Só minha");
    await signInAs(page, await app.anotherDevice(admin));
    await page.goto(`/admin?view=edit&id=${id}`);
    await expect(field(page, "Pergunta")).toHaveValue("Só minha");
});

test("another admin in the same browser does not see the draft", async ({ app, page, admin }) => {
    const { id, content } = await expireSignInWhileEditing(page, admin, "Só minha");
    await signInAs(page, await app.admin());
    await page.goto(`/admin?view=edit&id=${id}`);
    await expect(field(page, "Pergunta")).toHaveValue(content.question);
});

test("a lost connection has its screen, and the form is still there afterwards", async ({
    page,
    admin,
}) => {
    await openInEditor(page, admin);
    await field(page, "Pergunta").fill("Escrita sem conexão");
    await expect(page.getByText("Versão 1")).toBeVisible();
    await page.context().setOffline(true);
    await save(page);
    await expect(page.getByText("Servidor Desconectado")).toBeVisible();
    await expect(toastOf(page)).toContainText("Erro de Conexão");
    await expect(toastOf(page)).toContainText("Conexão com o Servidor Falhou");
    await auditScreen(page, "admin-offline");

    await page.context().setOffline(false);
    await expect(page.getByText(/Servidor Desconectado|Servidor Falhou/)).toHaveCount(0);
    await save(page);
    await expect(firstRow(page)).toContainText("Escrita sem conexão");
});

test("the toolbar edits at the cursor, and each edit can be undone", async ({ page, admin: _ }) => {
    await page.goto("/admin?view=add");
    const question = field(page, "Pergunta");
    const toolbar = page.getByRole("toolbar", { name: "Formatação na pergunta" });
    await question.fill("Calcule");
    await question.selectText();
    await toolbar.getByRole("button", { name: "Negrito" }).click();
    await page.keyboard.type(" ");
    await toolbar.getByRole("button", { name: "Fórmula" }).click();
    await press(page, "Fração");
    await press(page, "Pi");
    await expect(question).toHaveValue("**Calcule** $\\frac{\\pi }{b}$");
    await page.keyboard.press("ControlOrMeta+z");
    await expect(question).toHaveValue("**Calcule** $\\frac{a}{b}$");
});

test("two tabs keep two drafts", async ({ page, admin: _ }) => {
    const tabs = { Primeira: page, Segunda: await page.context().newPage() };
    for (const [text, tab] of Object.entries(tabs)) {
        tab.on("dialog", (warning) => warning.accept());
        await tab.goto("/admin?view=add");
        await expect(field(tab, "Pergunta")).toHaveValue("");
        await field(tab, "Pergunta").fill(text);
    }
    for (const [text, tab] of Object.entries(tabs)) {
        await tab.reload();
        await expect(field(tab, "Pergunta")).toHaveValue(text);
    }
    await tabs.Segunda.close();
    await page.goto("/admin");
    await expect(page.getByText("Rascunho não salvo")).toHaveCount(2);
    await page.getByRole("link", { name: "Continuar" }).last().click();
    await expect(field(page, "Pergunta")).toHaveValue("Segunda");
});

test("a draft stored before hints and parameters existed is resumed and saved", async ({
    page,
    admin,
}) => {
    const { id, versionId, content } = await createExercise(admin);
    const { hint, optionFeedback, lessonSection, template, ...form } = content;
    const draft = { basis: { id, versionId }, form: { ...form, question: "Rascunho antigo" } };
    await page.goto("/admin");
    await page.evaluate(
        ([key, value]) => localStorage.setItem(key, value),
        [`crivo:account:${admin.account.id}:exercise-draft:${id}`, JSON.stringify(draft)],
    );
    await page.goto(`/admin?view=edit&id=${id}`);
    await save(page);
    await expect(firstRow(page)).toContainText("Rascunho antigo");
    await expect(page.getByText("Rascunho não salvo")).toHaveCount(0);
});

test("Sair asks before erasing a draft, from any page", async ({ page, admin: _ }) => {
    page.on("dialog", (warning) => warning.accept());
    await page.goto("/admin?view=add");
    await field(page, "Pergunta").fill("Ainda não salva");
    await openDashboard(page);
    await press(page, "Sair");
    await expect(page.getByRole("dialog")).toContainText("Há 1 rascunho não salvo.");
});
