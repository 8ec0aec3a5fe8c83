import type { ChangeEvent } from '@tracker/rules';
import type { Audience, Bus } from './bus';

/** For the hub itself, never for a client: the user's sockets must show their tokens again. */
export const TOKENS_REVOKED = 'tokens.revoked';

/** Tells a group's members, or another audience, to read the group again. */
export function announce(bus: Bus, event: ChangeEvent, groupId: string, to: Audience = { groupId }): void {
  bus.publish({ to, event, data: { groupId } });
}

export function announceRevocation(bus: Bus, userId: string): void {
  bus.publish({ to: { userId }, event: TOKENS_REVOKED, data: {} });
}

/** The device that made a write refreshes on the answer, so an echo would make it read everything twice. */
export function sparingSender(bus: Bus, sender: string | undefined, spared: readonly string[] = []): Bus {
  return { ...bus, publish: (live) => bus.publish(spared.includes(live.event) ? { ...live, sender } : live) };
}
