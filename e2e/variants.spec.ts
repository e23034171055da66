import type { Page } from "@playwright/test";
import { EXERCISES } from "../backend/tests/helpers/curation.ts";
import { premiumStudent } from "../backend/tests/helpers/study.ts";
import { importItems } from "../backend/tests/helpers/transfer.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, openDashboard, PHONE, signInAs, toastOf } from "./support/fixtures.ts";
import { getButton, test } from "./support/smallBank.ts";

const CIRCUIT = `alt: Fonte de [[V]] V ligada a um resistor de [[R]] Ω.
fonte (0, 0) (0, 2) "[[V]] V"
resistor (3, 2) (3, 0) "[[R]] Ω"
fio (0, 2) (3, 2)
fio (0, 0) (3, 0)`;

const field = (parent, label: string) => parent.getByLabel(label, { exact: true });
const press = (page: Page, name: string) => getButton(page, name).click();

async function fillAll(parent, values: Record<string, string>) {
    for (const [label, text] of Object.entries(values)) await field(parent, label).fill(text);
}

async function writeCircuitExercise(page: Page) {
    const row = (name: string) => page.getByRole("group", { name, exact: true });
    await page.goto("/admin?view=add&subjectId=ee-basica&topicId=leis-de-ohm&difficulty=basico");
    await page.getByRole("checkbox", { name: "Variar os valores" }).check();
    await fillAll(row("Parâmetro 1"), { Parâmetro: "I", Mínimo: "2", Máximo: "9" });
    await press(page, "Adicionar parâmetro");
    await field(row("Parâmetro 2"), "Sorteado de").selectOption("Uma lista");
    await fillAll(row("Parâmetro 2"), { Parâmetro: "R", Valores: "10; 12; 15; 22" });
    await press(page, "Adicionar valor calculado");
    await fillAll(row("Valor calculado 1"), { "Valor calculado": "V", Conta: "R * i" });
    await expect(field(page, "Conta")).toHaveAccessibleDescription(/“i” não é um parâmetro/);
    await field(page, "Conta").fill("R * I");

    await field(page, "Pergunta").fill(
        "A fonte é de [[V]] V e o resistor, de [[R]] Ω. Qual é a corrente?",
    );
    await press(page, "Inserir figura na pergunta");
    await field(page, "Começar por um exemplo").selectOption("Circuito com resistores");
    await field(page, "Descrição da figura").fill(CIRCUIT);
    await press(page, "Inserir");
    await field(page, "A é a correta").check();
    await press(page, "Comentar as opções erradas");
    await fillAll(page, {
        "Opção A": "[[I]] A",
        "Opção B": "[[V - R]] A",
        "Opção C": "[[R / V|fixed:2]] A",
        "Comentário da opção B": "Você subtraiu [[R]] de [[V]].",
        "Dica (opcional)": "Use a lei de Ohm.",
        "Explicação (opcional)": "$I = \\frac{[[V]]}{[[R]]} = [[I]]$ A.",
    });
    await field(page, "Seção da aula (opcional)").selectOption("Lei de Ohm");
    await press(page, "Próxima variante");
    await expect(page.getByText("Variante 2 de 24")).toBeVisible();
    await auditScreen(page, "admin-variants");
    await press(page, "Salvar Exercício");
    await expect(toastOf(page)).toContainText("Exercício adicionado.");
}

/** Returns the statement's values, after checking that the figure has the same. */
async function readShownValues(page: Page) {
    const [volts, ohms] = (await page.getByText("Qual é a corrente?").innerText())
        .match(/\d+/g)
        .map(Number);
    const figure = page.getByRole("img", {
        name: `Fonte de ${volts} V ligada a um resistor de ${ohms} Ω.`,
    });
    await expect(figure).toContainText(`${volts} V`);
    await expect(figure).toContainText(`${ohms} Ω`);
    return { volts, ohms };
}

test("a parameterised circuit goes from the editor to a miss, its lesson, review, export and import", async ({
    app,
    page,
    admin,
}) => {
    const body =
        "## Carga\n\nO que é carga.\n\n## Lei de Ohm\n\nA corrente é a tensão dividida pela resistência.";
    await admin.put("/api/admin/lessons/ee-basica/leis-de-ohm", {
        title: "Leis de Ohm",
        body,
        revision: 0,
    });
    await writeCircuitExercise(page);

    await signInAs(page, await premiumStudent(app));
    await page.setViewportSize(PHONE);
    await page.goto("/exercise/ee-basica/leis-de-ohm/basico");
    const first = await readShownValues(page);
    await page.getByRole("radio", { name: new RegExp(` ${first.volts - first.ohms} A$`) }).check();
    await press(page, "Confirmar Resposta");
    await expect(page.getByText(`Você subtraiu ${first.ohms} de ${first.volts}.`)).toBeVisible();
    await page.getByText("Rever na aula").click();
    await expect(
        page.getByText("A corrente é a tensão dividida pela resistência."),
    ).toBeInViewport();

    app.clock.advance({ days: 1 });
    await openDashboard(page);
    await page.getByRole("link", { name: "Revisar agora" }).click();
    expect(await readShownValues(page)).not.toEqual(first);

    const readExport = async (query = "") =>
        (await admin.get(`${EXERCISES}/export${query}`)).body.map(
            ({ exercise_id, ...item }) => item,
        );
    const [items, variants] = [await readExport(), await readExport("?variants=all")];
    expect(variants.length - items.length).toBe(23);
    await admin.post(`${EXERCISES}/delete`, {
        ids: (await admin.get(`${EXERCISES}/ids`)).body.items,
    });
    await importItems(admin, items);
    expect([await readExport(), await readExport("?variants=all")]).toEqual([items, variants]);
});
