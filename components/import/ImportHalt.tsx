import { format } from 'date-fns';
import { router } from 'expo-router';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import { dismissImports, importAgain } from '@/lib/import/controls';
import { runOfVideo } from '@/lib/import/file-run';
import { runDate } from '@/lib/rules/run-date';
import { useRecord, useRecords } from '@/stores/library-store';
import type { Halt, Import } from '@/types/import';
import { runRoute } from './routes';
import { Unsorted } from './Unsorted';

function Duplicate({ entry }: { entry: Import }) {
  const { pieceId, listedIn, video } = entry;
  const piece = useRecord('piece', pieceId);
  const runs = useRecords('run', pieceId);
  const existing = video && runOfVideo(runs, video);
  const importIt = () => void attempt(importAgain(entry), 'Not imported');

  async function openExisting(runId: string) {
    // What a moved run has brought along goes only after the card's own question.
    if (entry.luggage ?? (await attempt(dismissImports([entry])))) router.navigate(runRoute(pieceId, runId));
  }

  if (!existing) {
    return (
      <>
        <Notice
          tone="accent"
          title="This video's earlier run is gone"
          detail="This copy can take its place."
        />
        <Button label="Import it" onPress={importIt} />
      </>
    );
  }
  return (
    <>
      <Notice
        tone="accent"
        title={`This video is already in ${pieceId === listedIn ? 'this piece' : piece?.title}`}
        detail={`It is the run of ${format(runDate(existing), 'EEEE d MMMM yyyy')}.`}
      />
      <View className="flex-row flex-wrap gap-3">
        <Button variant="outline" label="Import it again" className="grow" onPress={importIt} />
        <Button label="Open that run" className="grow" onPress={() => void openExisting(existing.id)} />
      </View>
    </>
  );
}

/** Why an import gave no run. */
export function ImportHalt({ entry, halt }: { entry: Import; halt: Halt }) {
  switch (halt.kind) {
    case 'duplicate':
      return <Duplicate entry={entry} />;
    case 'unsorted':
      return <Unsorted entry={entry} />;
    case 'refused':
      return (
        <View testID="import-refusal">
          <Notice tone="danger" title="Not imported" detail={halt.message} />
        </View>
      );
    case 'cancelled':
      return (
        <Notice tone="neutral" title="Cancelled" detail="Nothing was kept, and your original is untouched." />
      );
    case 'interrupted':
      return (
        <Notice
          tone="warning"
          title="The app closed before this video was imported"
          detail="Your original is untouched. Pick it again to import it."
        />
      );
  }
}
