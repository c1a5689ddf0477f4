import { FlatList, View } from 'react-native';
import { counted } from '@/components/pieces/wording';
import { Screen } from '@/components/shared/Screen';
import { byRunDate } from '@/lib/rules/run-date';
import { folderOf } from '@/lib/storage/paths';
import { useRecords } from '@/stores/library-store';
import { useFolderBytes, useHasVideo, usePieceBytes } from '@/stores/storage-store';
import type { Piece } from '@/types/piece';
import { RunStorage } from './RunStorage';
import { SavePieceFile } from './SavePieceFile';
import { Total } from './Total';

export function PieceStorageScreen({ piece }: { piece: Piece }) {
  const runs = [...useRecords('run', piece.id)].sort((a, b) => byRunDate(b, a));
  const hasVideo = useHasVideo(piece.id);
  const pictureSizes = useFolderBytes(runs.map(folderOf));
  const bytes = usePieceBytes(piece.id);
  const contents = piece.songId ? `The song and ${counted(runs.length, 'run')}` : 'No song yet';
  return (
    <Screen title={piece.title} subtitle="Storage">
      <FlatList
        data={hasVideo ? runs : []}
        contentContainerClassName="grow gap-3 p-4"
        renderItem={({ item: run }) => (
          <RunStorage run={run} hasVideo={!!hasVideo?.(run)} pictureBytes={pictureSizes[folderOf(run)]} />
        )}
        ListHeaderComponent={
          <View className="gap-3">
            <Total bytes={bytes} detail={contents} />
            <SavePieceFile piece={piece} />
          </View>
        }
      />
    </Screen>
  );
}
