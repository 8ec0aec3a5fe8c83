import type { Endpoint, ResponseOf } from '@tracker/rules';
import { useCallback, useEffect, useRef, useState } from 'react';
import { isRefusal } from '@/base/failure';
import type { Failure } from '@/base/failure';
import { request } from '@/base/http';
import { useIsInForeground } from '@/services/foreground';
import type { Read } from '@/services/use-read';

/** With no sign-in there is no socket to tell of changes. */
const REREAD_MS = 30_000;

interface Linked<Data> extends Read<Data> {
  /** Shows what a write answers with. */
  follow: (write: Promise<Data>) => Promise<void>;
}

/** What a mailed link opens. Nothing of it is kept on the device, which may be anyone's. */
export function useLinked<E extends Endpoint>({ path }: E, token: string): Linked<ResponseOf<E>> {
  const [{ data, error }, setState] = useState<{ data?: ResponseOf<E>; error?: Failure }>({});
  const latest = useRef(0);
  const isLooking = useIsInForeground();

  const refetch = useCallback(() => {
    const turn = ++latest.current;
    request<ResponseOf<E>>({ url: path }, token).then(
      (answer) => turn === latest.current && setState({ data: answer }),
      (failure: Failure) =>
        setState((held) => ({ data: isRefusal(failure) ? undefined : held.data, error: failure })),
    );
  }, [path, token]);

  useEffect(() => {
    if (isLooking || latest.current === 0) refetch();
    if (!isLooking) return;
    const timer = setInterval(refetch, REREAD_MS);
    return () => clearInterval(timer);
  }, [isLooking, refetch]);

  async function follow(write: Promise<ResponseOf<E>>): Promise<void> {
    try {
      setState({ data: await write });
      latest.current += 1;
    } catch (failure) {
      refetch();
      throw failure;
    }
  }

  return { data, error, isFresh: data !== undefined && !error, refetch, follow };
}
