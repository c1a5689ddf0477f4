import Music from 'lucide-react-native/icons/music';
import Undo from 'lucide-react-native/icons/undo-2';
import { useEffect, useRef } from 'react';
import { SongStatus } from '@/components/import/SongStatus';
import { EmptyState } from '@/components/shared/EmptyState';
import { Screen, ScrollBody } from '@/components/shared/Screen';
import { attempt, showToast } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { bpmOf } from '@/lib/counts/tempo';
import { may } from '@/lib/rules/permissions';
import { useRecord, useSong } from '@/stores/library-store';
import { undoMapEdit, useCanUndo } from '@/stores/map-actions';
import type { Piece } from '@/types/piece';
import type { Song } from '@/types/song';
import { MapEditor } from './MapEditor';
import { Reanalyse } from './Reanalyse';

const TITLE = 'Song Map';
const NO_BEAT = "Couldn't find a beat";

/** An analysis may keep the old map, or count at another tempo than was given. Neither shows in the grid. */
function useNoticeOfAnalysis({ id, analysisState, map }: Song) {
  const bpm = useRecord('job', id)?.bpm ?? null;
  const asked = useRef<{ bpm: number | null }>(null);
  useEffect(() => {
    const ended = analysisState === 'analysing' ? null : asked.current;
    asked.current = analysisState === 'analysing' ? { bpm } : null;
    if (!ended || !map) return;
    if (analysisState === 'failed') showToast('warning', NO_BEAT, 'The counts stay as they were.');
    else if (ended.bpm !== null && Math.abs(bpmOf(map) - ended.bpm) >= 1)
      showToast(
        'neutral',
        `Counted at ${bpmOf(map)} BPM`,
        `That is the song’s own beat nearest to ${ended.bpm}.`,
      );
  }, [analysisState, map, bpm]);
}

function WithoutMap({ song, mayEdit }: { song: Song; mayEdit: boolean }) {
  if (song.analysisState === 'analysing') {
    return (
      <Card className="gap-3">
        <Text variant="heading">{song.name}</Text>
        <SongStatus song={song} />
      </Card>
    );
  }
  if (!mayEdit)
    return <Notice tone="warning" title={NO_BEAT} detail="Someone who can edit may set the tempo." />;
  return (
    <Notice tone="warning" title={NO_BEAT} detail="Try again, or type or tap the tempo yourself.">
      <Reanalyse song={song} />
    </Notice>
  );
}

function SongScreen({
  song,
  mayEdit,
  startsTapping,
}: {
  song: Song;
  mayEdit: boolean;
  startsTapping: boolean;
}) {
  const canUndo = useCanUndo(song);
  const undo = () => void attempt(undoMapEdit(song));
  const map = song.analysisState === 'analysing' ? null : song.map;
  useNoticeOfAnalysis(song);
  return (
    <Screen
      title={TITLE}
      headerAction={
        map &&
        mayEdit &&
        canUndo && <Button variant="ghost" isIconOnly icon={Undo} label="Undo" onPress={undo} />
      }
    >
      {map ? (
        <MapEditor song={song} map={map} mayEdit={mayEdit} startsTapping={startsTapping} />
      ) : (
        <ScrollBody>
          <WithoutMap song={song} mayEdit={mayEdit} />
        </ScrollBody>
      )}
    </Screen>
  );
}

export function SongMapScreen({ piece, startsTapping }: { piece: Piece; startsTapping: boolean }) {
  const song = useSong(piece.id);
  if (song)
    return (
      <SongScreen
        key={song.id}
        song={song}
        mayEdit={may(piece.me, 'edit-song')}
        startsTapping={startsTapping}
      />
    );
  return (
    <Screen title={TITLE}>
      <EmptyState icon={Music} title="No song yet" detail="The map appears once the piece has a song." />
    </Screen>
  );
}
