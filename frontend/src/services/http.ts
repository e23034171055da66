import type { ErrorReply } from '@crivo/common/apiError.ts';
import axios, { isAxiosError } from 'axios';
import { createStore } from '../utils/store.ts';

const PROBE_EVERY_MS = 3_000;
const RETRY_AFTER_MS = 600;

// The API has no XSRF cookie, and axios's look-up of one holds each request until the next frame.
export const http = axios.create({ baseURL: '/api', timeout: 20_000, withXSRFToken: false });

/** False from a call that got no answer from the app until one does. */
export const serverReachable = createStore(true);

/** Counts the replies that said that the cookie is no longer good. */
export const signInLosses = createStore(0);

export function refusalOf(error: unknown): ErrorReply['error'] | undefined {
  return isAxiosError<Partial<ErrorReply> | null>(error) ? error.response?.data?.error : undefined;
}

/** No reply, a proxy's reply in the app's place, or the app without its database. */
export function isUnreachable(error: unknown): boolean {
  if (!isAxiosError(error) || error.code === 'ERR_CANCELED') return false;
  if (!error.response) return true;
  return error.response.status > 501 && (refusalOf(error)?.code ?? 'unavailable') === 'unavailable';
}

export function messageOf(error: unknown, fallback = 'Ocorreu um erro inesperado.'): string {
  const offline = 'Não foi possível falar com o servidor. Verifique sua conexão.';
  return refusalOf(error)?.message ?? (isUnreachable(error) ? offline : fallback);
}

/** For writes that are safe to repeat. */
export async function withOneRetry<T>(send: () => Promise<T>): Promise<T> {
  try {
    return await send();
  } catch (error) {
    if (isAxiosError(error) && error.response && error.response.status < 500) throw error;
    await new Promise((resolve) => setTimeout(resolve, RETRY_AFTER_MS));
    return send();
  }
}

let probe: ReturnType<typeof setTimeout> | undefined;

function noteReach(reached: boolean): void {
  serverReachable.set(reached);
  clearTimeout(probe);
  if (!reached) probe = setTimeout(() => http.get('/health').catch(() => {}), PROBE_EVERY_MS);
}

http.interceptors.response.use(
  (response) => {
    noteReach(true);
    return response;
  },
  (error: unknown) => {
    noteReach(!isUnreachable(error));
    if (refusalOf(error)?.code === 'signed_out') signInLosses.set(signInLosses.get() + 1);
    throw error;
  },
);
