import type { z } from 'zod';

/** Sent over the socket after a write, with `{groupId}`. `leaderboard.changed` stands for sessions, and `group.changed` may outdate any read. */
export const CHANGE_EVENTS = [
  'group.changed',
  'leaderboard.changed',
  'library.changed',
  'players.changed',
  'schedule.changed',
  'tournament.changed',
  'inbox.changed',
  'unread.changed',
] as const;
export type ChangeEvent = (typeof CHANGE_EVENTS)[number];

/** One HTTP call, described once for the route, the app and the OpenAPI document. */
export interface Endpoint {
  method: 'GET' | 'POST' | 'PUT' | 'PATCH' | 'DELETE';
  /** Under `/api`. A path with `:groupId` is for that group's members only. */
  path: string;
  summary: string;
  /** Left out, the caller must be signed in. */
  access?: 'public' | 'admin';
  query?: z.ZodType;
  body?: z.ZodType;
  response: z.ZodType;
  /** The media type of an answer that is not JSON. */
  produces?: string;
  /** For a read: the events that outdate its answer. For a write: the events that it causes. */
  events?: readonly ChangeEvent[];
}

export function endpoint<const Described extends Endpoint>(described: Described): Described {
  return described;
}

type ParamNames<Path extends string> = Path extends `${string}:${infer Rest}`
  ? Rest extends `${infer Name}/${infer Tail}`
    ? Name | ParamNames<Tail>
    : Rest
  : never;

export type ParamsOf<E extends Pick<Endpoint, 'path'>> = Record<ParamNames<E['path']>, string>;
export type ResponseOf<E extends Endpoint> = z.output<E['response']>;

/** What a caller passes: the path's parameters, and `query` and `body` where the endpoint has them. */
export type RequestOf<E extends Endpoint> = ParamsOf<E> &
  (E['query'] extends z.ZodType ? { query?: z.input<E['query']> } : unknown) &
  (E['body'] extends z.ZodType ? { body: z.input<E['body']> } : unknown);

const PARAM = /:(\w+)/g;

export function paramNamesOf({ path }: Endpoint): string[] {
  return (path.match(PARAM) ?? []).map((param) => param.slice(1));
}

/** The path with its parameters and query filled in. */
export function urlOf<E extends Pick<Endpoint, 'path'>>(
  { path }: E,
  request: ParamsOf<E> & { query?: unknown },
): string {
  const params: Record<string, unknown> = request;
  const filled = path.replace(PARAM, (_, name: string) => encodeURIComponent(String(params[name])));
  const query = Object.entries(request.query ?? {})
    .filter(([, value]) => value !== undefined)
    .map(([name, value]) => `${name}=${encodeURIComponent(String(value))}`);
  return query.length > 0 ? `${filled}?${query.sort().join('&')}` : filled;
}

/** Each code's HTTP status and English message. A schema names a code as its error. */
export type ProblemTable = Record<string, readonly [status: number, message: string]>;
