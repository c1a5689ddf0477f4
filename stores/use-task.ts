import { useEffect, useRef, useState } from 'react';
import type { WorkOptions } from '@/lib/analysis/work';
import { stayAwake } from '@/lib/device/awake';
import { newId } from '@/lib/device/ids';
import { messageOf } from '@/lib/rules/errors';

/** Runs one long task at a time with the screen kept on, and cancels it when its screen goes. */
export function useTask() {
  /** Undefined while none runs. */
  const [progress, setProgress] = useState<number>();
  const [problem, setProblem] = useState<string>();
  const running = useRef<AbortController>(undefined);
  useEffect(() => () => running.current?.abort(), []);

  function cancel(): void {
    running.current?.abort();
    running.current = undefined;
    setProgress(undefined);
    setProblem(undefined);
  }

  function run(task: (options: WorkOptions) => Promise<void>): void {
    if (running.current) return;
    const { signal } = (running.current = new AbortController());
    const letSleep = stayAwake(newId());
    setProblem(undefined);
    setProgress(0);
    task({ signal, onProgress: (share) => signal.aborted || setProgress(Math.floor(100 * share) / 100) })
      .catch((error: unknown) => signal.aborted || setProblem(messageOf(error)))
      .finally(() => {
        letSleep();
        if (signal.aborted) return;
        running.current = undefined;
        setProgress(undefined);
      });
  }

  return { progress, problem, run, cancel };
}
