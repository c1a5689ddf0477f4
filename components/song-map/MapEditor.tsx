import { router } from 'expo-router';
import { useCallback, useEffect, useState } from 'react';
import { nearestBeat } from '@/lib/counts/beats';
import { INTRO, partIndexOfBeat } from '@/lib/counts/parts';
import { useKeepsNames } from '@/stores/map-actions';
import { playMap, stopMap, useMapSound } from '@/stores/map-player';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';
import { BeatDialog } from './BeatDialog';
import { BeatGrid } from './BeatGrid';
import { editorOf } from './map-editing';
import { MapHeader } from './MapHeader';
import { MapTransport } from './MapTransport';
import { PartDialog } from './PartDialog';
import { TapAlongDialog } from './TapAlongDialog';

/** By time, since ½× or another editor's change renumbers beats and parts. The intro has none. */
interface OpenDialog {
  kind: 'beat' | 'part' | 'taps';
  timeMs: number | undefined;
}

const dialogOfPart = ({ parts, beatsMs }: SongMap, kind: OpenDialog['kind'], partIndex: number) => ({
  kind,
  timeMs: parts[partIndex] && beatsMs[parts[partIndex].countOneBeat],
});

interface MapEditorProps {
  song: Song;
  map: SongMap;
  mayEdit: boolean;
  /** Opens with Tap along, on the first part whose counts are unsure. */
  startsTapping: boolean;
}

export function MapEditor({ song, map, mayEdit, startsTapping }: MapEditorProps) {
  const firstUnsure = map.parts.findIndex(({ isUnsure }) => isUnsure);
  const [dialog, setDialog] = useState<OpenDialog | undefined>(
    startsTapping && firstUnsure >= 0 ? dialogOfPart(map, 'taps', firstUnsure) : undefined,
  );
  const [chosenMs, setChosenMs] = useState(0);
  const keepsNames = useKeepsNames(song);
  useMapSound(song, map);
  // Or a reload and a new analysis would open the dialog again.
  useEffect(() => void (startsTapping && router.setParams({ start: undefined })), [startsTapping]);

  const open = useCallback((next?: OpenDialog) => {
    stopMap();
    setDialog(next);
  }, []);
  const playFrom = useCallback((timeMs: number) => {
    setChosenMs(timeMs);
    playMap(timeMs);
  }, []);
  const playBeat = useCallback((beat: number) => playFrom(map.beatsMs[beat]!), [map, playFrom]);
  const editBeat = useCallback(
    (beat: number) => {
      setChosenMs(map.beatsMs[beat]!);
      open({ kind: 'beat', timeMs: map.beatsMs[beat] });
    },
    [map, open],
  );
  const editPart = useCallback((at: number) => open(dialogOfPart(map, 'part', at)), [map, open]);
  const tapAlong = useCallback((at: number) => open(dialogOfPart(map, 'taps', at)), [map, open]);

  const editMap = editorOf(song);
  const chosenBeat = nearestBeat(map.beatsMs, chosenMs);
  const beat = nearestBeat(map.beatsMs, dialog?.timeMs ?? 0);
  const partIndex = dialog?.timeMs === undefined ? INTRO : partIndexOfBeat(map, beat);
  const shown = mayEdit ? dialog?.kind : undefined;
  const shared = { map, editMap, onClose: () => open() };

  return (
    <>
      <BeatGrid
        song={song}
        map={map}
        chosenBeat={chosenBeat}
        header={
          <MapHeader song={song} map={map} editMap={mayEdit ? editMap : undefined} onTapAlong={tapAlong} />
        }
        onPlayBeat={playBeat}
        {...(mayEdit && { onEditBeat: editBeat, onEditPart: editPart, onTapAlong: tapAlong })}
      />
      <MapTransport map={map} beat={chosenBeat} onEdit={mayEdit ? editBeat : undefined} />
      {shown === 'beat' && <BeatDialog beat={beat} keepsNames={keepsNames} {...shared} />}
      {shown === 'part' && (
        <PartDialog
          partIndex={partIndex}
          keepsNames={keepsNames}
          onTapAlong={() => tapAlong(partIndex)}
          {...shared}
        />
      )}
      {shown === 'taps' && (
        <TapAlongDialog
          song={song}
          partIndex={partIndex}
          onCounted={(oneMs) => {
            setDialog(undefined);
            playFrom(oneMs);
          }}
          {...shared}
        />
      )}
    </>
  );
}
