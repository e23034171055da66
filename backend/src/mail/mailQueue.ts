import { and, eq, gt } from "drizzle-orm";
import type { Db } from "../../db.ts";
import { emailCodes, profiles } from "../../schema/accounts.ts";
import type { Context } from "../context.ts";
import { jobConnection } from "../jobs/jobQueue.ts";
import { PermanentMailError, type Mail, type MailSender } from "./MailSender.ts";

export const MAIL_QUEUE = "mail";

const RETENTION_MINUTES = 365 * 24 * 60;
// pg-boss caps the backoff at 4 to 8 days, so this many retries outlast `RETENTION_MINUTES`.
const RETRY_LIMIT = 120;
// No send starts later than this, so that a batch ends before its jobs expire and are sent again.
const BATCH_TIMEOUT_MS = 45_000;

export interface QueuedMail extends Mail {
    /** The hash of the code in `text`. The message is dropped once that code is expired, used or replaced. */
    codeHash?: string;
}

/** Pass the transaction that holds the message's cause: both are stored, or neither. */
export async function queueMail(context: Context, tx: Db, mail: QueuedMail): Promise<void> {
    await context.jobs.send(MAIL_QUEUE, mail, {
        db: jobConnection(tx),
        // The delay doubles on each attempt, so undeliverable addresses can't fill the batches.
        retryDelay: 10,
        retryBackoff: true,
        retryLimit: RETRY_LIMIT,
        retentionMinutes: RETENTION_MINUTES,
        // A message taken by a process that then died goes back to the queue after this long.
        expireInSeconds: 120,
    });
}

async function isCodeUsable(
    { db, clock }: Context,
    to: string,
    codeHash: string,
): Promise<boolean> {
    const matches = await db
        .select({ purpose: emailCodes.purpose })
        .from(emailCodes)
        .innerJoin(profiles, eq(profiles.id, emailCodes.profileId))
        .where(
            and(
                eq(profiles.email, to),
                eq(emailCodes.codeHash, codeHash),
                gt(emailCodes.expiresAt, clock.now()),
            ),
        );
    return matches.length > 0;
}

async function deliverMail(
    context: Context,
    mailSender: MailSender,
    { codeHash, ...mail }: QueuedMail,
): Promise<"done" | "retry"> {
    try {
        if (codeHash && !(await isCodeUsable(context, mail.to, codeHash))) return "done";
        await mailSender.send(mail);
        return "done";
    } catch (err) {
        if (err instanceof PermanentMailError) {
            context.logger.warn({ err }, "mail refused permanently; it is dropped");
            return "done";
        }
        context.logger.warn({ err }, "mail not sent; it stays queued");
        return "retry";
    }
}

export async function startMailQueue(context: Context): Promise<void> {
    const { jobs, mailSender, logger } = context;
    if (!mailSender) {
        logger.warn("SMTP_URL is not set: mail stays queued");
        return;
    }
    const options = { batchSize: 10, pollingIntervalSeconds: 0.5 };
    await jobs.work<QueuedMail>(MAIL_QUEUE, options, async (batch) => {
        const deadline = Date.now() + BATCH_TIMEOUT_MS;
        for (const { id, data } of batch) {
            const outcome =
                Date.now() < deadline ? await deliverMail(context, mailSender, data) : "retry";
            // A message may hold a code or personal data, so it isn't archived.
            if (outcome === "done") await jobs.deleteJob(MAIL_QUEUE, id);
            else await jobs.fail(MAIL_QUEUE, id);
        }
    });
}
