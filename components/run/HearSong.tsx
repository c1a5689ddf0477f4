import { useEffect, useEffectEvent, useRef, useState } from 'react';
import { showToast } from '@/components/shared/toasts';
import { Switch } from '@/components/ui/switch';
import type { Timeline } from '@/lib/counts/timeline';
import { mediaPath } from '@/lib/storage/paths';
import { useFileUri } from '@/stores/file-store';
import type { RunPlayback } from '@/stores/transport';
import { playSongOverVideo } from '@/stores/song-over-video';
import type { Song } from '@/types/song';

interface HearSongProps {
  song: Song;
  timeline: Timeline;
  playback: RunPlayback;
}

/** Plays the song over the video's own sound. Where the run is placed right, the two sound as one. */
export function HearSong({ song, timeline, playback }: HearSongProps) {
  const hasFile = useFileUri(mediaPath(song.pieceId, song.file)) !== null;
  const [state, setState] = useState<'off' | 'preparing' | 'on'>('off');
  const isOn = state !== 'off';
  // A nudge or an edit of the map moves the song that is playing, and does not open it again.
  const latest = useRef(timeline);
  useEffect(() => void (latest.current = timeline), [timeline]);
  const start = useEffectEvent(() =>
    playSongOverVideo(song, latest, playback, {
      onReady: () => setState('on'),
      onProblem(message) {
        setState('off');
        showToast('danger', 'The song could not be played', message);
      },
    }),
  );
  useEffect(() => (isOn ? start() : undefined), [isOn, song.id, playback]);

  if (!hasFile) return null;
  return (
    <Switch
      label={state === 'preparing' ? 'Preparing the song' : 'Hear the song'}
      isOn={isOn}
      onChange={(next) => setState(next ? 'preparing' : 'off')}
      className="grow"
    />
  );
}
