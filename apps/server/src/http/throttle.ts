import type { FastifyInstance, FastifyRequest } from 'fastify';
import { Refusal } from '../refusal';

type Check = (request: FastifyRequest) => Promise<void>;
/** Runs an attempt, which counts against the limit only if it throws. */
type GuessCheck = <Result>(request: FastifyRequest, attempt: () => Promise<Result>) => Promise<Result>;

export interface Throttle {
  user: Check;
  visitor: Check;
  upload: Check;
  mail: Check;
  /** `target` names the password that is guessed at, so that a new one starts with no count. */
  passwordGuess: (target: string) => GuessCheck;
  codeGuess: GuessCheck;
}

function tooFast(retryAfterSeconds: number): Refusal {
  const message = `Too many tries. Try again in ${Math.max(1, Math.ceil(retryAfterSeconds / 60))} min`;
  return new Refusal('too_fast', { message, retryAfterSeconds });
}

type Limiter = ReturnType<FastifyInstance['createRateLimit']>;

const MINUTE = 60_000;
const REMEMBERED_KEYS = 50_000;

const byUser = (request: FastifyRequest): string => request.caller?.userId ?? request.ip;
const guessTargets = new WeakMap<FastifyRequest, string>();
const byTarget = (request: FastifyRequest): string => guessTargets.get(request) ?? '';

function counting(...limiters: Limiter[]): Check {
  return async (request) => {
    for (const limiter of limiters) {
      const limit = await limiter(request);
      if (!limit.isAllowed && limit.isExceeded) throw tooFast(limit.ttlInSeconds);
    }
  };
}

/** Counting first and refunding later stops a burst of parallel guesses from slipping through together. */
function countingFailures(...limiters: Limiter[]): GuessCheck {
  const count = counting(...limiters);
  return async (request, attempt) => {
    await count(request);
    const result = await attempt();
    for (const limiter of limiters) await limiter(request, { refund: true });
    return result;
  };
}

export function createThrottle(app: FastifyInstance, perMinute: number): Throttle {
  const limit = (
    max: number,
    minutes: number,
    keyGenerator?: (request: FastifyRequest) => string,
  ): Limiter => {
    const options = { max, timeWindow: minutes * MINUTE, cache: REMEMBERED_KEYS };
    return app.createRateLimit(keyGenerator ? { ...options, keyGenerator } : options);
  };
  // One address can be a whole club on one Wi-Fi network, so its limits are wide and rise with the setting.
  const forAddress = Math.max(200, Math.ceil(perMinute / 3));
  const passwordGuess = countingFailures(
    limit(10, 15, (request) => `${request.ip} ${byTarget(request)}`),
    limit(forAddress, 15),
    limit(100, 60, byTarget),
  );
  return {
    user: counting(limit(perMinute, 1, byUser)),
    visitor: counting(limit(forAddress * 3, 1)),
    upload: counting(limit(Math.max(20, Math.ceil(perMinute / 30)), 1, byUser)),
    mail: counting(limit(forAddress, 60)),
    passwordGuess: (target) => (request, attempt) => {
      guessTargets.set(request, target);
      return passwordGuess(request, attempt);
    },
    codeGuess: countingFailures(limit(15, 15, byUser), limit(forAddress, 15)),
  };
}
