import { isProblemCode } from '@tracker/rules';
import { t } from 'i18next';
import type { ZodError } from 'zod';
import { isFailure } from '@/base/failure';

/** Words for a problem code, a failed call or anything else that was thrown. */
export function problemText(problem: unknown): string {
  if (typeof problem === 'string') return t(`problems.${isProblemCode(problem) ? problem : 'invalid_input'}`);
  if (!isFailure(problem)) return t('common.deviceFault');
  if (problem.status === 0) return t('common.noNetwork');
  if (problem.retryAfterSeconds)
    return t('common.tooFast', { count: Math.ceil(problem.retryAfterSeconds / 60) });
  // This code's own message names the field.
  return isProblemCode(problem.code) && problem.code !== 'invalid_input'
    ? t(`problems.${problem.code}`, { replace: problem.facts })
    : problem.message;
}

/** Words for the first thing that a schema found wrong with some fields, or with any if none is named. */
export function fieldProblem(error: ZodError | false | undefined, ...fields: string[]): string | undefined {
  const issue =
    error && error.issues.find(({ path }) => fields.length === 0 || fields.includes(String(path[0])));
  return issue ? problemText(issue.message) : undefined;
}
