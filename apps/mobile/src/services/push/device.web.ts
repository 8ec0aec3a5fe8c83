import type { DeviceNotifications } from './types';

// Phone browsers show a notification only through a service worker.
export const device: DeviceNotifications = {
  async readPermission() {
    // Both exist only over HTTPS, and on an iPhone the second only for a site added to the home screen.
    if (!('serviceWorker' in navigator && 'Notification' in window)) return 'unavailable';
    return Notification.permission === 'default' ? 'unasked' : Notification.permission;
  },
  askPermission: () => Notification.requestPermission(),
  async show({ id, title, body, href }) {
    const worker = await navigator.serviceWorker.getRegistration();
    await worker?.showNotification(title, {
      body,
      tag: id,
      data: { href },
      icon: '/icons/192.png',
      badge: '/icons/badge.png',
    });
  },
  // A browser cannot schedule a notification for when its page is closed.
  replaceReminders: async () => {},
  async dismissAll() {
    const worker = await navigator.serviceWorker.getRegistration();
    for (const notification of (await worker?.getNotifications()) ?? []) notification.close();
  },
  onOpen(handle) {
    const listener = ({ data }: MessageEvent<{ href: string }>): void => handle(data.href);
    navigator.serviceWorker?.addEventListener('message', listener);
    return () => navigator.serviceWorker?.removeEventListener('message', listener);
  },
};
