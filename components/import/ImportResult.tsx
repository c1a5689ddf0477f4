import { router } from 'expo-router';
import Trash from 'lucide-react-native/icons/trash';
import { useState } from 'react';
import { View } from 'react-native';
import { DeleteRunDialog } from '@/components/pieces/DeleteRunDialog';
import { Nudge } from '@/components/run/Nudge';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { alignState } from '@/lib/counts/placement';
import { moveRun } from '@/lib/import/move';
import { outcomeOf } from '@/lib/import/outcome';
import { isUnderWay } from '@/lib/import/status';
import {
  markAsRead,
  useMayMove,
  usePictureProblem,
  usePiecesFor,
  type ShownImport,
} from '@/stores/import-store';
import { useRecord, useSong } from '@/stores/library-store';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { FirstFrames } from './FirstFrames';
import { MoveRun } from './MoveRun';
import { OtherTakes } from './OtherTakes';
import { OpenFromEarlier } from './OpenFromEarlier';
import { PieceOptions } from './PieceOptions';
import { runRoute } from './routes';
import { StartPiece } from './StartPiece';
import { WhatWasDanced } from './WhatWasDanced';

function WrongPiece({ run, likely, isSure }: { run: Run; likely: Piece[]; isSure: boolean }) {
  const name = likely.length === 1 ? likely[0]!.title : 'another piece';
  return (
    <>
      <Notice
        tone="accent"
        title={`This ${isSure ? 'is' : 'sounds like'} ${name}. Move it?`}
        detail="This piece's song was not heard in it."
      />
      <PieceOptions
        pieces={likely}
        verb="Move to"
        onChoose={(piece) => void attempt(moveRun(run, piece.id), 'Not moved')}
      />
    </>
  );
}

function RemoveRun({ run }: { run: Run }) {
  const piece = useRecord('piece', run.pieceId);
  const [isAsking, setIsAsking] = useState(false);
  return (
    <>
      <Button
        variant="ghost"
        icon={Trash}
        label="Remove"
        className="grow px-3"
        onPress={() => setIsAsking(true)}
      />
      {isAsking && piece && <DeleteRunDialog piece={piece} run={run} onClose={() => setIsAsking(false)} />}
    </>
  );
}

/** What became of an imported video, from the moment it is aligned. */
export function ImportResult({ entry, run }: { entry: ShownImport; run: Run }) {
  const song = useSong(run.pieceId);
  const problem = usePictureProblem(run.id);
  const { likely } = usePiecesFor(run.pieceId, entry.likelyPieceIds);
  const { kind, tone, message, detail } = outcomeOf(song, run);
  const isLost = alignState(run, song?.id ?? null) === 'failed' && !run.placement.isByHand;
  const isGuessed = isLost && kind !== 'too-short' && run.alignment?.heardSound === true;
  const mayLeave = useMayMove(run) && isGuessed;
  const isElsewhere = mayLeave && likely.length > 0;
  const hasEnded = !isUnderWay(entry.status);

  function open() {
    markAsRead(entry);
    router.navigate(runRoute(run.pieceId, run.id));
  }

  return (
    <>
      <View testID="import-message" className="gap-3">
        {isElsewhere ? (
          <WrongPiece run={run} likely={likely} isSure={entry.isSure} />
        ) : (
          <Notice tone={tone} title={message} detail={detail} />
        )}
      </View>
      {problem !== undefined && (
        <Notice tone="warning" title="Pictures could not be taken" detail={problem} />
      )}
      {song && kind === 'frames' && !isLost && <WhatWasDanced song={song} run={run} />}
      <OpenFromEarlier run={run} />
      {problem === undefined && !isLost && <FirstFrames song={song} run={run} />}
      {isGuessed && !isElsewhere && <Nudge run={run} />}
      <Button
        variant={isElsewhere ? 'outline' : 'primary'}
        label={isLost && kind !== 'too-short' && song?.map ? 'Place it by hand' : 'Open run'}
        onPress={open}
      />
      {mayLeave && !isElsewhere && hasEnded && entry.hasMusic && (
        <StartPiece entry={entry} variant="outline" />
      )}
      <OtherTakes run={run} />
      {hasEnded && (
        <View className="-mb-2 -mt-1 flex-row flex-wrap">
          {!isElsewhere && <MoveRun run={run} />}
          <RemoveRun run={run} />
        </View>
      )}
    </>
  );
}
