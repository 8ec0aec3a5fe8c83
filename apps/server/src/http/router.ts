import { setImmediate as yieldToOthers } from 'node:timers/promises';
import { CLIENT_ID_HEADER, clientId, errorBody, paramNamesOf } from '@tracker/rules';
import type { Endpoint, ParamsOf, ResponseOf } from '@tracker/rules';
import type { FastifyInstance, FastifyReply, FastifyRequest, FastifySchema } from 'fastify';
import { z } from 'zod';
import { announce, sparingSender } from '../realtime/announce';
import type { Hub } from '../realtime/hub';
import type { SocketHandler } from '../realtime/socket';
import { Refusal } from '../refusal';
import type { Services } from '../services';
import { bearerTokenOf, findCaller, findMember, hashToken } from './caller';
import type { Caller, Member } from './caller';
import type { Throttle } from './throttle';

type Parsed<Schema> = Schema extends z.ZodType ? z.output<Schema> : undefined;

export interface Call<E extends Endpoint> {
  params: ParamsOf<E>;
  query: Parsed<E['query']>;
  body: Parsed<E['body']>;
  caller: E['access'] extends 'public' ? undefined : Caller;
  member: E['path'] extends `${string}:groupId${string}` ? Member : undefined;
  request: FastifyRequest;
  reply: FastifyReply;
  /** With a bus that spares the caller's own socket the endpoint's events. */
  services: Services;
}

/** What a feature registers itself with. */
export interface Router {
  /** Checks access and input first. After a write to a group, announces the endpoint's events to it. */
  serve: <E extends Endpoint>(endpoint: E, handler: (call: Call<E>) => Promise<ResponseOf<E>>) => void;
  onSocket: (event: string, handler: SocketHandler) => void;
  /** Runs in every process, so a job must claim its work in the database. */
  every: (intervalMs: number, job: () => Promise<void>) => void;
  hub: Hub;
  throttle: Throttle;
}

export type Feature = (router: Router, services: Services) => void;

const LONG_CALL_MS = 10;

/** The one place where sign-in and membership are checked. It runs before any body is read. */
async function admit(
  request: FastifyRequest,
  endpoint: Endpoint,
  services: Services,
  throttle: Throttle,
): Promise<void> {
  if (endpoint.access === 'public') return throttle.visitor(request);
  const token = bearerTokenOf(request);
  request.caller = token ? await findCaller(services, hashToken(token)) : undefined;
  if (!request.caller) {
    await throttle.visitor(request);
    throw new Refusal('not_signed_in');
  }
  await throttle.user(request);

  const params = request.params as Record<string, string>;
  // PostgreSQL fails on NUL rather than finding nothing.
  if (Object.values(params).some((value) => value.includes('\0'))) throw new Refusal('not_found');
  if (params.groupId === undefined) return;
  request.member = await findMember(services.db, params.groupId.toLowerCase(), request.caller.userId);
  if (!request.member) throw new Refusal('group_not_found');
  if (endpoint.access === 'admin' && request.member.role !== 'admin') throw new Refusal('admins_only');
}

function schemaOf(endpoint: Endpoint): FastifySchema {
  const { summary, access, query, body, response, produces } = endpoint;
  const params = paramNamesOf(endpoint).map((name) => [name, z.string().toLowerCase()]);
  return {
    summary,
    security: access === 'public' ? [] : [{ bearer: [] }],
    params: z.object(Object.fromEntries(params)),
    ...(query && { querystring: query }),
    ...(body && { body }),
    response: {
      200: produces ? { content: { [produces]: { schema: response } } } : response,
      default: errorBody,
    },
  };
}

export function createServe(app: FastifyInstance, services: Services, throttle: Throttle): Router['serve'] {
  return <E extends Endpoint>(endpoint: E, handler: (call: Call<E>) => Promise<ResponseOf<E>>) => {
    app.route({
      method: endpoint.method,
      url: `/api${endpoint.path}`,
      schema: schemaOf(endpoint),
      onRequest: (request) => admit(request, endpoint, services, throttle),
      async handler(request, reply) {
        const { params, query, body, caller, member } = request;
        const startedAt = performance.now();
        const sender = clientId.safeParse(request.headers[CLIENT_ID_HEADER]).data;
        const bus = sparingSender(services.bus, sender, endpoint.events);
        const answer = await handler({
          params,
          query,
          body,
          caller,
          member,
          request,
          reply,
          services: { ...services, bus },
        } as Call<E>);
        if (member && endpoint.method !== 'GET') {
          endpoint.events?.forEach((event) => announce(bus, event, member.groupId));
        }
        // An answer that was slow to make is slow to serialise too.
        if (performance.now() - startedAt > LONG_CALL_MS) await yieldToOthers();
        if (endpoint.produces) reply.type(endpoint.produces.replace(/^text\/.*/, '$&; charset=utf-8'));
        return answer;
      },
    });
  };
}
