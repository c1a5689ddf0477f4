import { useMemo } from 'react';
import { View } from 'react-native';
import { Scrubber } from '@/components/player/Scrubber';
import { spanOfBeats } from '@/lib/counts/eights';
import { withCountTimes } from '@/lib/counts/timeline';
import { seek, useLoop, usePractice } from '@/stores/practice-store';
import type { Song } from '@/types/song';

const NO_MARKS: never[] = [];

export function SongPosition({ song }: { song: Song }) {
  const { map, file } = song;
  const beats = useLoop(song);
  const timeMs = usePractice(({ songTimeMs }) => Math.round(songTimeMs / 100) * 100);
  const track = useMemo(() => {
    const range = { fromMs: 0, toMs: file.durationMs };
    const course = map ? withCountTimes({ map, stretches: [{ ...range, offsetMs: 0, rate: 1 }] }) : undefined;
    return { range, course, loop: map && beats ? spanOfBeats(map, beats) : undefined };
  }, [map, file, beats]);
  return (
    <View className="mx-4 mt-1 flex-row rounded-lg border border-border bg-stage pr-2">
      <Scrubber label="Position in the song" timeMs={timeMs} onScrub={seek} marks={NO_MARKS} {...track} />
    </View>
  );
}
