import { router } from 'expo-router';
import CloudDownload from 'lucide-react-native/icons/cloud-download';
import Music from 'lucide-react-native/icons/music';
import { ActivityIndicator } from 'react-native';
import { EmptyState } from '@/components/shared/EmptyState';
import { FetchingPiece } from '@/components/sharing/FetchingPiece';
import { Button } from '@/components/ui/button';
import { mediaPath } from '@/lib/storage/paths';
import { useFileUri } from '@/stores/file-store';
import { usePieceLoad, useSong } from '@/stores/library-store';
import { useIsOnlyListed, useWatch } from '@/stores/sync-store';
import type { Song } from '@/types/song';
import { PractisedCorrection } from './PractisedCorrection';
import { SongPractice } from './SongPractice';

const opening = <ActivityIndicator aria-label="Opening" className="mt-12" />;

function OnceArrived({ song }: { song: Song }) {
  const uri = useFileUri(mediaPath(song.pieceId, song.file));
  if (uri === undefined) return opening;
  if (uri !== null) return <SongPractice song={song} />;
  return (
    <EmptyState
      icon={CloudDownload}
      title="The song has not arrived yet"
      detail="Stay online until it has downloaded. After that, Practice works offline."
    />
  );
}

/** The body of both Practice screens. */
export function PiecePractice({ pieceId, correctionId }: { pieceId: string; correctionId?: string }) {
  const state = usePieceLoad(pieceId);
  const song = useSong(pieceId);
  const isOnlyListed = useIsOnlyListed(pieceId);
  useWatch(pieceId);
  if (isOnlyListed) return <FetchingPiece pieceId={pieceId} />;
  if (song)
    return (
      <>
        {correctionId !== undefined && <PractisedCorrection song={song} correctionId={correctionId} />}
        <OnceArrived song={song} />
      </>
    );
  if (state === 'loading') return opening;
  return (
    <EmptyState
      icon={Music}
      title="No song to practise to"
      detail="Practice starts once the piece has its song."
    >
      <Button label="Open the piece" onPress={() => router.navigate(`/piece/${pieceId}`)} />
    </EmptyState>
  );
}
