// The common list of plays, which every format's reader gives.
import { createHash } from 'node:crypto';
import {
  cutText,
  id,
  IMPORT_MAX_PLAYS,
  isTooFarAhead,
  isVisible,
  MAX_PLAYERS_PER_SESSION,
} from '@tracker/rules';
import type { GameFields, ImportFields, ImportPreview, SkipReason } from '@tracker/rules';
import { Refusal } from '../../../refusal';
import { oneLine } from '../../../spreadsheets/table';

export type ReadOptions = Pick<ImportFields, 'timeZone' | 'dateOrder'> & { now: number; columns?: number[] };

export interface FileName {
  key: string;
  name: string;
}

export interface FileGame extends FileName, Omit<GameFields, 'name'> {
  /** It joins the library even if no stored play names it. */
  isOnShelf?: boolean;
}

export interface FileSeat {
  playerKey: string;
  /** As typed. */
  score: string;
  isWinner: boolean;
  team?: string;
}

export interface FilePlay {
  /** The row, or the play's number in the file. */
  place: number;
  uuid?: string;
  gameKey: string;
  playedAt: number;
  seats: FileSeat[];
  anonymousSeats?: number;
  isIgnored: boolean;
  /** Left out, it follows from the game. */
  cooperative?: boolean;
  durationMin: number;
  notes: string;
  /** Values that could not be read, for the notes. */
  leftovers?: string[];
}

export interface SkippedPlay {
  place: number;
  code: SkipReason;
  excerpt: string;
}

export interface PlayFile extends Pick<ImportPreview, 'format' | 'unusedColumns' | 'playerColumns'> {
  /** Oldest first. */
  plays: FilePlay[];
  skipped: SkippedPlay[];
  players: FileName[];
  games: FileGame[];
  /** The player whose export this is. */
  ownerKey?: string;
  /** If not, the best score wins. */
  namesWinners: boolean;
}

/** Keys are stored to remember matches. As digests, they keep no name of someone who deletes their account. */
export function keyOf(kind: 'player' | 'game', identity: string): string {
  return createHash('sha256').update(`${kind} ${identity}`).digest('base64url').slice(0, 16);
}

export function uuidIn(text: string): string | undefined {
  return text ? id.safeParse(text).data : undefined;
}

const LONGEST_READ_NAME = 300;

/** Empty for a name that cannot be seen. It is cut to its own limit later. */
export function readName(text: string): string {
  const name = cutText(oneLine(text), LONGEST_READ_NAME).normalize('NFC');
  return isVisible(name) ? name : '';
}

export function excerptOf(...parts: string[]): string {
  return cutText(oneLine(parts.filter(Boolean).join(' · ')), 80);
}

export function checkPlayCount(count: number): void {
  if (count > IMPORT_MAX_PLAYS) throw new Refusal('import_too_many_plays');
}

export function skipReasonOf({ gameKey, playedAt, seats }: FilePlay, now: number): SkipReason | undefined {
  if (!gameKey) return 'no_game';
  if (Number.isNaN(playedAt)) return 'no_date';
  if (isTooFarAhead(playedAt, now)) return 'too_far_ahead';
  if (seats.length === 0) return 'no_players';
  const { size } = new Set(seats.map((seat) => seat.playerKey));
  return size > MAX_PLAYERS_PER_SESSION ? 'too_many_players' : undefined;
}
