import { isProblemCode, PROBLEMS } from '@tracker/rules';
import type { FastifyBaseLogger } from 'fastify';
import { hasZodFastifySchemaValidationErrors } from 'fastify-type-provider-zod';
import { ZodError } from 'zod';
import { Refusal } from '../refusal';

/** These fit any field, so their messages need its name. */
const GENERAL_PROBLEMS = ['time_unreadable', 'text_unreadable', 'text_invisible'];

function badField(path: string, message: string): Refusal {
  if (isProblemCode(message) && !GENERAL_PROBLEMS.includes(message)) return new Refusal(message);
  const cause = isProblemCode(message) ? PROBLEMS[message][1] : message;
  return new Refusal(isProblemCode(message) ? message : 'invalid_input', {
    message: `${path || 'body'}: ${cause}`,
  });
}

/** What to tell a caller about any error. Faults of the server's own are logged, and not described. */
export function toRefusal(error: unknown, log: FastifyBaseLogger): Refusal {
  if (error instanceof Refusal) return error;
  if (error instanceof ZodError && error.issues[0]) {
    return badField(error.issues[0].path.join('.'), error.issues[0].message);
  }
  if (hasZodFastifySchemaValidationErrors(error) && error.validation[0]) {
    const { instancePath, message } = error.validation[0];
    return badField(instancePath.slice(1).replaceAll('/', '.'), message ?? '');
  }
  if (error instanceof Error && 'statusCode' in error && Number(error.statusCode) < 500) {
    if (error.statusCode === 413) return new Refusal('too_large');
    return new Refusal('invalid_input', { message: error.message.slice(0, 200) });
  }
  log.error({ err: error }, 'A request failed');
  return new Refusal('server_fault');
}
