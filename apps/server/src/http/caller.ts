import { createHash, randomBytes } from 'node:crypto';
import type { Role } from '@tracker/rules';
import type { FastifyRequest } from 'fastify';
import type { Database } from '../database/tables';
import type { Services } from '../services';

export interface Caller {
  userId: string;
  tokenHash: string;
  expiresAt: number;
}

export interface Member {
  groupId: string;
  userId: string;
  role: Role;
  /** The group's version when the request arrived. */
  version: number;
}

declare module 'fastify' {
  interface FastifyRequest {
    caller?: Caller;
    member?: Member;
  }
}

export function newToken(): string {
  return randomBytes(32).toString('base64url');
}

export function bearerTokenOf(request: FastifyRequest): string | undefined {
  return /^Bearer +(\S+)$/i.exec(request.headers.authorization ?? '')?.[1];
}

/** Tokens are 256 random bits, so a fast hash is enough. */
export function hashToken(token: string): string {
  return createHash('sha256').update(token).digest('base64url');
}

export function findCaller({ db, now }: Services, tokenHash: string): Promise<Caller | undefined> {
  return db
    .selectFrom('tokens')
    .select(['user_id as userId', 'hash as tokenHash', 'expires_at as expiresAt'])
    .where('hash', '=', tokenHash)
    .where('purpose', '=', 'bearer')
    .where('expires_at', '>', now())
    .executeTakeFirst();
}

export function findMember(db: Database, groupId: string, userId: string): Promise<Member | undefined> {
  return db
    .selectFrom('memberships')
    .innerJoin('groups', 'groups.id', 'memberships.group_id')
    .select(['group_id as groupId', 'user_id as userId', 'role', 'version'])
    .where('group_id', '=', groupId)
    .where('user_id', '=', userId)
    .executeTakeFirst();
}
