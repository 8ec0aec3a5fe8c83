import { nameKey } from './text';

export interface GameIdentity {
  externalId?: string | null;
  name: string;
  year?: number | null;
}

export function isSameGame(a: GameIdentity, b: GameIdentity): boolean {
  if (a.externalId && a.externalId === b.externalId) return true;
  const yearsDiffer = typeof a.year === 'number' && typeof b.year === 'number' && a.year !== b.year;
  return !yearsDiffer && nameKey(a.name) === nameKey(b.name);
}
