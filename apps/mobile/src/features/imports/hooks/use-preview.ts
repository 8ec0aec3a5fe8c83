import { useEffect, useState } from 'react';
import type { Failure } from '@/base/failure';
import { useGroup } from '@/services/current-group';
import { sendPlays } from '../services/send-plays';
import type { ImportAnswer, ImportDraft } from '../services/send-plays';

interface Preview {
  /** The draft that this answers, which may be older than the current one. */
  of?: ImportDraft;
  answer?: ImportAnswer;
  failure?: Failure;
}

/** Each preview sends the whole file, so a run of quick choices shares one. */
const PAUSE_MS = 3000;

/** Follows a draft. While a newer preview of the same file is on its way, the last one stays. */
export function usePreview(draft: ImportDraft, isPaused: boolean): Preview {
  const groupId = useGroup().id;
  const [preview, setPreview] = useState<Preview>({});
  const { of: previewed, failure } = preview;

  useEffect(() => {
    if (isPaused || previewed === draft) return;
    let isWanted = true;
    const ask = (): Promise<unknown> =>
      sendPlays(groupId, draft, { preview: 'true' }).then(
        (answer) => isWanted && setPreview({ of: draft, answer }),
        (error: Failure) => isWanted && setPreview((last) => ({ ...last, of: draft, failure: error })),
      );
    const timer = setTimeout(ask, previewed && !failure ? PAUSE_MS : 0);
    return () => {
      isWanted = false;
      clearTimeout(timer);
    };
  }, [draft, failure, groupId, isPaused, previewed]);

  return { ...preview, failure: previewed === draft ? failure : undefined };
}
