import type { Round } from '@crivo/common/round.ts';
import type { PracticeStart } from '@crivo/common/schemas/practice.schema.ts';
import type { LinkProps } from 'react-router-dom';
import { enterPractice } from '../services/practice.ts';
import { exercisePath } from '../utils/catalogue.ts';
import { waitForNextTask } from '../utils/idle.ts';
import { outbox } from './outbox.ts';

export type PracticeScope = Omit<PracticeStart, 'restart'>;

const requestsByPath = new Map<string, Promise<Round>>();

/**
 * For the click on a practice link: sends the page's request before the page renders. The request
 * is forgotten after the click's task, and a page that opens later resumes the same round.
 */
function requestPracticeEarly(scope: PracticeScope): void {
  // The round must be read after the queued answers are sent.
  if (outbox.get().length > 0) return;
  const request = enterPractice({ ...scope, restart: false });
  // The page reports a failure.
  request.catch(() => {});
  requestsByPath.set(exercisePath(scope), request);
  void waitForNextTask().then(() => requestsByPath.clear());
}

/** As `enterPractice`, but takes over the request that the link's click has sent. */
export function requestPractice(start: PracticeStart): Promise<Round> {
  return requestsByPath.get(exercisePath(start)) ?? enterPractice(start);
}

/** Only for a page that calls `useRoundPrefetch`: without its code, the round is requested twice. */
export function buildPracticeLink(scope: PracticeScope): Pick<LinkProps, 'to' | 'onClick'> {
  return { to: exercisePath(scope), onClick: () => requestPracticeEarly(scope) };
}
