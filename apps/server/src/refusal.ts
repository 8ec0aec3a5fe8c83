import { PROBLEMS } from '@tracker/rules';
import type { ErrorBody, ProblemCode } from '@tracker/rules';

/** Thrown to answer with one of the contract's problems. It rolls back the transaction that it is thrown in. */
export class Refusal extends Error {
  readonly status: number;
  readonly body: ErrorBody;

  constructor(code: ProblemCode, details: Partial<Omit<ErrorBody, 'code'>> = {}) {
    const [status, wording] = PROBLEMS[code];
    const message = wording.replace(/{{(\w+)}}/g, (_, name: string) => String(details.facts?.[name]));
    super(message);
    this.status = status;
    this.body = { code, message, ...details };
  }
}

/** For `executeTakeFirstOrThrow`. */
export function refuse(code: ProblemCode): () => Refusal {
  return () => new Refusal(code);
}
