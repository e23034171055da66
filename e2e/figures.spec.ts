import { pageRoutes } from "../backend/src/routes/page.routes.ts";
import { PLACE, seedExercises } from "../backend/tests/helpers/exercises.ts";
import { startTestApp } from "../backend/tests/helpers/testApp.ts";
import { auditScreen } from "./support/audit.ts";
import { test as base, expect, PHONE, provideValue } from "./support/fixtures.ts";

const PATH = `/exercise/${PLACE.subjectId}/${PLACE.topicId}/basico`;
const CIRCUIT_ALT = "Fonte de 12 V ligada ao resistor R1.";

const fenceFigure = (kind: string, ...lines: string[]) =>
    [`\`\`\`figure ${kind}`, ...lines, "```"].join("\n");

const CIRCUIT = fenceFigure(
    "circuito",
    `alt: ${CIRCUIT_ALT}`,
    'fonte (0, 0) (0, 2) "12 V"',
    'resistor (0, 2) (5, 2) "R_1" "4 Ω"',
    "fio (0, 0) (5, 2)",
);
const GRAPHS = Object.entries({ Reta: "x", Parábola: "x^2" }).map(([alt, expression]) =>
    fenceFigure("grafico", `alt: ${alt}`, 'x 0 3 "i"', 'y "v"', `funcao ${expression}`),
);

/** The bank holds only this exercise, so every round draws it. */
async function startAppWithFigures() {
    const app = await startTestApp({ pages: pageRoutes() });
    await seedExercises(app, 1, {
        question: `Veja o circuito.\n${CIRCUIT}\nQual é a curva do resistor?`,
        options: GRAPHS,
        correctChoice: 0,
    });
    return app;
}

const test = base.extend({ startApp: provideValue(startAppWithFigures) });

test.use({ viewport: PHONE });

test("labels are text of at least 12 px on a phone, in statements and options", async ({
    page,
    student: _student,
}) => {
    await page.goto(PATH);
    for (const name of [CIRCUIT_ALT, "Reta"]) {
        const label = page.getByRole("img", { name }).locator("text").first();
        const fontSize = await label.evaluate(
            (text: SVGTextElement) =>
                parseFloat(getComputedStyle(text).fontSize) * text.getScreenCTM().a,
        );
        expect(fontSize).toBeGreaterThanOrEqual(12);
    }
    await auditScreen(page, "figures");
});

test("a tap enlarges a figure, and closing returns the focus to it", async ({
    page,
    student: _student,
}) => {
    await page.goto(PATH);
    const figure = page.getByRole("button", { name: CIRCUIT_ALT });
    const { width } = await figure.boundingBox();
    await figure.click();
    const enlarged = await page
        .getByRole("dialog")
        .getByRole("img", { name: CIRCUIT_ALT })
        .boundingBox();
    expect(enlarged.width).toBeGreaterThan(1.4 * width);
    await auditScreen(page, "figure-dialog");
    await page.getByRole("button", { name: "Fechar" }).click();
    await expect(figure).toBeFocused();
});

test("a tap on an option's figure selects the option", async ({ page, student: _student }) => {
    await page.goto(PATH);
    const figure = page.getByRole("img", { name: "Parábola" });
    await figure.evaluate((element) =>
        element.scrollIntoView({ block: "center", behavior: "instant" }),
    );
    const { x, y, width, height } = await figure.boundingBox();
    await page.mouse.click(x + width / 2, y + height / 2);
    await expect(page.getByRole("radio", { name: /Parábola/ })).toBeChecked();
    await expect(page.getByRole("dialog")).toBeHidden();
});

test("enlarging an option's figure doesn't select the option", async ({
    page,
    student: _student,
}) => {
    await page.goto(PATH);
    await page.getByRole("button", { name: "Ampliar figura" }).first().click();
    await page.getByRole("dialog").getByRole("img", { name: "Reta" }).click();
    await page.keyboard.press("a");
    await page.keyboard.press("Escape");
    await expect(page.getByRole("radio", { name: /Reta/ })).not.toBeChecked();
});

test("a figure whose code was lost with the signal appears on reconnecting", async ({
    page,
    context,
    student: _student,
}) => {
    await page.route("/assets/figures-*.js", (route) => route.abort("internetdisconnected"));
    await page.goto(PATH);
    await expect(page.getByText(CIRCUIT_ALT)).toBeVisible();
    await context.setOffline(true);
    await page.unrouteAll();
    await context.setOffline(false);
    await expect(page.getByRole("img", { name: CIRCUIT_ALT })).toBeVisible();
});

test("a figure prints in dark ink from the dark theme", async ({ page, student: _student }) => {
    await page.goto(PATH);
    const label = page.getByRole("img", { name: CIRCUIT_ALT }).locator("text").first();
    const lightThemeInk = await label.evaluate((text) => getComputedStyle(text).fill);
    await page.evaluate(() => (document.documentElement.dataset.theme = "dark"));
    await expect(label).not.toHaveCSS("fill", lightThemeInk);
    await page.emulateMedia({ media: "print" });
    await expect(label).toHaveCSS("fill", lightThemeInk);
});
