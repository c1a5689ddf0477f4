import { useMemo, useState, type ReactNode } from 'react';
import { FlatList, useWindowDimensions, View } from 'react-native';
import { useFontScale } from '@/components/ui/use-font-scale';
import { COUNTS_PER_EIGHT } from '@/lib/counts/labels';
import { soundingBeat, useMapPlayer } from '@/stores/map-player';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';
import { BeatRow } from './BeatRow';
import { gridRows, type GridRow } from './grid-rows';
import { LoudnessStrip } from './LoudnessStrip';
import { PartRow } from './PartRow';
import { useFollowingList } from './use-following-list';

/** Below this, eight beats side by side are too narrow for a thumb. */
const NARROWEST_FOR_EIGHTS = 360;

interface BeatGridProps {
  song: Song;
  map: SongMap;
  /** Scrolls with the beats, above them. */
  header: ReactNode;
  chosenBeat: number;
  onPlayBeat: (beat: number) => void;
  /** These are absent where the map cannot be changed. */
  onEditBeat?: (beat: number) => void;
  onEditPart?: (partIndex: number) => void;
  onTapAlong?: (partIndex: number) => void;
}

/** The loudness strip, and under it every beat of the song. A tap on the strip scrolls to that part. */
export function BeatGrid({
  song,
  map,
  header,
  chosenBeat,
  onPlayBeat,
  onEditBeat,
  onEditPart,
  onTapAlong,
}: BeatGridProps) {
  const { width } = useWindowDimensions();
  const fontScale = useFontScale();
  const columns = width < NARROWEST_FOR_EIGHTS ? COUNTS_PER_EIGHT / 2 : COUNTS_PER_EIGHT;
  // Rows of one known height let the list jump anywhere in a long song.
  const height = Math.round(32 + 46 * Math.max(1, fontScale));
  const rows = useMemo(() => gridRows(map, columns), [map, columns]);
  const [headerHeight, setHeaderHeight] = useState(0);
  const sounding = useMapPlayer((state) => soundingBeat(map, state));
  const soundingRow = rows.findIndex((row) => row.kind === 'beats' && row.beats.includes(sounding ?? -1));
  const { list, watch } = useFollowingList<GridRow>(
    soundingRow < 0 ? undefined : headerHeight + soundingRow * height,
    height,
  );

  function showPart(partIndex: number) {
    list.current?.scrollToIndex({
      index: rows.findIndex((row) => row.partIndex === partIndex),
      animated: false,
    });
  }

  return (
    <>
      <LoudnessStrip song={song} map={map} soundingBeat={sounding} onTapPart={showPart} />
      <FlatList
        ref={list}
        {...watch}
        data={rows}
        windowSize={5}
        keyExtractor={(_, index) => String(index)}
        getItemLayout={(_, index) => ({ index, length: height, offset: headerHeight + index * height })}
        ListHeaderComponent={
          <View onLayout={({ nativeEvent }) => setHeaderHeight(nativeEvent.layout.height)}>{header}</View>
        }
        renderItem={({ item: row }) =>
          row.kind === 'part' ? (
            <PartRow
              map={map}
              partIndex={row.partIndex}
              height={height}
              onEdit={onEditPart}
              onTapAlong={onTapAlong}
            />
          ) : (
            <BeatRow
              map={map}
              row={row}
              columns={columns}
              height={height}
              chosenBeat={row.beats.find((beat) => beat === chosenBeat)}
              soundingBeat={row.beats.find((beat) => beat === sounding)}
              onPlay={onPlayBeat}
              onEdit={onEditBeat}
            />
          )
        }
      />
    </>
  );
}
