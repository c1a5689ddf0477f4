import VideoOff from 'lucide-react-native/icons/video-off';
import ZoomOut from 'lucide-react-native/icons/zoom-out';
import { useEffect, useState, type ReactNode } from 'react';
import { View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useStore } from 'zustand';
import { Picture } from '@/components/shared/Picture';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { VideoPlayer } from '@/lib/device/video-player';
import { frameTimesOf } from '@/lib/media/frame-times';
import { pathOfShape, pathOfStroke, type Shape } from '@/lib/rules/drawing';
import { mediaPath } from '@/lib/storage/paths';
import { useFileUri } from '@/stores/file-store';
import { useWatch } from '@/stores/sync-store';
import type { Transport } from '@/stores/transport';
import type { VideoPlayback } from '@/stores/video-playback';
import type { Run } from '@/types/run';
import { AbsentVideo } from './AbsentVideo';
import { Ink } from './Ink';
import { PlayerButton } from './PlayerButton';
import { VideoMessage } from './VideoMessage';
import { useStill } from './use-still';
import { useVideoGestures } from './use-video-gestures';
import { fitted } from './zoom';

const PROBLEMS = {
  unplayable: 'This video cannot be played here. Save a copy to open it in another player.',
  'no-picture': "This browser cannot show this video's picture. Try Safari, or the app on a phone.",
};

interface VideoAreaProps {
  run: Run;
  video: VideoPlayback;
  transport: Transport;
  shapes: Shape[];
  /** While given, a finger draws on the paused picture. */
  onDraw?: (shape: Shape) => void;
  /** What stands over the picture, unmirrored and unzoomed. */
  children?: ReactNode;
}

/** A run's video, which a tap pauses and a pinch enlarges. */
export function VideoArea({ run, video, transport, shapes, onDraw, children }: VideoAreaProps) {
  useWatch(run.pieceId, run.id);
  const path = mediaPath(run.pieceId, run.video);
  const uri = useFileUri(path);
  const still = useStill(run, video, uri === null);
  const problem = useStore(video.store, (state) => state.problem);
  const isMirrored = useStore(transport.settings, (state) => state.isMirrored);
  const [area, setArea] = useState({ width: 1, height: 1 });
  const picture = fitted(run.video, area);
  const { gesture, zoom, stroke, resetZoom } = useVideoGestures({ area, picture, isMirrored, onTap, onDraw });
  const paths =
    stroke.length > 1 ? [pathOfStroke(stroke, picture)] : shapes.map((each) => pathOfShape(each, picture));
  const transform = [
    { translateX: zoom.x },
    { translateY: zoom.y },
    { scaleX: isMirrored ? -zoom.scale : zoom.scale },
    { scaleY: zoom.scale },
  ];

  function onTap(): void {
    ignoreSecondTap();
    if (!onDraw && transport.store.getState().canPlay) transport.togglePlaying();
  }

  useEffect(() => {
    if (!uri) return;
    const reading = new AbortController();
    // A file whose frames cannot be listed does not play either, and the player says so.
    frameTimesOf(path, reading.signal).then(video.setFrameTimes, () => undefined);
    return () => reading.abort();
  }, [path, uri, video]);

  return (
    <View
      testID="video-area"
      className="flex-1 overflow-hidden bg-stage"
      onLayout={({ nativeEvent }) => setArea(nativeEvent.layout)}
    >
      <GestureDetector gesture={gesture}>
        <View collapsable={false} className="absolute inset-0 items-center justify-center web:select-none">
          <View testID="video-picture" style={{ ...picture, transform }}>
            {uri ? <VideoPlayer key={uri} uri={uri} listener={video.listener} /> : null}
            {still !== undefined && (
              <View testID="still" className="flex-1">
                <Picture path={still} className="flex-1" />
              </View>
            )}
            <Ink paths={paths} picture={picture} scale={zoom.scale} />
          </View>
        </View>
      </GestureDetector>
      {uri === null && <AbsentVideo run={run} isCaption={still !== undefined} />}
      {problem && <VideoMessage icon={VideoOff} message={PROBLEMS[problem]} />}
      {uri ? children : null}
      {zoom.scale > 1 && (
        <PlayerButton
          icon={ZoomOut}
          label="Show the whole picture"
          onPress={resetZoom}
          className="absolute right-2 top-2 bg-stage/70"
        />
      )}
    </View>
  );
}
