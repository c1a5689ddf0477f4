import { useRef, useState } from 'react';
import { messageOf } from '@/lib/rules/errors';
import { Unreachable } from '@/lib/sync/api';

/** Runs one request at a time from a button, and keeps why the last one failed. */
export function useRequest() {
  const [state, setState] = useState<{ isBusy: boolean; problem?: string; isUnanswered?: boolean }>({
    isBusy: false,
  });
  const isRunning = useRef(false);

  function run(request: () => Promise<unknown>): void {
    if (isRunning.current) return;
    isRunning.current = true;
    setState({ isBusy: true });
    request()
      .then(
        () => setState({ isBusy: false }),
        (error: unknown) =>
          setState({ isBusy: false, problem: messageOf(error), isUnanswered: error instanceof Unreachable }),
      )
      .finally(() => (isRunning.current = false));
  }

  return { ...state, run };
}
