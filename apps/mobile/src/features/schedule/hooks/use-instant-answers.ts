import type { Answer, Ballot } from '@tracker/rules';
import { useRef, useState } from 'react';
import { problemText } from '@/i18n/problem-text';

interface Tap {
  answer: Answer;
  isSaved?: boolean;
  problem?: string;
}

export interface InstantAnswers {
  answers: Ballot['answers'];
  problemOf: (key: string) => string | undefined;
  give: (key: string, answer: Answer) => void;
}

/** Shows each answer as it is tapped. One that fails to save goes back to what is stored, with the reason. */
export function useInstantAnswers(
  stored: Ballot['answers'],
  save: (key: string, answer: Answer) => Promise<unknown>,
  isOpen = true,
): InstantAnswers {
  const [taps, setTaps] = useState<Record<string, Tap>>({});
  // One save at a time, so that quick taps reach the server in order.
  const queue = useRef(Promise.resolve());

  // A saved answer is held until a read shows it, or it would flicker back in between.
  const held = Object.entries(taps).filter(([key, tap]) => !tap.isSaved || stored[key] !== tap.answer);
  if (held.length < Object.keys(taps).length) setTaps(Object.fromEntries(held));

  // Why an answer failed while it was closed is no longer true once it reopens.
  const [wasOpen, setWasOpen] = useState(isOpen);
  if (isOpen !== wasOpen) {
    setWasOpen(isOpen);
    if (isOpen) setTaps({});
  }

  function give(key: string, answer: Answer): void {
    const tap = { answer };
    const settle = (outcome: Partial<Tap>): void =>
      setTaps((latest) => (latest[key] === tap ? { ...latest, [key]: { answer, ...outcome } } : latest));
    setTaps((latest) => ({ ...latest, [key]: tap }));
    queue.current = queue.current
      .then(() => save(key, answer))
      .then(
        () => settle({ isSaved: true }),
        (error: unknown) => settle({ problem: problemText(error) }),
      );
  }

  const answers = { ...stored };
  for (const [key, { answer, problem }] of held) if (!problem) answers[key] = answer;
  return { answers, problemOf: (key) => taps[key]?.problem, give };
}
