import { format } from 'date-fns';
import FileDown from 'lucide-react-native/icons/file-down';
import { useEffect, useState } from 'react';
import { counted } from '@/components/pieces/wording';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { Progress } from '@/components/ui/progress';
import { Text } from '@/components/ui/text';
import { makeOffer, type Offer } from '@/lib/piece-file/offer';
import { may } from '@/lib/rules/permissions';
import { sizeText } from '@/lib/rules/size';
import { useRecords } from '@/stores/library-store';
import { useMediaBytes, useRunsElsewhere } from '@/stores/storage-store';
import { useTask } from '@/stores/use-task';
import type { Piece } from '@/types/piece';
import { VideosElsewhere } from './VideosElsewhere';

function SaveDialog({ piece, onClose }: { piece: Piece; onClose: () => void }) {
  const runs = useRecords('run', piece.id);
  const bytes = useMediaBytes(piece.id);
  const elsewhere = useRunsElsewhere(piece.id);
  const { progress, problem, run } = useTask();
  const [offer, setOffer] = useState<Offer>();
  const [name] = useState(() => `${piece.title} ${format(new Date(), 'yyyy-MM-dd')}.tar`);
  useEffect(() => offer?.withdraw, [offer]);

  const show = (made: Offer) => attempt(made.show());
  const make = () =>
    run(async (options) => {
      const made = await makeOffer(piece.id, name, options);
      if (options.signal?.aborted) return made.withdraw();
      setOffer(made);
      await show(made);
    });

  if (offer) {
    return (
      <Dialog
        title="The file is made"
        description={`Keep “${name}” somewhere other than this device. “Open a piece file” brings the piece back.`}
        action={{ label: 'Save it again', variant: 'outline', onPress: () => void show(offer) }}
        closeLabel="Done"
        onClose={onClose}
      />
    );
  }
  return (
    <Dialog
      title="Save piece as a file"
      description={`One file of about ${sizeText(bytes)} with the song and its counts, ${counted(runs.length, 'run')}, and all notes and corrections.`}
      action={{ label: 'Make the file', disabled: progress !== undefined, onPress: make }}
      onClose={onClose}
    >
      <Text>
        Each video goes whole, also what was filmed before and after a run. Whoever has the file can watch
        them.
      </Text>
      {elsewhere.length > 0 && <VideosElsewhere pieceId={piece.id} runs={elsewhere} />}
      {progress !== undefined && <Progress label="Making the file" value={progress} />}
      {problem && <Notice tone="danger" title="No file was made" detail={problem} />}
    </Dialog>
  );
}

/** The owner's button. A piece without a song holds nothing to save. */
export function SavePieceFile({ piece }: { piece: Piece }) {
  const [isOpen, setIsOpen] = useState(false);
  if (!may(piece.me, 'manage-piece') || !piece.songId) return null;
  return (
    <>
      <Button variant="row" icon={FileDown} label="Save piece as a file" onPress={() => setIsOpen(true)} />
      {isOpen && <SaveDialog piece={piece} onClose={() => setIsOpen(false)} />}
    </>
  );
}
