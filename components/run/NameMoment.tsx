import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import { useState } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Text } from '@/components/ui/text';
import { nearestBeat } from '@/lib/counts/beats';
import { momentNear, namedMoments, stepBeat, withMoment, type CountUnit } from '@/lib/counts/by-hand';
import { countOfBeat, formatCount } from '@/lib/counts/labels';
import { partIndexOfBeat } from '@/lib/counts/parts';
import { toSongTimeMs } from '@/lib/counts/time';
import { nameMoments, undoPlacing } from '@/stores/run-actions';
import type { Moment } from '@/types/run';
import type { SongMap } from '@/types/song-map';
import { NamedMoments } from './NamedMoments';
import type { RunView } from './use-run-view';

const UNITS: [CountUnit, string][] = [
  ['part', 'Part'],
  ['eight', 'Eight'],
  ['count', 'Count'],
];

/** A pickup has no count to name, so it gives way to its part's count 1. */
function countedBeatNear(map: SongMap, songTimeMs: number): number {
  const beat = nearestBeat(map.beatsMs, songTimeMs);
  return Math.max(beat, map.parts[partIndexOfBeat(map, beat)]!.countOneBeat);
}

/** "This moment is B · 1 · 1" */
export function NameMoment({ view: { run, timeline, playback }, map }: { view: RunView; map: SongMap }) {
  const [songTimeMs, setSongTimeMs] = useState(
    () => (timeline && toSongTimeMs(timeline, playback.store.getState().timeMs)) ?? 0,
  );
  const beat = countedBeatNear(map, songTimeMs);
  const count = countOfBeat(map, beat);
  const moments = namedMoments(run.placement);
  const replacedMs = useStore(playback.store, ({ timeMs }) => momentNear(moments, timeMs)?.videoTimeMs);

  function name(isAfterBreak: boolean): void {
    const videoTimeMs = playback.store.getState().timeMs;
    playback.pauseAt(videoTimeMs);
    const moment = { videoTimeMs, songTimeMs: map.beatsMs[beat]!, isAfterBreak };
    void attempt(nameMoments(run, withMoment(moments, moment)), 'Not placed');
  }

  function select(moment: Moment): void {
    playback.pauseAt(moment.videoTimeMs);
    setSongTimeMs(moment.songTimeMs);
  }

  function stepButton(unit: CountUnit, direction: 1 | -1) {
    const next = stepBeat(map, beat, unit, direction);
    return (
      <Button
        variant="outline"
        isIconOnly
        icon={direction > 0 ? Plus : Minus}
        label={`${direction > 0 ? 'Later' : 'Earlier'} ${unit}`}
        disabled={next === undefined}
        onPress={() => next !== undefined && setSongTimeMs(map.beatsMs[next]!)}
      />
    );
  }

  return (
    <View className="gap-2 border-y border-border py-3">
      <Text variant="muted">Pause on a count that you know, and name it.</Text>
      {UNITS.map(([unit, title]) => (
        <View key={unit} className="flex-row items-center gap-2">
          <Text variant="label" className="w-1/4">
            {title}
          </Text>
          {stepButton(unit, -1)}
          <Text aria-live="polite" className="flex-1 text-center text-lg font-semibold">
            {count[unit]}
          </Text>
          {stepButton(unit, 1)}
        </View>
      ))}
      <Button label={`This moment is ${formatCount(count)}`} onPress={() => name(false)} />
      {timeline && (
        <Button
          variant="outline"
          label="The music picks up here, after a skip or pause"
          onPress={() => name(true)}
        />
      )}
      <NamedMoments run={run} map={map} replacedMs={replacedMs} onSelect={select} />
      {moments.length > 0 && (
        <Button
          variant="ghost"
          icon={RotateCcw}
          label="Start over"
          onPress={() => void attempt(undoPlacing(run))}
        />
      )}
    </View>
  );
}
