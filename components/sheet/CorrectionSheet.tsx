import Printer from 'lucide-react-native/icons/printer';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { useRecords } from '@/stores/library-store';
import { useTask } from '@/stores/use-task';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { printSheet } from './print-sheet';

/** The row for a run's sheet, or without one the icon for the piece's. It shows while a correction is open. */
export function CorrectionSheet({ piece, run }: { piece: Piece; run?: Run }) {
  const corrections = useRecords('correction', piece.id);
  const { progress, problem, run: start, cancel } = useTask();
  if (!corrections.some(({ isFixed, runId }) => !isFixed && runId === (run?.id ?? runId))) return null;
  return (
    <>
      <Button
        {...(run ? { variant: 'row' } : { variant: 'ghost', isIconOnly: true })}
        icon={Printer}
        label={progress === undefined ? 'Correction sheet' : 'Making the sheet…'}
        disabled={progress !== undefined}
        onPress={() => start((options) => printSheet(piece, run, options))}
      />
      {problem && (
        <Dialog title="No sheet was made" description={problem} closeLabel="Close" onClose={cancel} />
      )}
    </>
  );
}
