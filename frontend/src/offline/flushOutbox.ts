import { sendQueuedAnswers } from './answerOutbox.ts';
import { activeUserId } from './database.ts';
import { importLegacyMarks, sendQueuedMarks } from './examOutbox.ts';
import { filterEntries, outbox, restoreEntries } from './outbox.ts';

let loading: Promise<unknown> = Promise.resolve();
let waitingFlush: Promise<void> | undefined;
/** The loads and flushes that are under way or waiting. */
const pendingTasks = new Set<Promise<unknown>>();

function trackTask<T>(task: Promise<T>): Promise<T> {
  const tracked = task.finally(() => pendingTasks.delete(tracked));
  pendingTasks.add(tracked);
  return tracked;
}

/** Makes `userId` the active account and loads its stored entries, ahead of any later flush. */
export function loadOutbox(userId: string): void {
  activeUserId.set(userId);
  if (userId)
    loading = trackTask(Promise.allSettled([restoreEntries(), importLegacyMarks(userId)]));
}

/** Resolves when `outbox` holds the entries of earlier visits. */
export async function waitForOutbox(): Promise<void> {
  await loading;
}

export async function sendAllQueuedMarks(): Promise<void> {
  const examIds = new Set(filterEntries(outbox.get(), 'mark').map(({ examId }) => examId));
  await Promise.all([...examIds].map((examId) => sendQueuedMarks(examId)));
}

async function sendOutbox(): Promise<void> {
  await Promise.all([sendAllQueuedMarks(), sendQueuedAnswers()]);
}

/**
 * Sends everything queued up to this call: synchronously, ahead of React's render, or else after
 * the pending tasks. Rejects if a request fails, and makes no request if the outbox is empty.
 */
export function flushOutbox(): Promise<void> {
  if (pendingTasks.size === 0) return trackTask(sendOutbox());
  return (waitingFlush ??= trackTask(
    Promise.allSettled(pendingTasks).then(() => {
      waitingFlush = undefined;
      return sendOutbox();
    }),
  ));
}

/** For a read that should include the queued answers, and reports its own failure. */
export async function tryFlushOutbox(): Promise<void> {
  await flushOutbox().catch(() => {});
}
