import { useState } from 'react';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { fileImport } from '@/lib/import/move';
import { NO_MUSIC } from '@/lib/import/outcome';
import { usePiecesFor } from '@/stores/import-store';
import type { Import } from '@/types/import';
import type { Piece } from '@/types/piece';
import { PieceDialog, PieceOptions } from './PieceOptions';
import { StartPiece } from './StartPiece';

function questionOf({ likelyPieceIds, isSure, hasMusic }: Import, likely: Piece[], hasPieces: boolean) {
  if (likely.length > 1) return { title: 'Which piece is this?', detail: 'Its music fits more than one.' };
  if (likely[0]) return { title: `This ${isSure ? 'is' : 'sounds like'} ${likely[0].title}` };
  if (!hasMusic) {
    const next = hasPieces
      ? 'Choose its piece, then place it by hand.'
      : 'Make its piece first, with the song.';
    const detail = `The room may have been too loud. ${next}`;
    return { title: NO_MUSIC, detail };
  }
  if (!hasPieces) return { title: 'This music has no piece yet' };
  if (!likelyPieceIds) return { title: 'Which piece is this?' };
  return {
    title: 'None of your pieces has this music',
    detail: 'It may be a new song, or too quiet to hear.',
  };
}

/** A video that waits to be told its piece. */
export function Unsorted({ entry }: { entry: Import }) {
  const { all, likely } = usePiecesFor(entry.pieceId, entry.likelyPieceIds);
  const [isChoosing, setIsChoosing] = useState(false);
  const choose = (piece: Piece) => void attempt(fileImport(entry, piece.id), 'Not added');
  return (
    <>
      <View testID="import-message">
        <Notice tone={entry.hasMusic ? 'accent' : 'warning'} {...questionOf(entry, likely, all.length > 0)} />
      </View>
      <PieceOptions pieces={likely} verb="Add to" onChoose={choose} />
      {entry.hasMusic && <StartPiece entry={entry} variant={likely.length > 0 ? 'outline' : 'primary'} />}
      {all.length > likely.length && (
        <Button
          variant="outline"
          label={likely.length > 0 ? 'Choose another piece' : 'Choose a piece'}
          onPress={() => setIsChoosing(true)}
        />
      )}
      {isChoosing && (
        <PieceDialog pieces={all} verb="Add to" onChoose={choose} onClose={() => setIsChoosing(false)} />
      )}
    </>
  );
}
