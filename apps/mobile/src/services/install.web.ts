import { bearerToken } from '@/base/http';
import { Signal } from '@/base/signal';

// Only iOS has `standalone`, and it has no prompt.
const isInIosBrowser =
  (navigator as { standalone?: boolean }).standalone === false && navigator.maxTouchPoints > 0;

export const wayToInstall = new Signal<{ prompt?: () => Promise<unknown> } | null>(
  isInIosBrowser ? {} : null,
);

/** Call it at start-up, since the browser makes its offer once. */
export function watchForInstalling(): void {
  addEventListener('beforeinstallprompt', (event) => {
    event.preventDefault();
    const offer = event as Event & { prompt: () => Promise<unknown> };
    // An offer can be used once.
    wayToInstall.set({ prompt: () => offer.prompt().finally(() => wayToInstall.set(null)) });
  });
  addEventListener('appinstalled', () => wayToInstall.set(null));

  // Otherwise a browser may erase the sign-in and unsent results. Firefox asks the user, so this waits for a sign-in.
  bearerToken.subscribe((token) => token && void navigator.storage?.persist?.());
}

/** Browsers offer service workers only over HTTPS and on localhost. Without one the app needs a network to start. */
export function prepareOfflineStart(): void {
  navigator.serviceWorker?.register('/service-worker.js').catch(() => undefined);
}
