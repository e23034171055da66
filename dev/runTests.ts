import { spawn } from "node:child_process";
import { once } from "node:events";
import { mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import path from "node:path";
import PgBoss from "pg-boss";
import { closeDatabase, migrateDatabase, openDatabase } from "../backend/db.ts";
import { ROOT_DIR } from "../backend/src/config/folders.ts";
import { createLogger } from "../backend/src/config/logger.ts";
import { systemClock } from "../backend/src/context.ts";
import { runCommand } from "../backend/src/errors/runCommand.ts";
import { createQueues } from "../backend/src/jobs/index.ts";
import { withCleanUp, type Defer } from "../bench/support/cleanUp.ts";
import { createThrowawayDatabase, type ThrowawayDatabase } from "./database.ts";
import { loadTestContent } from "./testContent.ts";

const API_PROCESS_COUNT = 4;
/** Started in its alphabetical turn, it would end long after every other file. */
const SLOWEST_API_FILE = "backend/tests/malformedInput.test.ts";
/** The stages keep every core busy, so V8's helper threads and frequent collections only cost time. */
const NODE_OPTIONS = "--v8-pool-size=1 --max-semi-space-size=64";

/** Resolves with whether the npm script passed. */
async function runScript(script: string): Promise<boolean> {
    const env = { NODE_OPTIONS, ...process.env };
    const child = spawn(`npm run ${script}`, { cwd: ROOT_DIR, env, shell: true, stdio: "inherit" });
    const [exitCode] = await once(child, "exit");
    return exitCode === 0;
}

async function runApiTests(defer: Defer): Promise<boolean> {
    const claimsDirectory = await mkdtemp(path.join(tmpdir(), "crivo-claims-"));
    defer(() => rm(claimsDirectory, { recursive: true }));
    const outcomes = await Promise.all(
        Array.from({ length: API_PROCESS_COUNT }, () =>
            runScript(`test:api -- --claims="${claimsDirectory}" --first=${SLOWEST_API_FILE}`),
        ),
    );
    return !outcomes.includes(false);
}

async function createTemplate(defer: Defer): Promise<ThrowawayDatabase> {
    const template = await createThrowawayDatabase();
    defer(template.drop);
    await migrateDatabase(template.url);
    const jobs = new PgBoss({ connectionString: template.url, schedule: false, supervise: false });
    await createQueues(await jobs.start()).finally(() => jobs.stop());
    return template;
}

async function loadContent(url: string): Promise<void> {
    const context = { db: openDatabase(url, 2, createLogger("silent")), clock: systemClock };
    try {
        await loadTestContent(context);
    } finally {
        await closeDatabase(context.db, 0);
    }
}

// Builds the client and two template databases once, then runs the three stages side by side.
await runCommand(() =>
    withCleanUp(async (defer) => {
        const unitTests = runScript("test:unit");
        const build = runScript("build");
        const [empty, withContent] = [await createTemplate(defer), await createTemplate(defer)];
        process.env.EMPTY_TEMPLATE = empty.name;
        process.env.CONTENT_TEMPLATE = withContent.name;

        const outcomes = await Promise.all([
            unitTests,
            build,
            build.then((isBuilt) => isBuilt && runApiTests(defer)),
            loadContent(withContent.url).then(
                async () => (await build) && runScript("test:browser"),
            ),
        ]);
        for (const [index, stage] of ["test:unit", "build", "test:api", "test:browser"].entries())
            console.log(`${stage}: ${outcomes[index] ? "ok" : "FAILED"}`);
        if (outcomes.includes(false)) process.exitCode = 1;
    }),
);
