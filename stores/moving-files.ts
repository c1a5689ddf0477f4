import { useEffect } from 'react';
import { stayAwake } from '@/lib/device/awake';
import { syncStatus } from '@/lib/sync/status';

/** Longer than a chunk takes on a slow line. A file that stands still for so long is waiting, not moving. */
const LONGEST_STANDSTILL_MS = 4 * 60_000;
/** A phone that has lain untouched locks at once, so the next file's first chunk must be waited for. */
const BETWEEN_FILES_MS = 30_000;

/** A locked phone ends an upload or a download, so the screen stays on while one gets ahead. */
export function useAwakeWhileFilesMove(): void {
  useEffect(() => {
    let letSleep: (() => void) | undefined;
    let timer: ReturnType<typeof setTimeout> | undefined;
    function stop(): void {
      clearTimeout(timer);
      letSleep?.();
      letSleep = undefined;
    }
    const unsubscribe = syncStatus.subscribe(({ progress }, before) => {
      if (progress === before.progress) return;
      letSleep ??= stayAwake('files');
      clearTimeout(timer);
      timer = setTimeout(stop, Object.keys(progress).length > 0 ? LONGEST_STANDSTILL_MS : BETWEEN_FILES_MS);
    });
    return () => {
      unsubscribe();
      stop();
    };
  }, []);
}
