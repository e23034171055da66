import type { Route } from "@playwright/test";
import {
    latestCode,
    mailTo,
    nextAppCode,
    protectedStudent,
} from "../backend/tests/helpers/codes.ts";
import { pageRoutes } from "../backend/src/routes/page.routes.ts";
import { startTestApp } from "../backend/tests/helpers/testApp.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, openDashboard, PHONE, test, toastOf } from "./support/fixtures.ts";

async function logIn(page, { email, password }) {
    await page.getByLabel("Email").fill(email);
    await page.getByLabel("Senha", { exact: true }).fill(password);
    await page.getByRole("button", { name: "Entrar", exact: true }).click();
}

async function codeBy(page, app, link, { email }) {
    await mailTo(app, email);
    await page.getByLabel("Email").fill(email);
    await page.getByRole("link", { name: link }).click();
    await page.getByRole("button", { name: "Enviar Código" }).click();
    await expect(page.getByLabel("Código recebido")).toBeFocused();
    return latestCode(app, email);
}

async function choosePassword(page, password) {
    await page.getByLabel("Nova Senha", { exact: true }).fill(password);
    await page.getByLabel("Confirmar Nova Senha").fill(password);
    await page.keyboard.press("Enter");
}

test("login explains a wrong password, keeps the input and returns to the page asked for", async ({
    page,
    app,
}) => {
    const { account } = await app.student();
    await page.goto("/topics/natureza/fis-geral?de=email");
    await logIn(page, { ...account, password: "errada" });
    await expect(toastOf(page)).toHaveText(
        "Erro no Login Email ou senha incorretos. Verifique seus dados e tente novamente.",
    );
    await expect(page.getByLabel("Email")).toHaveValue(account.email);
    await auditScreen(page, "login");
    await logIn(page, account);
    await expect(page).toHaveURL("/topics/natureza/fis-geral?de=email");
    await page.goto("/login");
    await expect(page).toHaveURL("/dashboard");
});

test("a failed login returns focus to the field that submitted it", async ({ page, app }) => {
    const { account } = await app.student();
    const loginRoute = new Promise<Route>((resolve) => page.route("/api/auth/login", resolve));
    const passwordInput = page.getByLabel("Senha", { exact: true });
    await page.goto("/login");
    await page.getByLabel("Email").fill(account.email);
    await passwordInput.fill("errada");
    await passwordInput.press("Enter");
    await page.waitForFunction(() => document.activeElement === document.body);
    await (await loginRoute).continue();
    await expect(toastOf(page)).toContainText("Erro no Login");
    await expect(passwordInput).toBeFocused();
});

test("registration names a short password, a mismatch and a taken address", async ({
    page,
    app,
}) => {
    const { account } = await app.student();
    await page.goto("/register");
    await page.getByLabel("Nome completo").fill("Outra Pessoa");
    await page.getByLabel("Email").fill(account.email);
    for (const [password, confirmation, message] of [
        ["123", "124", "Erro As senhas não coincidem."],
        ["123", "123", "Erro A senha deve ter pelo menos 6 caracteres."],
        ["segredo", "segreda", "Erro As senhas não coincidem."],
        ["segredo", "segredo", "Erro no Registro Já existe uma conta com este email."],
    ]) {
        await page.getByLabel("Senha", { exact: true }).fill(password);
        await page.getByLabel("Confirmar Senha").fill(confirmation);
        await page.getByRole("button", { name: "Criar Conta" }).click();
        await expect(toastOf(page)).toHaveText(message);
    }
});

test("login asks for the second factor, of that address only, and takes a recovery code", async ({
    page,
    app,
}) => {
    const { student, recoveryCodes } = await protectedStudent(app);
    await page.goto("/login");
    await logIn(page, student.account);
    await expect(page.getByLabel("Código do aplicativo")).toBeFocused();
    await auditScreen(page, "login-second-factor");
    await page.getByLabel("Email").fill("outra@example.com");
    await expect(page.getByLabel("Código do aplicativo")).toBeHidden();
    await page.getByLabel("Email").fill(student.account.email);
    await page.getByRole("button", { name: "Usar um código de recuperação" }).click();
    await page.keyboard.type(`${recoveryCodes[0]}\n`);
    await expect(page).toHaveURL("/dashboard");
});

test("a password reset survives a reload, asks for the second factor and goes on to the page asked for", async ({
    page,
    app,
}) => {
    const { student, secret } = await protectedStudent(app);
    await page.goto("/groups");
    const code = await codeBy(page, app, "Esqueci minha senha", student.account);
    await page.reload();
    await page.getByLabel("Código recebido").fill(code);
    await choosePassword(page, "senha-nova");
    await page.getByLabel("Código do aplicativo").fill(nextAppCode(app, secret));
    await auditScreen(page, "login-reset");
    await page.getByRole("button", { name: "Redefinir Senha" }).click();
    await expect(toastOf(page)).toContainText("Senha atualizada com sucesso!");
    await expect(page).toHaveURL("/groups");
});

test("a code signs in, asking for a password only while the address is unconfirmed", async ({
    page,
    app,
}) => {
    const { account } = await app.student();
    for (const confirmed of [false, true]) {
        await page.context().clearCookies();
        await page.goto("/login");
        await page.keyboard.type(`${await codeBy(page, app, "Usar código por email", account)}\n`);
        if (!confirmed) await choosePassword(page, account.password);
        await expect(page).toHaveURL("/dashboard");
    }
});

test("where confirmation is mandatory, the login form takes the code", async ({ page }) => {
    const environment = { REQUIRE_EMAIL_CONFIRMATION: "true" };
    const strict = await startTestApp({ pages: pageRoutes(), environment });
    try {
        const account = { name: "Teste", email: "nova@example.com", password: "segredo" };
        await strict.visitor().post("/api/auth/register", account);
        await page.goto(`${strict.url}/login`);
        await logIn(page, account);
        await expect(toastOf(page)).toHaveText(
            "Erro no Login Seu email ainda não foi confirmado. Verifique sua caixa de entrada.",
        );
        await page.getByLabel("Código recebido").fill(await latestCode(strict, account.email));
        await page.keyboard.press("Enter");
        await expect(page).toHaveURL(`${strict.url}/dashboard`);
    } finally {
        await strict.stop();
    }
});

test("login is disabled while the server is unreachable, and comes back with it", async ({
    page,
}) => {
    await page.route("/api/**", (route) => route.abort());
    await page.goto("/login");
    await expect(page.getByRole("alert")).toContainText("Servidor Não Conectado");
    await expect(page.getByLabel("Email")).toBeDisabled();
    await page.unrouteAll();
    await expect(page.getByLabel("Email")).toBeEnabled();
});

test("Sair closes the phone menu and signs out the other tabs", async ({
    page,
    context,
    student,
}) => {
    const otherTab = await context.newPage();
    await otherTab.goto("/groups");
    await page.setViewportSize(PHONE);
    await openDashboard(page);
    await page.getByRole("button", { name: "Menu" }).click();
    await page.getByRole("button", { name: "Sair" }).click();
    await expect(page.getByRole("navigation", { name: "Principal" })).toBeHidden();
    await expect(otherTab).toHaveURL("/login");
    await expect.poll(async () => (await student.get("/api/me")).status).toBe(401);
});

test("after a Sair that never reached the server, a reload doesn't sign back in", async ({
    page,
    student,
}) => {
    await openDashboard(page);
    await page.route("/api/auth/logout", (route) => route.abort());
    await page.getByRole("button", { name: "Sair" }).click();
    await expect(toastOf(page)).toContainText("Erro no Logout");
    await openDashboard(page);
    await expect(page).toHaveURL("/login");
    await page.unrouteAll();
    await expect.poll(async () => (await student.get("/api/me")).status).toBe(401);
});

test("the theme follows the device until it is chosen, and the choice lasts", async ({ page }) => {
    await page.emulateMedia({ colorScheme: "dark" });
    await page.goto("/login");
    await page.getByRole("button", { name: "Usar tema claro" }).click();
    await page.reload();
    await expect(page.locator("html")).toHaveAttribute("data-theme", "light");
});
