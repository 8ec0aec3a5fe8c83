export type Audience = { groupId: string } | { userId: string };

/** Ids only: PostgreSQL refuses a notice of 8,000 bytes. The hub loads any content (see `Hub.expand`). */
export interface LiveEvent {
  to: Audience;
  event: string;
  data: Record<string, string>;
  /** The `clientId` of a socket that needs no telling. */
  sender?: string;
}

export interface BusListener {
  onEvent: (event: LiveEvent) => void;
  /** Events may have been missed, so clients must read again. */
  onGap: () => void;
}

/** Carries live events to every server process. Publish only after the commit. */
export interface Bus {
  publish: (event: LiveEvent) => void;
  listen: (listener: BusListener) => void;
  close: () => Promise<void>;
}

/** Reaches this process only, which is all there is on SQLite. */
export function createLocalBus(): Bus & { reportGap: () => void } {
  const listeners: BusListener[] = [];
  return {
    publish: (event) => listeners.forEach((listener) => listener.onEvent(event)),
    reportGap: () => listeners.forEach((listener) => listener.onGap()),
    listen: (listener) => void listeners.push(listener),
    close: async () => {},
  };
}
