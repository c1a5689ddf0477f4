import { REPORT_EVERY_MS, type Engine, type EngineEvents } from './player';

/** Plays `uri` in a browser's audio or video element, which is empty and free again once this is closed. */
export function elementEngine(element: HTMLMediaElement, uri: string, events: EngineEvents): Engine {
  const listening = new AbortController();
  const on = (name: keyof HTMLMediaElementEventMap, handle: () => void) =>
    element.addEventListener(name, handle, { signal: listening.signal });
  const positionMs = () => 1000 * element.currentTime;
  let reports: ReturnType<typeof setInterval> | undefined;
  let land = () => {};

  on('seeked', () => element.seeking || land());
  on('play', events.onMoving);
  on('ended', events.onEnd);
  on('error', () => {
    land();
    events.onError(element.error?.message || 'This browser cannot read the file.');
  });
  element.preload = 'auto';
  element.muted = false;
  element.src = uri;

  return {
    async apply({ isPlaying, positionMs: targetMs, rate, isMuted }) {
      if (isMuted !== undefined) element.muted = isMuted;
      if (rate !== undefined) element.playbackRate = rate;
      if (isPlaying !== undefined) clearInterval(reports);
      if (isPlaying === false) element.pause();
      if (targetMs !== undefined) element.currentTime = targetMs / 1000;
      if (isPlaying) {
        // Before any wait, while the tap still counts. A refusal leaves it paused, which `isStopped` tells.
        element.play().catch(() => undefined);
        reports = setInterval(() => events.onPosition(positionMs()), REPORT_EVERY_MS);
      }
      if (targetMs !== undefined && element.seeking) await new Promise<void>((resolve) => (land = resolve));
    },
    positionMs,
    isStopped: () => element.paused,
    close() {
      listening.abort();
      clearInterval(reports);
      land();
      element.removeAttribute('src');
      element.load();
    },
  };
}
