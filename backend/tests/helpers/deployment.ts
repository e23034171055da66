import assert from "node:assert/strict";
import { randomUUID } from "node:crypto";
import pg from "pg";
import { startProcess } from "../../../bench/support/serverProcess.ts";
import { createThrowawayDatabase } from "../../../dev/database.ts";
import { startSmtpServer } from "../../../dev/smtpServer.ts";
import { openDatabase } from "../../db.ts";
import { createLogger } from "../../src/config/logger.ts";
import { systemClock } from "../../src/context.ts";
import { Client } from "./client.ts";
import { waitUntil } from "./waitUntil.ts";

/**
 * A throwaway database and an SMTP server for child processes that run the production entry, which
 * requires `npm run build`. `context` and `sql` use the test's own connection pool.
 */
export async function createDeployment() {
    const database = await createThrowawayDatabase();
    const db = openDatabase(database.url, 2, createLogger("silent"));
    const smtpServer = await startSmtpServer();
    const startups = [];
    const sql = async (text: string, ...values: unknown[]) =>
        (await db.$client.query(text, values)).rows;

    return {
        databaseUrl: database.url,
        context: { db, clock: systemClock },
        smtpServer,
        sql,
        startServer(environment = {}, entry = "backend/index.ts") {
            const startup = startProcess(entry, {
                DATABASE_URL: database.url,
                DATABASE_POOL_SIZE: "4",
                SMTP_URL: smtpServer.url,
                NODE_OPTIONS: process.env.NODE_OPTIONS,
                ...environment,
            });
            startups.push(startup);
            return startup;
        },
        /** Blocks every write to `table`, and returns the function that releases the lock. */
        async lockTable(table: string) {
            const connection = new pg.Client(database.url);
            await connection.connect();
            await connection.query(`begin; lock table ${table} in exclusive mode`);
            return () => connection.end();
        },
        waitForBlockedQuery: () =>
            waitUntil(async () => {
                const blocked = await sql(
                    "select from pg_stat_activity where datname = current_database() and wait_event = 'relation'",
                );
                assert.notEqual(blocked.length, 0);
            }),
        waitForEmptyMailQueue: () =>
            waitUntil(async () =>
                assert.deepEqual(await sql("select state from pgboss.job where name = 'mail'"), []),
            ),
        /** Resolves, once a message to `address` is being sent, with the function that accepts it. */
        interceptMail(address: string) {
            return new Promise<() => void>((resolve) => {
                smtpServer.checkRecipient = async (recipient) => {
                    if (recipient === address) await new Promise<void>((accept) => resolve(accept));
                };
            });
        },
        async stop() {
            await Promise.allSettled(
                startups.map(async (startup) => (await startup).stop("SIGKILL")),
            );
            await smtpServer.stop();
            await db.$client.end();
            await database.drop();
        },
    };
}

export function createCredentials() {
    return {
        name: "Estudante de Teste",
        email: `${randomUUID()}@example.com`,
        password: `senha-${randomUUID()}`,
    };
}

/** Registers an account on `server` and signs in. */
export async function registerStudent(server: { url: string }, credentials = createCredentials()) {
    const student = new Client(server.url);
    await student.post("/api/auth/register", credentials);
    const login = await student.post("/api/auth/login", credentials);
    assert.equal(login.status, 200, login.text);
    student.account = { ...credentials, id: login.body.user.id };
    return student;
}
