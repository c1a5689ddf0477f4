import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Lock from 'lucide-react-native/icons/lock';
import Users from 'lucide-react-native/icons/users';
import { View } from 'react-native';
import { PressableCard } from '@/components/ui/card';
import { Dialog } from '@/components/ui/dialog';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { listed } from '@/lib/rules/wording';
import { usePieceLoad, useRecords } from '@/stores/library-store';
import type { Piece } from '@/types/piece';

interface PieceOptionsProps {
  pieces: Piece[];
  /** "Add to", "Move to" */
  verb: string;
  onChoose: (piece: Piece) => void;
}

function PieceOption({ piece, verb, onChoose }: Omit<PieceOptionsProps, 'pieces'> & { piece: Piece }) {
  const isRead = usePieceLoad(piece.id) === 'ready';
  const others = useRecords('participant', piece.id)
    .filter(({ userId }) => userId !== piece.me.userId)
    .map(({ displayName }) => displayName);
  const viewers = others.length > 0 ? listed(others) : 'Everyone who joins this shared piece';
  const audience = piece.isShared ? `${viewers} will see it` : 'Only you will see it';
  return (
    <PressableCard
      aria-label={`${verb} ${piece.title}. ${audience}`}
      disabled={!isRead}
      className="flex-row items-center gap-3 p-3"
      onPress={() => {
        ignoreSecondTap();
        onChoose(piece);
      }}
    >
      <Icon as={piece.isShared ? Users : Lock} color="primary-text" />
      <View className="flex-1">
        <Text numberOfLines={2} className="font-semibold text-primary-text">{`${verb} ${piece.title}`}</Text>
        <Text variant="muted">{audience}</Text>
      </View>
      <Icon as={ChevronRight} color="muted-foreground" />
    </PressableCard>
  );
}

/** Pieces to put a video in. Each names who will see it there, so that one tap is an informed one. */
export function PieceOptions({ pieces, ...option }: PieceOptionsProps) {
  return pieces.map((piece) => <PieceOption key={piece.id} piece={piece} {...option} />);
}

export function PieceDialog({ onClose, onChoose, ...options }: PieceOptionsProps & { onClose: () => void }) {
  return (
    <Dialog title="Which piece is it?" onClose={onClose}>
      <View className="gap-2">
        <PieceOptions
          {...options}
          onChoose={(piece) => {
            onClose();
            onChoose(piece);
          }}
        />
      </View>
    </Dialog>
  );
}
