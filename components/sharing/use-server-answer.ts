import { useEffect, useState } from 'react';
import { useSyncStatus } from '@/stores/sync-store';

/**
 * What only the server knows: undefined until it has answered, and null where it could not be asked. It is asked
 * again when `ask` is another function, when the connection changes, and on request.
 */
export function useServerAnswer<Answer>(ask: () => Promise<Answer>) {
  const [answer, setAnswer] = useState<Answer | null>();
  const [asked, setAsked] = useState(0);
  const reach = useSyncStatus((status) => status.reach);
  useEffect(() => {
    let isLatest = true;
    void ask()
      .catch(() => null)
      .then((next) => isLatest && setAnswer(next));
    return () => void (isLatest = false);
  }, [ask, reach, asked]);
  return [answer, () => setAsked((count) => count + 1)] as const;
}
