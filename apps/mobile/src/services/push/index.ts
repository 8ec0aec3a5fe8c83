import { inboxItem, NOTIFICATION_EVENT } from '@tracker/rules';
import type { InboxItem } from '@tracker/rules';
import { AppState } from 'react-native';
import { bearerToken } from '@/base/http';
import { Signal } from '@/base/signal';
import { onSocketEvent } from '../socket';
import { device } from './device';
import type { LocalNotification, PushPermission, Reminder } from './types';

export type { LocalNotification, PushPermission, Reminder } from './types';

/** With no vendor, notifications come over the socket and the device shows them itself. */
export interface PushService {
  /** Null until the device has answered. */
  permission: Signal<PushPermission | null>;
  /** Asks for permission, if the device still allows asking. The app works without it. */
  register: () => Promise<void>;
  /** Follows what the server sends to this user. Returns a way to stop. */
  onNotification: (handle: (item: InboxItem) => void) => () => void;
  /** Follows taps on what the device showed. Returns a way to stop. */
  onOpen: (handle: (href: string) => void) => () => void;
  show: (notification: LocalNotification) => void;
  /** Replaces every scheduled reminder. Phones only. */
  setReminders: (reminders: Reminder[]) => void;
}

/** iOS keeps no more than 64 scheduled notifications. */
const MAX_REMINDERS = 60;

const permission = new Signal<PushPermission | null>(null);
let wanted: Reminder[] | null = null;
let lastJob: Promise<unknown> = Promise.resolve();

/** In turn, so that an older list of reminders cannot land after a newer one. The inbox makes up for a failure. */
function whenAllowed(job: () => Promise<unknown>): void {
  lastJob = lastJob
    .then(() => permission.get() === 'granted' && job())
    .catch((error: unknown) => console.warn('The device refused a notification', error));
}

function scheduleWanted(): void {
  // Until a list is given, the reminders from the last run stay.
  if (!wanted) return;
  const coming = wanted.filter(({ at }) => at > Date.now()).sort((a, b) => a.at - b.at);
  whenAllowed(() => device.replaceReminders(coming.slice(0, MAX_REMINDERS)));
}

async function readPermission(): Promise<void> {
  permission.set(await device.readPermission());
}

export const pushService: PushService = {
  permission,
  async register() {
    await readPermission();
    if (permission.get() !== 'unasked') return;
    await device.askPermission();
    await readPermission();
  },
  onNotification: (handle) =>
    onSocketEvent(NOTIFICATION_EVENT, (data) => {
      // A newer server may send a kind that this app does not know.
      const item = inboxItem.safeParse(data).data;
      if (item) handle(item);
    }),
  onOpen: device.onOpen,
  show: (notification) => whenAllowed(() => device.show(notification)),
  setReminders(reminders) {
    wanted = reminders;
    scheduleWanted();
  },
};

permission.subscribe(scheduleWanted);
bearerToken.subscribe((token) => {
  if (token) return void readPermission();
  // The next person on this device must not see them.
  pushService.setReminders([]);
  whenAllowed(device.dismissAll);
});
// It may have been changed in the system's settings.
AppState.addEventListener('change', (state) => state === 'active' && void readPermission());
if (bearerToken.get()) void readPermission();
