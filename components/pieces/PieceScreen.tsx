import Video from 'lucide-react-native/icons/video';
import { useMemo, useState } from 'react';
import { FlatList, View } from 'react-native';
import { ImportBar } from '@/components/import/ImportBar';
import { SongCard } from '@/components/import/SongCard';
import { EmptyState } from '@/components/shared/EmptyState';
import { Screen } from '@/components/shared/Screen';
import { Losses } from '@/components/sharing/Losses';
import { RecentlyDeletedLink } from '@/components/sharing/RecentlyDeletedLink';
import { StandingNotice } from '@/components/sharing/StandingNotice';
import { UnsentItems } from '@/components/sharing/UnsentItems';
import { HomeScreenNotice } from '@/components/storage/HomeScreenNotice';
import { SavePieceFile } from '@/components/storage/SavePieceFile';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { may } from '@/lib/rules/permissions';
import { byRunDate } from '@/lib/rules/run-date';
import type { News } from '@/lib/storage/news';
import { useRecords, useSong } from '@/stores/library-store';
import { useNews } from '@/stores/news';
import type { Piece } from '@/types/piece';
import { DeleteRunDialog } from './DeleteRunDialog';
import { EditPiece } from './EditPiece';
import { PieceActions } from './PieceActions';
import { RunRow } from './RunRow';
import { StillOpen } from './StillOpen';
import { counted } from './wording';

function describeNews(news: News[]): string | undefined {
  if (news.some(({ kind }) => kind === 'run')) return 'New run';
  return news.length > 0 ? `${news.length} new` : undefined;
}

function nextStep({ me, songId }: Piece): string {
  if (!may(me, 'edit-runs')) return 'Runs appear here as the others add them.';
  return songId
    ? 'Film the routine with the song playing, then add the video as a run.'
    : 'Start with the song. Each run that you film is lined up with it.';
}

export function PieceScreen({ piece }: { piece: Piece }) {
  const song = useSong(piece.id);
  const runs = useRecords('run', piece.id);
  const corrections = useRecords('correction', piece.id);
  const news = useNews(piece);
  const [deletingId, setDeletingId] = useState<string>();
  const deleting = runs.find(({ id }) => id === deletingId);
  const mayEdit = may(piece.me, 'edit-runs');

  const rows = useMemo(() => {
    const openCounts = new Map<string, number>();
    for (const { runId, isFixed } of corrections) {
      if (!isFixed) openCounts.set(runId, (openCounts.get(runId) ?? 0) + 1);
    }
    return [...runs]
      .sort((a, b) => byRunDate(b, a))
      .map((run) => ({ key: run.id, run, openCount: openCounts.get(run.id) ?? 0 }));
  }, [runs, corrections]);

  return (
    <Screen title={piece.title} headerAction={may(piece.me, 'manage-piece') && <EditPiece piece={piece} />}>
      <FlatList
        data={rows}
        extraData={news}
        initialNumToRender={6}
        contentContainerClassName="grow gap-3 p-4"
        renderItem={({ item: { run, openCount } }) => (
          <RunRow
            song={song}
            run={run}
            openCount={openCount}
            newsLabel={describeNews(news.filter(({ runId }) => runId === run.id))}
            sharesVideo={runs.some(({ id, video }) => id !== run.id && video.id === run.video.id)}
            onDelete={mayEdit ? setDeletingId : undefined}
          />
        )}
        ListHeaderComponent={
          <View className="gap-4">
            {!mayEdit && (
              <Notice
                tone="neutral"
                title="View only"
                detail="You can watch and practise, but not change this piece."
              />
            )}
            <StandingNotice piece={piece} />
            <Losses piece={piece} />
            <UnsentItems pieceId={piece.id} />
            {!piece.isShared && <HomeScreenNotice hasWork={piece.songId !== null} />}
            <SongCard piece={piece} />
            <PieceActions piece={piece} />
            <StillOpen piece={piece} />
            {runs.length > 0 && (
              <Text role="heading" aria-level={2} variant="heading">
                {counted(runs.length, 'run')}
              </Text>
            )}
          </View>
        }
        ListFooterComponent={
          <View className="pt-2">
            <SavePieceFile piece={piece} />
            {piece.isShared && may(piece.me, 'manage-piece') && <RecentlyDeletedLink pieceId={piece.id} />}
          </View>
        }
        ListEmptyComponent={<EmptyState icon={Video} title="No runs yet" detail={nextStep(piece)} />}
      />
      <ImportBar pieceId={piece.id} />
      {deleting && mayEdit && (
        <DeleteRunDialog piece={piece} run={deleting} onClose={() => setDeletingId(undefined)} />
      )}
    </Screen>
  );
}
