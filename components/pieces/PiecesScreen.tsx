import { router } from 'expo-router';
import Clapperboard from 'lucide-react-native/icons/clapperboard';
import Film from 'lucide-react-native/icons/film';
import Plus from 'lucide-react-native/icons/plus';
import SearchX from 'lucide-react-native/icons/search-x';
import { useMemo, useState } from 'react';
import { FlatList, View } from 'react-native';
import { EmptyState } from '@/components/shared/EmptyState';
import { Screen } from '@/components/shared/Screen';
import { AccountNotices } from '@/components/sharing/AccountNotices';
import { UnsentItems } from '@/components/sharing/UnsentItems';
import { HomeScreenNotice } from '@/components/storage/HomeScreenNotice';
import { OpenPieceFile } from '@/components/storage/OpenPieceFile';
import { Button } from '@/components/ui/button';
import { Field } from '@/components/ui/field';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { useRecords, useUnreadableCount } from '@/stores/library-store';
import { useWatchList } from '@/stores/sync-store';
import { groupPieces, type PieceListItem } from './group-pieces';
import { PieceRow } from './PieceRow';
import { TrySample } from './TrySample';
import { counted } from './wording';

/** A shorter list is quicker to read than to search. */
const FEWEST_TO_SEARCH = 7;

const openNewPiece = () => router.navigate('/piece/new');

function renderItem({ item }: { item: PieceListItem }) {
  if (item.kind === 'piece') return <PieceRow piece={item.piece} summary={item.summary} />;
  return item.kind === 'group' ? (
    <Text role="heading" aria-level={2} variant="heading" className="pt-1">
      {item.name}
    </Text>
  ) : (
    <Text role="heading" aria-level={3} variant="muted" className="font-semibold">
      {item.name}
    </Text>
  );
}

export function PiecesScreen() {
  const pieces = useRecords('piece');
  const summaries = useRecords('summary');
  const unreadableCount = useUnreadableCount();
  const [search, setSearch] = useState('');
  const items = useMemo(() => groupPieces(pieces, summaries, search), [pieces, summaries, search]);
  useWatchList();

  return (
    <Screen isTab title="Pieces">
      <FlatList
        data={items}
        keyboardShouldPersistTaps="handled"
        renderItem={renderItem}
        contentContainerClassName="grow gap-3 p-4 pb-24"
        ListHeaderComponent={
          <View className="gap-3">
            <AccountNotices />
            {(pieces.length >= FEWEST_TO_SEARCH || search !== '') && (
              <Field
                isLabelHidden
                label="Search"
                placeholder="Search by piece, dancer or owner"
                autoCorrect={false}
                returnKeyType="search"
                value={search}
                onChangeText={setSearch}
              />
            )}
            {pieces.length === 0 && <HomeScreenNotice hasWork={false} />}
            {unreadableCount > 0 && (
              <Notice
                tone="warning"
                title={`${counted(unreadableCount, 'saved item')} could not be read`}
                detail="The app keeps what it cannot read, untouched. Everything else works as usual."
              />
            )}
          </View>
        }
        ListFooterComponent={<UnsentItems />}
        ListEmptyComponent={
          search ? (
            <EmptyState
              icon={SearchX}
              title="Nothing found"
              detail="No piece, dancer or owner has that name."
            />
          ) : (
            <EmptyState
              icon={Clapperboard}
              title="No pieces yet"
              detail="A piece is one routine: its song and your runs."
            >
              <Button label="Create your first piece" onPress={openNewPiece} />
              <TrySample />
              <OpenPieceFile variant="ghost" />
            </EmptyState>
          )
        }
      />
      <View className="absolute bottom-4 right-4 flex-row items-center gap-3">
        <Button
          variant="outline"
          icon={Film}
          label="Add videos"
          onPress={() => router.navigate('/add-videos')}
          className="min-h-14 rounded-full px-5 shadow-lg"
        />
        <Button
          isIconOnly
          icon={Plus}
          label="New piece"
          onPress={openNewPiece}
          className="h-14 w-14 rounded-full shadow-lg"
        />
      </View>
    </Screen>
  );
}
