import { z } from 'zod';

const heading = z.object({ title: z.string(), place: z.string() });
export type Heading = z.output<typeof heading>;

const zonedTime = z.object({ time: z.number(), wasSkipped: z.boolean() });

// A draft holds only the fields that were touched. The form lays it over its own defaults.
export const eventDraft = heading.extend({ start: zonedTime, durationMin: z.number() }).partial();
export type EventDraft = z.output<typeof eventDraft>;

export const pollDraft = heading
  .extend({
    dates: z.array(zonedTime),
    /** Left out, the closing time follows the dates. Null keeps the poll open. */
    closesAt: z.number().nullable(),
  })
  .partial();
export type PollDraft = z.output<typeof pollDraft>;
