import { router } from 'expo-router';
import FileUp from 'lucide-react-native/icons/file-up';
import { useState } from 'react';
import { formatDay } from '@/components/pieces/wording';
import { attempt } from '@/components/shared/toasts';
import { Button, type ButtonProps } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { Progress } from '@/components/ui/progress';
import { pickAnyFile } from '@/lib/device/pickers';
import { openPieceFile } from '@/lib/piece-file/open';
import { useTask } from '@/stores/use-task';
import type { Piece } from '@/types/piece';

interface Question {
  held: Piece;
  savedAt: string;
  answer(wantsCopy: boolean): void;
}

const showPiece = (pieceId: string) => router.navigate(`/piece/${pieceId}`);

function HeldAlready({ held, savedAt, answer }: Question) {
  function showHeld() {
    answer(false);
    showPiece(held.id);
  }
  return (
    <Dialog
      title={`“${held.title}” is here already`}
      description={`This file holds it as it was on ${formatDay(new Date(savedAt))}. A copy becomes a second piece, and leaves the first as it is.`}
      action={{ label: 'Show the piece', onPress: showHeld }}
      onClose={() => answer(false)}
    >
      <Button variant="outline" label="Add a copy" onPress={() => answer(true)} />
    </Dialog>
  );
}

export function OpenPieceFile({ variant }: Pick<ButtonProps, 'variant'>) {
  const { progress, problem, run, cancel } = useTask();
  const [question, setQuestion] = useState<Question>();

  const wantsCopy = (held: Piece, savedAt: string) =>
    new Promise<boolean>((answer) => setQuestion({ held, savedAt, answer })).finally(() =>
      setQuestion(undefined),
    );

  async function pick() {
    const picked = await pickAnyFile();
    if (!picked) return;
    run(async (options) => {
      const pieceId = await openPieceFile(picked, { ...options, wantsCopy });
      if (pieceId) showPiece(pieceId);
    });
  }

  return (
    <>
      <Button
        variant={variant}
        icon={FileUp}
        label="Open a piece file"
        onPress={() => void attempt(pick(), 'Not opened')}
      />
      {question && <HeldAlready {...question} />}
      {progress !== undefined && !question && (
        <Dialog title="Opening the piece…" description="Keep the app open until it is done." onClose={cancel}>
          <Progress label="Opening the piece" value={progress} />
        </Dialog>
      )}
      {problem && (
        <Dialog title="Nothing was added" closeLabel="Close" onClose={cancel}>
          <Notice tone="danger" title="The file did not open" detail={problem} />
        </Dialog>
      )}
    </>
  );
}
