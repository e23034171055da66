import assert from "node:assert/strict";
import { once } from "node:events";
import { mkdir, mkdtemp, rm, writeFile } from "node:fs/promises";
import { get } from "node:http";
import { tmpdir } from "node:os";
import path from "node:path";
import { after, test } from "node:test";
import { brotliCompressSync, gzipSync } from "node:zlib";
import { EMPTY_ROOT } from "@crivo/common/initialState.ts";
import { BLANKS } from "@crivo/common/site.ts";
import { pageRoutes } from "../src/routes/page.routes.ts";
import { startTestApp } from "./helpers/testApp.ts";

const directory = await mkdtemp(path.join(tmpdir(), "crivo-pages-"));
await mkdir(path.join(directory, "assets"));
await mkdir(path.join(directory, ".server"));
for (const [name, content] of Object.entries({
    "index.html": `shell ${BLANKS.appUrl}/share.png`,
    "dashboard.html": `<!doctype html>\ndashboard ${EMPTY_ROOT}`,
    ".server/renderDashboard.mjs": "export const renderDashboard = ({ user }) => user.name;",
    "exercise.html": "exercise shell",
    "landing.html": `landing ${BLANKS.credit}`.padEnd(2000),
    "assets/page-abc123.js": "plain",
    "assets/page-abc123.js.br": brotliCompressSync("from the .br file"),
    "assets/page-abc123.js.gz": gzipSync("from the .gz file"),
    "sw.js": "worker",
}))
    await writeFile(path.join(directory, name), content);

const name = `<b>"R$&D"</b>`;
const app = await startTestApp({
    pages: pageRoutes(directory),
    environment: { OPERATOR_NAME: name, OPERATOR_CNPJ: "", PRIVACY_CONTACT: "dados@example.com" },
});
after(() => Promise.all([app.stop(), rm(directory, { recursive: true })]));
const visitor = app.visitor();
const shell = `shell ${app.url}/share.png`;

test("/api/site gives the operator's details that are set, and no other setting", async () => {
    assert.deepEqual((await visitor.get("/api/site")).body, {
        name,
        privacyContact: "dados@example.com",
        supportContact: "dados@example.com",
        credit: `Desenvolvido por ${name}, fabricante de um robô educacional.`,
    });
});

test("a visitor gets the landing, compressed, with the credit as text", async () => {
    for (const cookie of [
        "",
        "crivo_session=expired",
        "crivo_session=%E0%A4%A",
        "crivo_session=j:{}",
    ]) {
        const { text, headers } = await visitor.send("GET", "/?de=email", undefined, { cookie });
        assert.match(
            text,
            /^landing Desenvolvido por &lt;b&gt;&quot;R\$&amp;D&quot;&lt;\/b&gt;, fab/,
        );
        assert.equal(headers.get("content-encoding"), "gzip");
        assert.equal(headers.get("cache-control"), "no-cache");
        assert.match(headers.get("vary"), /Cookie/);
    }
});

test("a student at / gets their rendered dashboard, which no cache keeps", async () => {
    const { text, headers } = await (await app.student("Ana $& Bia")).get("/");
    assert.deepEqual(
        [text, headers.get("cache-control")],
        ["<!doctype html>\ndashboard Ana $& Bia", "no-store"],
    );
});

test("the dashboard's first line is sent as a chunk of its own", async () => {
    const { cookie } = await app.student();
    const [response] = await once(get(app.url, { headers: { cookie } }), "response");
    const [firstChunk] = await once(response, "data");
    assert.equal(String(firstChunk), "<!doctype html>\n");
});

test("the dashboard's renderer is not served", async () => {
    assert.equal((await visitor.get("/.server/renderDashboard.mjs")).status, 404);
});

test("the exercise page gets its own shell", async () => {
    assert.equal((await visitor.get("/exercise/mat-alg/basico")).text, "exercise shell");
});

test("any other page gets the plain shell", async () => {
    for (const address of [
        "/index.html",
        "/dashboard",
        "/terms",
        "/terms/",
        "/topics/a/b?price=29.90",
    ])
        assert.equal((await visitor.get(address)).text, shell, address);
});

test("hashed assets are precompressed and immutable, and the worker is revalidated", async () => {
    for (const [encoding, content] of [
        ["gzip, br", "from the .br file"],
        ["gzip", "from the .gz file"],
        ["identity", "plain"],
    ]) {
        const { text, headers } = await visitor.send("GET", "/assets/page-abc123.js", undefined, {
            "accept-encoding": encoding,
        });
        assert.equal(text, content);
        assert.equal(headers.get("cache-control"), "public, max-age=31536000, immutable");
    }
    assert.equal((await visitor.get("/sw.js")).headers.get("cache-control"), "no-cache");
});

test("a missing file is a 404 that no cache keeps", async () => {
    for (const address of [
        "/assets/old.js",
        "/assets/old",
        "/assets",
        "/old.png",
        "/landing.html",
        "/dashboard.html",
        "/api/old",
        "/uploads/old",
    ]) {
        const { status, headers } = await visitor.get(address);
        assert.deepEqual([status, headers.get("cache-control")], [404, "no-store"], address);
    }
});

test("a malformed path is refused in Portuguese", async () => {
    const { status, text } = await visitor.get("/%E0%A4%A");
    assert.equal(status, 400);
    assert.match(text, /Não foi possível ler/);
});
