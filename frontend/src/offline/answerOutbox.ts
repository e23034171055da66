import { MAX_OUTBOX_BATCH_SIZE, type AnswerOutcome } from '@crivo/common/outbox.ts';
import { sendAnswers } from '../services/practice.ts';
import { countOf } from '../utils/format.ts';
import { waitForPaint } from '../utils/idle.ts';
import { createStore } from '../utils/store.ts';
import { toast } from '../utils/toast.ts';
import { activeUserId } from './database.ts';
import { filterEntries, outbox, removeEntries, type EntryOfKind } from './outbox.ts';
import { buildItemKey } from './playedItems.ts';
import { storeVerdicts } from './storedRounds.ts';

/** The latest outcome of each answer that this tab has sent, by `buildItemKey`. */
export const answerOutcomes = createStore<Record<string, AnswerOutcome>>({});

activeUserId.subscribe(() => answerOutcomes.set({}));

function reportRefusals(outcomes: AnswerOutcome[]): void {
  const refusals = outcomes.filter((outcome) => outcome.status === 'refused');
  if (!refusals[0]) return;
  const count = countOf(refusals.length, 'resposta não foi aceita', 'respostas não foram aceitas');
  toast.error('Erro ao Salvar Progresso', `${count}. ${refusals[0].message}`, 10);
}

async function sendBatch(entries: EntryOfKind<'answer'>[]): Promise<void> {
  const userId = activeUserId.get();
  const outcomes = await sendAnswers(entries.map(({ answer }) => answer));
  if (userId !== activeUserId.get()) return;
  const results = entries.map((entry, index) => ({
    entry,
    outcome: outcomes[index] as AnswerOutcome,
  }));
  const received = results.map(({ entry: { answer }, outcome }) => [
    buildItemKey(answer.roundId, answer.position),
    outcome,
  ]);
  answerOutcomes.set({ ...answerOutcomes.get(), ...Object.fromEntries(received) });
  reportRefusals(outcomes);
  // Storing the verdicts and removing the entries would delay the verdict's frame.
  await waitForPaint();
  const graded = results.flatMap(({ entry, outcome }) =>
    outcome.status === 'graded' ? [{ ...entry.answer, verdict: outcome.verdict }] : [],
  );
  // The server has the answers, so a failure to update the stored rounds loses nothing.
  await storeVerdicts(graded).catch(() => {});
  await removeEntries(
    results.filter(({ outcome }) => outcome.status !== 'deferred').map(({ entry }) => entry),
  );
}

/** Sends each queued answer once, oldest first. Deferred ones stay queued. */
export async function sendQueuedAnswers(): Promise<void> {
  const entries = filterEntries(outbox.get(), 'answer').sort(
    (a, b) => Date.parse(a.answer.answeredAt) - Date.parse(b.answer.answeredAt),
  );
  for (let start = 0; start < entries.length; start += MAX_OUTBOX_BATCH_SIZE)
    await sendBatch(entries.slice(start, start + MAX_OUTBOX_BATCH_SIZE));
}
