import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import HardDrive from 'lucide-react-native/icons/hard-drive';
import { FlatList, View } from 'react-native';
import { useStore } from 'zustand';
import { counted } from '@/components/pieces/wording';
import { EmptyState } from '@/components/shared/EmptyState';
import { Screen } from '@/components/shared/Screen';
import { PressableCard } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { Notice } from '@/components/ui/notice';
import { Progress } from '@/components/ui/progress';
import { Text } from '@/components/ui/text';
import { storageRisk } from '@/lib/device/storage-risk';
import { sizeText } from '@/lib/rules/size';
import { pieceFolder } from '@/lib/storage/paths';
import { useRecords } from '@/stores/library-store';
import { useFolderBytes } from '@/stores/storage-store';
import type { Piece } from '@/types/piece';
import { HomeScreenNotice } from './HomeScreenNotice';
import { OpenPieceFile } from './OpenPieceFile';
import { Total } from './Total';

function PieceSize({ piece, bytes, share }: { piece: Piece; bytes: number | null; share: number }) {
  return (
    <PressableCard onPress={() => router.navigate(`/settings/storage/${piece.id}`)}>
      <View className="flex-row items-center gap-2">
        <View className="flex-1">
          <Text numberOfLines={2} className="font-semibold">
            {piece.title}
          </Text>
          <Text variant="muted">{piece.isShared ? 'Shared' : 'Only on this device'}</Text>
        </View>
        <Text className="font-medium tabular-nums">{bytes === null ? 'Unknown' : sizeText(bytes)}</Text>
        <Icon as={ChevronRight} color="muted-foreground" />
      </View>
      <View aria-hidden className="h-1.5 overflow-hidden rounded-full bg-muted">
        <View className="h-full rounded-full bg-accent" style={{ width: `${100 * share}%` }} />
      </View>
    </PressableCard>
  );
}

export function StorageScreen() {
  const pieces = useRecords('piece');
  const risk = useStore(storageRisk);
  const sizes = useFolderBytes(pieces.map(({ id }) => pieceFolder(id)));
  const rows = pieces
    .flatMap((piece) => {
      const bytes = sizes[pieceFolder(piece.id)];
      return bytes === undefined ? [] : { key: piece.id, piece, bytes };
    })
    .sort((a, b) => (b.bytes ?? 0) - (a.bytes ?? 0));
  const totalBytes = rows.reduce((sum, { bytes }) => sum + (bytes ?? 0), 0);
  const hasUnshared = pieces.some(({ isShared }) => !isShared);
  const isMeasured = rows.length === pieces.length;

  return (
    <Screen title="Storage">
      <FlatList
        data={isMeasured ? rows : []}
        contentContainerClassName="grow gap-3 p-4"
        renderItem={({ item: { piece, bytes } }) => (
          <PieceSize piece={piece} bytes={bytes} share={bytes ? bytes / totalBytes : 0} />
        )}
        ListHeaderComponent={
          pieces.length === 0 ? null : (
            <View className="gap-3">
              <Total bytes={totalBytes} detail={`${counted(pieces.length, 'piece')} on this device`} />
              {!isMeasured && <Progress label="Measuring" value={rows.length / pieces.length} />}
              {hasUnshared && <HomeScreenNotice hasWork />}
              {hasUnshared && risk === 'when-full' && (
                <Notice
                  tone="warning"
                  title="This browser has not promised to keep your pieces"
                  detail="It may erase them when the device runs short of space. Share a piece, or save it as a file, to have a copy elsewhere."
                />
              )}
            </View>
          )
        }
        ListEmptyComponent={
          pieces.length > 0 ? null : (
            <EmptyState
              icon={HardDrive}
              title="Nothing stored yet"
              detail="Each piece shows here with the space that it takes."
            />
          )
        }
        ListFooterComponent={<OpenPieceFile variant="outline" />}
      />
    </Screen>
  );
}
