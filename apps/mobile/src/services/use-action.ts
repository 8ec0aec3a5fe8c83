import { useRef, useState } from 'react';
import { isFailure } from '@/base/failure';
import type { Failure } from '@/base/failure';
import { problemText } from '@/i18n/problem-text';
import { showProblem } from './toasts';

export interface Action<Args extends unknown[]> {
  /** Ignored while it is already running, so a double tap acts once. Never rejects. */
  run: (...args: Args) => Promise<void>;
  isBusy: boolean;
  failure?: Failure;
  /** Why the last run failed, ready to show. */
  problem?: string;
}

/** With `toast`, a failure is shown as one, for a control with no room for a message beside it. */
export function useAction<Args extends unknown[]>(
  act: (...args: Args) => unknown,
  { toast = false } = {},
): Action<Args> {
  const running = useRef(false);
  const [state, setState] = useState<{ isBusy: boolean; error?: unknown }>({ isBusy: false });

  async function run(...args: Args): Promise<void> {
    if (running.current) return;
    running.current = true;
    setState({ isBusy: true });
    try {
      await act(...args);
      setState({ isBusy: false });
    } catch (error) {
      setState({ isBusy: false, error });
      if (toast) showProblem(error);
    }
    running.current = false;
  }

  const { isBusy, error } = state;
  return {
    run,
    isBusy,
    failure: isFailure(error) ? error : undefined,
    problem: error ? problemText(error) : undefined,
  };
}
