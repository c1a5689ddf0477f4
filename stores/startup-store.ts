import { create } from 'zustand';
import { keepUpToDate } from '@/lib/device/updates';
import { appWindow } from '@/lib/device/window';
import { NoStorage } from '@/lib/device/window.types';
import { mendOldFiles } from '@/lib/import/old-files';
import { startImporting } from '@/lib/import/start';
import { isFullStorage } from '@/lib/media/room';
import { messageOf } from '@/lib/rules/errors';
import { load } from '@/lib/storage/library';
import { startSyncing } from '@/lib/sync/session';

type Startup =
  | { state: 'starting' | 'open-elsewhere' | 'ready' }
  | { state: 'upgrading'; progress: number }
  | { state: 'failed' | 'no-storage'; problem: string };

export const useStartup = create<Startup>(() => ({ state: 'starting' }));

/** A first start and an upgrade have to write. */
const NO_ROOM = 'This device is full. Nothing was lost. Free up some space, and try again.';

let started: Promise<void> | undefined;

async function start(): Promise<void> {
  try {
    await appWindow.checkStorage();
    await appWindow.claim(() => useStartup.setState({ state: 'open-elsewhere' }));
    keepUpToDate();
    await load();
    await mendOldFiles((progress) => useStartup.setState({ state: 'upgrading', progress }));
    await startSyncing();
    await startImporting();
    useStartup.setState({ state: 'ready' });
  } catch (error) {
    started = undefined;
    useStartup.setState({
      state: error instanceof NoStorage ? 'no-storage' : 'failed',
      problem: isFullStorage(error) ? NO_ROOM : messageOf(error),
    });
  }
}

export const startApp = () => (started ??= start());
