import FolderInput from 'lucide-react-native/icons/folder-input';
import { useState } from 'react';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { moveRun } from '@/lib/import/move';
import { useMayMove, usePiecesFor } from '@/stores/import-store';
import type { Run } from '@/types/run';
import { PieceDialog } from './PieceOptions';

/** `onMoved` is told where the run's new import is listed. */
export function MoveRun({ run, onMoved }: { run: Run; onMoved?: (listedIn: string) => void }) {
  const { all } = usePiecesFor(run.pieceId, null);
  const [isChoosing, setIsChoosing] = useState(false);
  if (!useMayMove(run) || all.length === 0) return null;
  return (
    <>
      <Button
        variant="ghost"
        icon={FolderInput}
        label="Move"
        aria-label="Move to another piece"
        className="grow px-3"
        onPress={() => setIsChoosing(true)}
      />
      {isChoosing && (
        <PieceDialog
          pieces={all}
          verb="Move to"
          onChoose={(piece) => void attempt(moveRun(run, piece.id).then(onMoved), 'Not moved')}
          onClose={() => setIsChoosing(false)}
        />
      )}
    </>
  );
}
