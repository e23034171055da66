import type PgBoss from "pg-boss";
import type { Context } from "../context.ts";
import { MAIL_QUEUE, startMailQueue } from "../mail/mailQueue.ts";
import { accountJobs } from "./account.jobs.ts";
import { bankJobs } from "./bank.jobs.ts";
import { billingJobs } from "./billing.jobs.ts";
import { classJobs } from "./class.jobs.ts";
import { examJobs } from "./exam.jobs.ts";

const PERIODIC_JOBS = [...accountJobs, ...bankJobs, ...billingJobs, ...classJobs, ...examJobs];

/** Creates the queues that the database lacks. */
export async function createQueues(jobs: PgBoss): Promise<void> {
    await jobs.createQueue(MAIL_QUEUE);
    for (const { name } of PERIODIC_JOBS)
        await jobs.createQueue(name, { name, policy: "short", retryLimit: 0 });
}

export async function startJobs(context: Context): Promise<void> {
    await context.jobs.start();
    await createQueues(context.jobs);
    await startMailQueue(context);
    for (const job of PERIODIC_JOBS) {
        await context.jobs.schedule(job.name, job.cron);
        await context.jobs.work(job.name, { pollingIntervalSeconds: 15 }, async () => {
            await job.run(context).catch((err: unknown) => {
                context.logger.error({ err, job: job.name }, "periodic job failed");
            });
        });
    }
}
