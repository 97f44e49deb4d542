import type { ImportPreview, ImportRequest } from '@poker/contract';
import { useEffect, useState } from 'react';
import { api } from '../../data';

export interface Previewed {
  request: ImportRequest;
  preview: ImportPreview;
}

interface Preview {
  /** The latest that came, which stays on screen while the next is fetched. */
  shown: Previewed | undefined;
  failure: string | undefined;
  isWorking: boolean;
  fetchAgain(): void;
}

/** Lets someone finish typing a number. */
const PAUSE_MS = 200;

/** Asks the server what an import would do, each time that the request changes. */
export function usePreview(clubId: string, request: ImportRequest | null): Preview {
  const [shown, setShown] = useState<Previewed>();
  const [failure, setFailure] = useState<string>();
  const [answered, setAnswered] = useState<ImportRequest>();
  const isWorking = request !== null && request !== answered;

  useEffect(() => {
    if (!request || !isWorking) return;
    let isWanted = true;
    async function fetchPreview(body: ImportRequest): Promise<void> {
      const reply = await api('POST /clubs/:clubId/import-preview', { clubId, body }).catch((error: Error) => error);
      if (!isWanted) return;
      if (!(reply instanceof Error)) setShown({ request: body, preview: reply });
      setFailure(reply instanceof Error ? reply.message : undefined);
      setAnswered(body);
    }
    const timer = setTimeout(() => fetchPreview(request), PAUSE_MS);
    return () => {
      isWanted = false;
      clearTimeout(timer);
    };
  }, [clubId, request, isWorking]);

  return { shown: request ? shown : undefined, failure, isWorking, fetchAgain: () => setAnswered(undefined) };
}
