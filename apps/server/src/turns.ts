import { setImmediate as yieldToOthers } from 'node:timers/promises';

const LONGEST_TURN_MS = 1.5;

/** A long loop that lets other requests by. */
export async function inTurns<Item>(items: Iterable<Item>, handle: (item: Item) => void): Promise<void> {
  let turnStart = performance.now();
  for (const item of items) {
    handle(item);
    if (performance.now() - turnStart > LONGEST_TURN_MS) {
      await yieldToOthers();
      turnStart = performance.now();
    }
  }
}

export async function mapInTurns<Item, Mapped>(
  items: Iterable<Item>,
  convert: (item: Item) => Mapped,
): Promise<Mapped[]> {
  const mapped: Mapped[] = [];
  await inTurns(items, (item) => mapped.push(convert(item)));
  return mapped;
}

/** Gives a way to run jobs one after another, so that memory does not grow with their number. */
export function createQueue(): <Result>(job: () => Promise<Result>) => Promise<Result> {
  let last: Promise<unknown> = Promise.resolve();
  return (job) => {
    const turn = last.then(job);
    last = turn.then(
      () => undefined,
      () => undefined,
    );
    return turn;
  };
}
