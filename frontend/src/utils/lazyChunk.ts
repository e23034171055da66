import { useSyncExternalStore } from 'react';

const RETRY_INTERVAL_MS = 3000;

export interface LazyChunk<T> {
  /** Resolves to undefined if the download fails. The next call then tries again. */
  load(): Promise<T | undefined>;
  getSnapshot(): T | undefined;
  /** Starts the download, and retries it for as long as the subscription lasts. */
  subscribe(listener: () => void): () => void;
}

/** `download` must import no stylesheet: Vite never requests a failed one again. */
export function createLazyChunk<T>(download: () => Promise<T>): LazyChunk<T> {
  let loaded: T | undefined;
  let pending: Promise<T | undefined> | undefined;

  function load(): Promise<T | undefined> {
    return (pending ??= download().then(
      (module) => (loaded = module),
      () => (pending = undefined),
    ));
  }

  function subscribe(listener: () => void): () => void {
    const timer = setInterval(attemptLoad, RETRY_INTERVAL_MS);
    window.addEventListener('online', attemptLoad);

    function stopRetrying(): void {
      clearInterval(timer);
      window.removeEventListener('online', attemptLoad);
    }

    async function attemptLoad(): Promise<void> {
      if ((await load()) === undefined) return;
      stopRetrying();
      listener();
    }

    void attemptLoad();
    return stopRetrying;
  }

  return { load, subscribe, getSnapshot: () => loaded };
}

/** The module of `chunk` once it has arrived: from the first render, if it was preloaded. */
export function useLazyChunk<T>({ subscribe, getSnapshot }: LazyChunk<T>): T | undefined {
  return useSyncExternalStore(subscribe, getSnapshot, getSnapshot);
}
