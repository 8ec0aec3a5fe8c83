import { z } from 'zod';
import { isTimeZone } from '../schedule/zones';
import type { ProblemTable } from './endpoint';

export const commonProblems = {
  invalid_input: [400, 'The request is not valid'],
  text_unreadable: [400, 'The text holds a character that cannot be stored'],
  text_invisible: [400, 'Type at least one character that can be seen'],
  time_unreadable: [400, 'Give a date and time with its offset, such as 2026-03-14T19:00:00Z'],
  time_zone_unknown: [400, 'Give a time zone by its IANA name, such as Europe/Lisbon'],
  period_reversed: [400, 'A period cannot end before it starts'],
  code_not_found: [404, 'Code not found'],
  not_signed_in: [401, 'Sign in to continue'],
  admins_only: [403, 'Only an admin can do this'],
  organisers_only: [403, 'Only an organiser can do this'],
  not_found: [404, 'Not found'],
  link_ended: [404, 'This link no longer works'],
  id_taken: [409, 'That id is already in use'],
  too_large: [413, 'That is too large to send'],
  too_fast: [429, 'Too many tries. Wait a little, then try again'],
  server_fault: [500, 'The server could not do that. Try again shortly'],
} as const satisfies ProblemTable;

export const id = z.guid().toLowerCase();

// The years 1000 to 8999 at any offset. Judged as instants, so that what is taken in can be given back in UTC.
const [EARLIEST, LATEST] = [Date.UTC(999, 11, 31), Date.UTC(9000, 0, 2)];
export const instant = z.iso
  .datetime({ offset: true, error: 'time_unreadable', abort: true })
  .refine((time) => Date.parse(time) > EARLIEST && Date.parse(time) < LATEST, 'time_unreadable');

export function toInstant(epochMs: number): string {
  return new Date(epochMs).toISOString();
}

export const timeZoneName = z.string('time_zone_unknown').refine(isTimeZone, 'time_zone_unknown');

const bound = instant.transform((time) => Date.parse(time)).optional();

/** From `from` up to but not including `to`. */
export const periodQuery = z
  .object({ from: bound, to: bound })
  .refine(({ from = -Infinity, to = Infinity }) => from <= to, 'period_reversed');

export const chartPoint = z.object({ playedAt: instant, value: z.number() });
export type ChartPoint = z.output<typeof chartPoint>;

/** Counts characters rather than UTF-16 units, so that an emoji is one. */
export function hasLength(value: string, min: number, max: number): boolean {
  if (value.length > 2 * max) return false;
  const { length } = Array.from(value);
  return length >= min && length <= max;
}

// PostgreSQL refuses NUL, and half a surrogate pair has no UTF-8 form.
const UNSTORABLE = /[\0\ud800-\udfff]/u;

/** As much of a text as can be stored within a limit. */
export function cutText(value: string, max: number): string {
  return Array.from(value.slice(0, 2 * max))
    .filter((character) => !UNSTORABLE.test(character))
    .slice(0, max)
    .join('')
    .trim();
}

// U+2800 is the blank Braille cell.
const VISIBLE = /[^\s\p{Cc}\p{Cf}\p{M}\p{Default_Ignorable_Code_Point}\u2800]/u;

export function isVisible(value: string): boolean {
  return VISIBLE.test(value);
}

/** Trimmed text, which may have several lines. `problem` is the code for a wrong length. */
export function text(min: number, max: number, problem: string): z.ZodString {
  return z
    .string({ error: problem })
    .trim()
    .refine((value) => hasLength(value, min, max), problem)
    .refine((value) => !UNSTORABLE.test(value), 'text_unreadable')
    .refine((value) => min === 0 || isVisible(value), 'text_invisible')
    .meta({ minLength: min, maxLength: max });
}

/** A name on one line: any run of white space becomes one space. */
export function line(min: number, max: number, problem: string): z.ZodString {
  return text(min, max, problem).overwrite((value) => value.replace(/\s+/g, ' '));
}

export const INVITE_CODE_ALPHABET = 'ABCDEFGHJKLMNPQRSTUVWXYZ23456789';
export const INVITE_CODE_LENGTH = 6;

/** A code as typed, or a pasted link or invitation. Case, spaces and hyphens don't matter. A wrong one is left for the look-up to refuse. */
export const typedInviteCode = text(1, 1000, 'code_not_found').overwrite((value) =>
  (/[?&]code=([\w-]+)/i.exec(value)?.[1] ?? value).replace(/[\s\u2010-\u2015-]/g, '').toUpperCase(),
);

/** What a link in a mail or a calendar carries in place of a sign-in. */
export const linkSecret = z.string('link_ended').max(200, 'link_ended');

export const nothing = z.object({});
export const created = z.object({ id });

export function listOf<Item extends z.ZodType>(item: Item): z.ZodObject<{ items: z.ZodArray<Item> }> {
  return z.object({ items: z.array(item) });
}

export function pageOf<Item extends z.ZodType>(
  item: Item,
): z.ZodObject<{ items: z.ZodArray<Item>; nextCursor: z.ZodNullable<z.ZodString> }> {
  return z.object({ items: z.array(item), nextCursor: z.string().nullable() });
}

export const PAGE_SIZE = 50;

/** A time in epoch milliseconds and a sequence number, since times can tie. */
export const cursor = z.string().regex(/^-?\d{1,15}_\d{1,15}$/, 'Pass a nextCursor from an earlier answer');

export function toCursor(time: number, seq: number): string {
  return `${time}_${seq}`;
}

export function fromCursor(value: string): { time: number; seq: number } {
  const [time, seq] = value.split('_');
  return { time: Number(time), seq: Number(seq) };
}

export const errorBody = z.object({
  code: z.string(),
  message: z.string(),
  /** With a duplicate: the id of what is already there. */
  existingId: id.optional(),
  /** The values in the message, for a client that words it in another language. */
  facts: z.record(z.string(), z.union([z.string(), z.number()])).optional(),
  /** With `too_fast`. */
  retryAfterSeconds: z.int().optional(),
});
export type ErrorBody = z.output<typeof errorBody>;
