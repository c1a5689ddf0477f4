import Eye from 'lucide-react-native/icons/eye';
import { EmptyState } from '@/components/shared/EmptyState';
import { Screen, ScrollBody } from '@/components/shared/Screen';
import { may } from '@/lib/rules/permissions';
import type { Piece } from '@/types/piece';
import { Heading, ImportList } from './ImportList';
import { SongCard } from './SongCard';

export function AddRunScreen({ piece }: { piece: Piece }) {
  return (
    <Screen title="Add run">
      <ScrollBody>
        {!may(piece.me, 'edit-runs') ? (
          <EmptyState
            icon={Eye}
            title="This piece is view-only"
            detail="Ask its owner to let you add runs."
          />
        ) : piece.songId === null ? (
          <>
            <Heading title="First add the song" detail="Each run is lined up with it." />
            <SongCard piece={piece} />
          </>
        ) : (
          <ImportList
            pieceId={piece.id}
            invitation={{
              title: `Pick filmed runs of “${piece.title}”`,
              detail: 'One video or several. The song must be audible in them.',
            }}
          />
        )}
      </ScrollBody>
    </Screen>
  );
}
