import { useEffect, useRef } from 'react';
import { elementEngine } from './element-engine';
import { drive, type VideoListener } from './player';

const FILL = { width: '100%', height: '100%', objectFit: 'contain', pointerEvents: 'none' } as const;

/** expo-video's web player hides the end of a seek and a refused `play()`, so this is the browser's own. */
export function VideoPlayer({ uri, listener }: { uri: string; listener: VideoListener }) {
  const video = useRef<HTMLVideoElement>(null);

  useEffect(() => {
    const element = video.current!;
    element.onloadeddata = () => element.videoWidth === 0 && listener.onNoPicture();
    const player = drive((events) => elementEngine(element, uri, events), listener);
    // At once, since Safari may load nothing before the first tap on Play.
    listener.onPlayer(player);
    return () => {
      player.close();
      listener.onPlayer(undefined);
    };
  }, [uri, listener]);

  return <video ref={video} style={FILL} playsInline disablePictureInPicture />;
}
