import type { EnterFullScreen } from './full-screen.types';

export const enterFullScreen: EnterFullScreen = (_isWide, onLeave) => {
  const onChange = () => document.fullscreenElement ?? onLeave();
  document.addEventListener('fullscreenchange', onChange);
  // An iPhone has none, and the video then fills the page.
  if (document.fullscreenEnabled) document.documentElement.requestFullscreen().catch(() => undefined);
  return () => {
    document.removeEventListener('fullscreenchange', onChange);
    if (document.fullscreenElement) void document.exitFullscreen();
  };
};
