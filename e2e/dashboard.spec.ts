import { auditScreen } from "./support/audit.ts";
import { expect, openDashboard, PHONE, test } from "./support/fixtures.ts";

test.use({ viewport: PHONE });

test("a first visit asks for an objective, which today's plan then follows", async ({
    page,
    app,
    student: _,
}) => {
    const inTenDays = new Date(app.clock.now().getTime() + 10 * 86_400_000);
    await openDashboard(page);
    await page.getByRole("button", { name: "Concurso" }).click();
    await page
        .getByLabel("Até quando?")
        .fill(inTenDays.toLocaleDateString("sv-SE", { timeZone: "America/Sao_Paulo" }));
    await auditScreen(page, "objective-dialog");
    await page.getByRole("button", { name: "Salvar" }).click();

    const plan = page.getByRole("region", { name: "Plano de Hoje" });
    await expect(plan).toContainText("Concurso · faltam 10 dias");
    await expect(plan).toContainText("0 de 12 tópicos dominados");
    await expect(plan.getByRole("link", { name: "Praticar agora" })).toHaveAttribute(
        "href",
        /^\/exercise\/mat-rlm\/.*\/basico$/,
    );
    await auditScreen(page, "dashboard-with-objective");
});

test("a declined objective is not asked for again", async ({ page, student: _ }) => {
    await openDashboard(page);
    await page.getByRole("button", { name: "Agora não" }).click();
    await page.getByRole("button", { name: "Definir objetivo" }).waitFor();
    await page.reload();
    await expect(page.getByRole("button", { name: "Definir objetivo" })).toBeVisible();
    await expect(page.getByText("Para que você está estudando?")).toBeHidden();
});

test("the tab bar marks only the current page", async ({ page, student: _ }) => {
    const tabBar = page.getByRole("navigation", { name: "Atalhos" });
    await openDashboard(page);
    await tabBar.getByText("Relatórios").click();
    await expect(tabBar.locator("[aria-current=page]")).toHaveText("Relatórios");
});

test("the tab bar leads to the study modes, with no scrolling", async ({ page, student: _ }) => {
    await openDashboard(page);
    await page.getByRole("navigation", { name: "Atalhos" }).getByText("Estudar").click();
    await expect(page.getByRole("link", { name: /^Simulados/ })).toBeInViewport();
});

test("tab labels stay apart with text twice as large", async ({ page, student: _ }) => {
    await openDashboard(page);
    await page.addStyleTag({ content: ".tab-bar__label { font-size: 200% }" });
    const labels = page.locator(".tab-bar__label");
    await expect(labels).toHaveCount(5);
    const boxes = await labels.evaluateAll((nodes) =>
        nodes.map((node) => node.getBoundingClientRect().toJSON()),
    );
    const gaps = boxes.slice(1).map((box, index) => box.left - boxes[index].right);
    expect(Math.min(...gaps)).toBeGreaterThanOrEqual(5);
});
