import Printer from 'lucide-react-native/icons/printer';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { useRecords } from '@/stores/library-store';
import { useTask } from '@/stores/use-task';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { printSheet } from './print-sheet';

/** The button for a run's sheet, or without one for the piece's. It shows while a correction is open. */
export function CorrectionSheet({ piece, run }: { piece: Piece; run?: Run }) {
  const corrections = useRecords('correction', piece.id);
  const { progress, problem, run: start } = useTask();
  if (!corrections.some(({ isFixed, runId }) => !isFixed && runId === (run?.id ?? runId))) return null;
  return (
    <>
      <Button
        variant="outline"
        icon={Printer}
        label={progress === undefined ? 'Correction sheet' : 'Making the sheet…'}
        disabled={progress !== undefined}
        onPress={() => start((options) => printSheet(piece, run, options))}
      />
      {problem && <Notice tone="danger" title="No sheet was made" detail={problem} />}
    </>
  );
}
