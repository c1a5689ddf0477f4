import isEqual from 'fast-deep-equal';
import Film from 'lucide-react-native/icons/film';
import X from 'lucide-react-native/icons/x';
import { memo, useState } from 'react';
import { View } from 'react-native';
import { Picture } from '@/components/shared/Picture';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Dialog } from '@/components/ui/dialog';
import { useIgnoreSecondTap } from '@/components/ui/double-tap';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { formatSeconds } from '@/lib/counts/time';
import { cancelImport, dismissImports } from '@/lib/import/controls';
import { isUnderWay } from '@/lib/import/status';
import { posterPath } from '@/lib/storage/paths';
import type { ShownImport } from '@/stores/import-store';
import { useRecord, useSong } from '@/stores/library-store';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { ImportHalt } from './ImportHalt';
import { ImportResult } from './ImportResult';
import { JobFailure } from './JobFailure';
import { doingOf } from './stage-names';
import { StageTrack } from './StageTrack';

function captionOf(
  entry: ShownImport,
  piece: Piece | undefined,
  run: Run | undefined,
  isSongAnalysed: boolean,
) {
  const { status, isResumed, video } = entry;
  if (status.kind === 'working') return `${isResumed ? 'Resumed · ' : ''}${doingOf(entry, status.stage)}…`;
  if (status.kind === 'waiting') {
    return status.stage === 'copy' || isSongAnalysed
      ? 'Waiting for its turn'
      : 'Waiting for the song to be analysed';
  }
  if (status.kind !== 'done' || !run) return video ? formatSeconds(video.durationMs) : undefined;
  const imported = isResumed ? 'Resumed and imported' : 'Imported';
  const where = piece && piece.id !== entry.listedIn ? `Added to ${piece.title}` : imported;
  return `${where} · ${formatSeconds(run.video.durationMs)}`;
}

/** Each stage of one video would else draw the whole batch anew. */
export const ImportCard = memo(function ImportCard({ entry }: { entry: ShownImport }) {
  const { id, pieceId, status, standing, halt, name } = entry;
  const piece = useRecord('piece', pieceId);
  const run = useRecord('run', id, pieceId);
  const job = useRecord('job', id);
  const song = useSong(pieceId);
  const [isAsking, setIsAsking] = useState(false);
  useIgnoreSecondTap();
  const isOpen = isUnderWay(status) || status.kind === 'failed';
  const caption = captionOf(entry, piece, run, song?.analysisState !== 'analysing');
  // An aligned run may have been looked at, and a video that waits for its piece may have been written on.
  const asksFirst = isOpen
    ? Boolean(run?.alignment ?? entry.luggage)
    : halt?.kind === 'unsorted' || !!entry.luggage;

  function drop() {
    setIsAsking(false);
    void (isOpen ? attempt(cancelImport(entry), 'Not cancelled') : attempt(dismissImports([entry])));
  }

  return (
    <Card testID={isUnderWay(status) ? 'import-under-way' : 'import-ended'} className="gap-3">
      <View className="-my-1 -mr-2 min-h-12 flex-row items-center gap-3">
        {halt?.kind === 'unsorted' ? (
          <Picture path={posterPath(entry)} className="my-1 size-16 rounded-md" />
        ) : (
          <Icon as={Film} color="muted-foreground" size={24} />
        )}
        <View className="flex-1">
          <Text numberOfLines={1} className="font-semibold">
            {name}
          </Text>
          {caption !== undefined && (
            <Text variant="muted" aria-live="polite">
              {caption}
            </Text>
          )}
        </View>
        {job?.task !== 'move' && (
          <Button
            variant="ghost"
            {...(isOpen ? { label: 'Cancel' } : { isIconOnly: true, icon: X, label: `Dismiss ${name}` })}
            className="px-2"
            onPress={() => (asksFirst ? setIsAsking(true) : drop())}
          />
        )}
      </View>
      {isUnderWay(status) && <StageTrack id={id} stage={status.stage} />}
      {standing === 'fine' && <StageTrack id={id} stage={null} />}
      {job && status.kind === 'failed' && (
        <JobFailure job={job} title="The import stopped" message={status.message} />
      )}
      {halt ? (
        <ImportHalt entry={entry} halt={halt} />
      ) : (
        run?.alignment && <ImportResult entry={entry} run={run} />
      )}
      {isAsking && (
        <Dialog
          title={isOpen ? 'Cancel this import?' : 'Discard this video?'}
          description={
            isOpen
              ? `The run from “${name}” is removed, unless it has notes or corrections. Your original is untouched.`
              : `The app's copy of “${name}” is removed. Your original is untouched.`
          }
          closeLabel={isOpen ? 'Keep importing' : 'Keep it'}
          action={{ label: isOpen ? 'Cancel import' : 'Discard', variant: 'danger', onPress: drop }}
          onClose={() => setIsAsking(false)}
        />
      )}
    </Card>
  );
}, isEqual);
