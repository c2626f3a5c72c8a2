import type { OfflineState } from './offline';

/** Caches the whole app in the background, and resolves when it has. Otherwise the app still works online. */
export async function prepareForOffline(): Promise<OfflineState> {
  if (__DEV__) return 'unavailable';
  try {
    const wasReady = !!navigator.serviceWorker.controller;
    await navigator.serviceWorker.register('/service-worker.js');
    (await navigator.serviceWorker.ready).active?.postMessage('cache the large files');
    return wasReady ? 'ready' : 'cached';
  } catch {
    // Private windows have no service workers.
    return 'unavailable';
  }
}
