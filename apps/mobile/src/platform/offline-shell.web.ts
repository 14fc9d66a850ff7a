import { AppState } from 'react-native';
import type * as Native from './offline-shell';
import { SERVER_URL } from './server-url';

// Browsers allow a service worker only over HTTPS or on localhost; without one the app still works online.
const workers = !__DEV__ && 'serviceWorker' in navigator ? navigator.serviceWorker : undefined;

/** Installs the worker, or looks for a new release of it. With no signal, the next try will do. */
function install(): void {
  workers
    ?.register('/app/sw.js')
    .then((registration) => registration.update())
    .catch(() => undefined);
}

export const keepAppOffline: typeof Native.keepAppOffline = () => {
  install();
  // An app on the home screen can be resumed for days without a page load, which is when a browser would look.
  const subscription = AppState.addEventListener('change', (state) => state === 'active' && install());
  return () => subscription.remove();
};

/** The worker keeps each crest that passes through it. One at a time leaves the connection free for the user. */
export const keepCrestsOffline: typeof Native.keepCrestsOffline = async (clubIds, stop) => {
  if (!workers) return;
  if (!workers.controller)
    await new Promise((resolve) => workers.addEventListener('controllerchange', resolve, { signal: stop }));
  for (const url of clubIds.map((id) => `${SERVER_URL}/crests/${id}`)) {
    if (stop.aborted) return;
    if (!(await caches.match(url))) await (await fetch(url, { priority: 'low' })).blob();
  }
};
