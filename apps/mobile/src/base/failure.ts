import type { ErrorBody } from '@tracker/rules';

/** Why a call failed. The status is 0 when no answer came. */
export interface Failure extends ErrorBody {
  status: number;
}

export const NO_NETWORK: Failure = { status: 0, code: 'no_network', message: 'No network' };

export function isFailure(error: unknown): error is Failure {
  return typeof error === 'object' && error !== null && 'status' in error && 'code' in error;
}

/** Whether the server judged the request itself, so that sending it again would not help. */
export function isRefusal({ status }: Failure): boolean {
  return status >= 400 && status < 500 && ![401, 408, 429].includes(status);
}
