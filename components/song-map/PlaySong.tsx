import Play from 'lucide-react-native/icons/play';
import Square from 'lucide-react-native/icons/square';
import { useEffect, useState } from 'react';
import { showToast } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { openSound } from '@/lib/device/sound-player';
import { messageOf } from '@/lib/rules/errors';
import { mediaPath } from '@/lib/storage/paths';
import { useFileUri } from '@/stores/file-store';
import type { Song } from '@/types/song';

/** Plays the song from its start, for tapping along. */
export function PlaySong({ song }: { song: Song }) {
  const uri = useFileUri(mediaPath(song.pieceId, song.file));
  const [isPlaying, setIsPlaying] = useState(false);

  useEffect(() => {
    if (!uri || !isPlaying) return;
    let isStopped = false;
    function fail(error: unknown) {
      if (isStopped) return;
      setIsPlaying(false);
      showToast('danger', 'The song could not be played', messageOf(error));
    }
    const opening = openSound(uri, {
      onStatus: (status) => status.isPlaying || setIsPlaying(false),
      onError: fail,
    });
    opening.then((player) => player.set({ isPlaying: !isStopped })).catch(fail);
    return () => {
      isStopped = true;
      opening.then((player) => player.close(), fail);
    };
  }, [uri, isPlaying]);

  return (
    <Button
      variant="outline"
      icon={isPlaying ? Square : Play}
      label={isPlaying ? 'Stop the song' : 'Play the song'}
      disabled={!uri}
      onPress={() => setIsPlaying(!isPlaying)}
    />
  );
}
