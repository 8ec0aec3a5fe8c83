import { Signal } from '@/base/signal';

// A phone app is installed already, so only the web twin has anything to do.

/** The browser's own prompt, or for iOS the steps by hand. Null where it is installed or cannot be. */
export const wayToInstall = new Signal<{ prompt?: () => Promise<unknown> } | null>(null);

export function watchForInstalling(): void {}

export function prepareOfflineStart(): void {}
