import { EXAMPLE_PRODUCTS } from "@crivo/common/products.ts";
import type { Page, Request } from "@playwright/test";
import { matchRoutes, type RouteObject } from "react-router-dom";
import { importClientModule } from "../frontend/build/importClientModule.ts";
import { ADMIN_VIEWS } from "../frontend/src/components/AdminFrame/views.ts";
import { auditScreen } from "./support/audit.ts";
import { expect, navigateInApp, signInAs } from "./support/fixtures.ts";
import { test, type Role } from "./support/roles.ts";

interface Outcome {
    /** The document's title, without the product's name. */
    title: string;
    redirect?: string;
}

const ALL_ROUTES_TIMEOUT_MS = 15 * 60_000;

const LOGIN = { title: "Entre na sua conta", redirect: "/login" };
const DASHBOARD = { title: "Dashboard", redirect: "/dashboard" };

const allowEveryone = (title: string) => ({ ...allowUsers(title), visitor: { title } });
const allowVisitors = (title: string) => ({
    visitor: { title },
    student: DASHBOARD,
    admin: DASHBOARD,
});
const allowUsers = (title: string, redirect?: string) => ({
    visitor: LOGIN,
    student: { title, redirect },
    admin: { title, redirect },
});
const allowTeachers = (title: string) => ({
    ...allowUsers("Turmas", "/classes"),
    admin: { title },
});
const allowAdmins = (title: string) => ({ visitor: LOGIN, student: DASHBOARD, admin: { title } });

/** A `{name}` stands for one of the role's ids. The student is on the free plan, the admin on Premium. */
const ROUTES: Record<string, Record<Role, Outcome>> = {
    "/": {
        ...allowUsers("Dashboard"),
        visitor: { title: "Exercícios com correção e explicação na hora" },
    },
    "/terms": allowEveryone("Termos de Uso"),
    "/privacy": allowEveryone("Política de Privacidade"),
    "/compliance": allowEveryone("Política de Compliance"),
    "/lgpd": allowEveryone("Política LGPD"),
    "/help": allowEveryone("Ajuda"),
    "/no-such-page": allowEveryone("Página não encontrada"),

    "/login": allowVisitors("Entre na sua conta"),
    "/login/code": allowVisitors("Entre com um código"),
    "/login/reset": allowVisitors("Redefina sua senha"),
    "/register": allowVisitors("Crie sua conta"),

    "/dashboard": allowUsers("Dashboard"),
    "/groups": allowUsers("Grupos de Conhecimento"),
    "/subjects": allowUsers("Grupos de Conhecimento", "/groups"),
    "/subjects/matematica": allowUsers("Ciências da Matemática"),
    "/topics/matematica/mat-alg": allowUsers("Álgebra"),
    "/exercise/mat-alg/expressoes-e-fatoracao/basico": allowUsers("Álgebra"),
    "/lesson/mat-em/funcoes": allowUsers("Aula: Funções e Progressões"),
    "/rounds/{openRoundId}": allowUsers("Física Geral"),
    "/rounds/{roundId}/result": allowUsers("Resultado da Sessão"),
    "/history": allowUsers("Histórico"),
    "/downloads": allowUsers("Estudo offline"),
    "/downloads/mat-alg/matrizes-e-sistemas/basico": allowUsers("Estudo offline", "/downloads"),
    "/reports": allowUsers("Relatórios"),
    "/profile": allowUsers("Meu Perfil"),
    "/notices": allowUsers("Notificações"),

    "/study": allowUsers("Estudar"),
    "/notebook": allowUsers("Caderno de erros"),
    "/notebook/session": allowUsers("Caderno de erros"),
    "/review": allowUsers("Revisão"),
    "/review/session": allowUsers("Revisão"),
    "/adaptive": allowUsers("Treino adaptativo"),
    "/adaptive/session": allowUsers("Treino adaptativo"),
    "/exams": allowUsers("Simulados"),
    "/exams/{examId}?q=1": {
        ...allowUsers("Resultado do simulado"),
        admin: { title: "Simulado em andamento" },
    },

    "/join/{joinCode}": { ...allowUsers("Turma B"), visitor: { title: "Convite para uma turma" } },
    "/classes": allowUsers("Turmas"),
    "/classes/{classId}": allowUsers("Turma A"),
    "/classes/{classId}?tab=settings": allowUsers("Turma A"),
    "/classes/questions": allowTeachers("Minhas questões"),
    "/classes/questions/new": allowTeachers("Nova questão"),
    "/classes/questions/import": allowTeachers("Importar questões"),
    "/classes/questions/reports": allowTeachers("Relatos dos alunos"),
    "/classes/questions/{privateExerciseId}": allowTeachers("Editar questão"),
    "/assignments/new": allowTeachers("Nova atividade"),
    "/assignments/{assignmentId}": allowUsers("Lista 1"),
    "/assignments/{assignmentId}/questions": allowTeachers("Lista 1"),
    "/assignments/{assignmentId}/students/{memberId}": allowTeachers("Estudante de Teste"),
    "/assignments/{assignmentId}/print": allowTeachers("Lista 1"),

    "/subscription": allowUsers("Assinatura"),
    "/checkout": allowUsers("Produto Não Encontrado"),
    [`/checkout?productName=Curso&priceId=${EXAMPLE_PRODUCTS[0].priceId}`]:
        allowUsers("Finalizar Compra"),
    "/dynamic-demo": allowUsers("Demonstração do Checkout Dinâmico"),
    "/stripe-guide": allowUsers("Guia de Configuração de Pagamentos"),
    "/payment-success": allowUsers("Assinatura", "/subscription"),
    "/payment-success?plan_id=monthly&session_id={checkoutId}": {
        ...allowUsers("Pagamento Não Confirmado"),
        admin: { title: "Pagamento Realizado com Sucesso!" },
    },
    "/payment-cancelled": allowUsers("Pagamento Cancelado"),

    "/admin": allowAdmins("Painel Administrativo"),
    "/admin?view=list": allowAdmins("Painel Administrativo"),
    "/admin?view=add": allowAdmins("Painel Administrativo"),
    "/admin?view=edit&id={exerciseId}": allowAdmins("Painel Administrativo"),
    "/admin?view=json_upload": allowAdmins("Painel Administrativo"),
    "/admin?view=coverage": allowAdmins("Painel Administrativo"),
    "/admin?view=quality": allowAdmins("Painel Administrativo"),
    "/admin?view=ids_guide": allowAdmins("Painel Administrativo"),
    "/admin?view=pwa_guide": allowAdmins("Painel Administrativo"),
    "/admin/payments": allowAdmins("Painel Administrativo"),
    "/admin/overview": allowAdmins("Painel Administrativo"),
    "/admin/launch": allowAdmins("Painel Administrativo"),
    "/admin/audit": allowAdmins("Painel Administrativo"),
    "/admin/teachers": allowAdmins("Painel Administrativo"),
    "/admin/users": allowAdmins("Painel Administrativo"),
    "/admin/users/{userId}": allowAdmins("Painel Administrativo"),
    "/admin/announcements": allowAdmins("Painel Administrativo"),
    "/admin/access-codes": allowAdmins("Painel Administrativo"),
    "/admin/access-codes/{batchId}": allowAdmins("Painel Administrativo"),
    "/admin/access-codes/{batchId}/cards": allowAdmins("Cartões de acesso"),
    "/admin/lessons": allowAdmins("Painel Administrativo"),
    "/admin/lessons/mat-em/funcoes": allowAdmins("Painel Administrativo"),
    "/admin/ids-guide": allowAdmins("Guia de IDs"),
    "/admin/pwa-guide": allowAdmins("Guia de Instalação (PWA)"),
};

const isGuardRedirect = (outcome: Outcome) => outcome === LOGIN || outcome === DASHBOARD;

function buildUrl(template: string, ids: Record<string, string>) {
    return template.replace(/\{(\w+)\}/g, (_match, name) => ids[name]);
}

function listLeafRoutes(routes: RouteObject[]): RouteObject[] {
    return routes.flatMap((route) => (route.children ? listLeafRoutes(route.children) : route));
}

/** Collects console errors, uncaught errors and cross-origin requests, and tracks open requests. */
function monitorPage(page: Page, origin: string) {
    const problems: string[] = [];
    const pendingRequests = new Set<Request>();
    page.on("pageerror", (error) => problems.push(`uncaught error: ${error.message}`));
    page.on("console", (message) => {
        if (message.type() === "error")
            problems.push(`console error: ${message.text()} (${message.location().url})`);
    });
    page.on("request", (request) => {
        pendingRequests.add(request);
        if (new URL(request.url()).origin !== origin)
            problems.push(`cross-origin request: ${request.url()}`);
    });
    page.on("requestfinished", (request) => pendingRequests.delete(request));
    page.on("requestfailed", (request) => pendingRequests.delete(request));
    return { problems, pendingRequests };
}

const auditedScreens = new Set<string>();

/** Two screens count as the same when their titles and CSS classes are, exercise text aside. */
async function auditScreenOnce(page: Page, name: string) {
    const signature = await page.evaluate(() => {
        const elements = [...document.querySelectorAll("main :not(.rich-text *)")];
        const classNames = new Set(elements.flatMap(({ classList }) => [...classList]));
        return [document.title, ...[...classNames].sort()].join(" ");
    });
    if (auditedScreens.has(signature)) return;
    auditedScreens.add(signature);
    await auditScreen(page, name);
}

test("ROUTES lists every route of the router", async () => {
    const { routes } = await importClientModule("/src/routes/index.tsx");
    const listed = Object.keys(ROUTES).map((url) => matchRoutes(routes, url).at(-1).route);
    const unlisted = listLeafRoutes(routes).filter((route) => !listed.includes(route));
    expect(unlisted.map(({ path }) => path)).toEqual([]);
});

test("ROUTES lists every view of the admin panel", () => {
    const listed = Object.keys(ROUTES).map((url) => url.match(/^\/admin\?view=(\w+)/)?.[1]);
    expect(ADMIN_VIEWS.filter((view) => !listed.includes(view))).toEqual([]);
});

test("the server answers every route with the app's document", async ({ roles }) => {
    const { client, ids } = roles.admin;
    for (const template of Object.keys(ROUTES)) {
        const { status, text } = await client.get(buildUrl(template, ids));
        expect([status, text.includes('<div id="root"')], template).toEqual([200, true]);
    }
});

// One tab visits all routes, since a document load costs most of a visit. FULL_AUDIT loads each.
const openRoute = (page: Page, url: string) =>
    process.env.FULL_AUDIT ? page.goto(url) : navigateInApp(page, url);

for (const role of ["visitor", "student", "admin"] as const) {
    test(`every route gives the ${role} its page, free of errors`, async ({ page, app, roles }) => {
        test.setTimeout(ALL_ROUTES_TIMEOUT_MS);
        const { problems, pendingRequests } = monitorPage(page, app.url);
        const { client, ids } = roles[role];
        if (client) await signInAs(page, client);
        await page.goto("/terms");
        await expect(page).toHaveTitle("Termos de Uso · Crivo");

        for (const [template, { [role]: outcome }] of Object.entries(ROUTES)) {
            await test.step(template, async () => {
                const url = buildUrl(template, ids);
                await openRoute(page, url);
                await expect(page).toHaveURL(outcome.redirect ?? url);
                await expect(page).toHaveTitle(`${outcome.title} · Crivo`);
                await expect(page.getByRole("heading", { level: 1 })).toHaveCount(1);
                await expect(page.locator(".loading")).toHaveCount(0);
                await expect.poll(() => pendingRequests.size).toBe(0);

                if (!isGuardRedirect(outcome))
                    await auditScreenOnce(page, `${role}${template.replace(/\W+/g, "-")}`);
                expect(problems).toEqual([]);
            });
        }
    });
}
