import { learnStorageRisk } from './storage-risk.web';
import { NoStorage, type AppWindow } from './window.types';

const LOCK = 'dance-rehearsal-video';

const INSECURE = 'A browser can store them only at an https:// address or on localhost. Open the app there.';
const PRIVATE =
  'It is most likely a private window. Open the same link in an ordinary window of Safari, Chrome or Firefox. ' +
  'If it is an invitation, it has not been used and still works there.';

let claimed: Promise<void> | undefined;
let onClaimed: () => void;
const waiting = new AbortController();

function hold(options: LockOptions, onBusy?: () => void): void {
  let isHeld = false;
  navigator.locks
    .request(LOCK, options, (lock) => {
      if (!lock) return onBusy?.();
      isHeld = true;
      onClaimed();
      return new Promise(() => undefined);
    })
    // Another tab took over. Loading again stops all work here and waits for the next turn.
    .catch(() => isHeld && location.reload());
}

export const appWindow: AppWindow = {
  async checkStorage() {
    if (!isSecureContext) throw new NoStorage(INSECURE);
    try {
      await navigator.storage.getDirectory();
    } catch {
      throw new NoStorage(PRIVATE);
    }
    await learnStorageRisk();
  },
  claim: (onWaiting) =>
    (claimed ??= new Promise((resolve) => {
      onClaimed = resolve;
      hold({ ifAvailable: true }, () => {
        onWaiting();
        hold({ signal: waiting.signal });
      });
    })),
  takeOver() {
    waiting.abort();
    hold({ steal: true });
  },
};
