import Minus from 'lucide-react-native/icons/minus';
import Plus from 'lucide-react-native/icons/plus';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import { useState } from 'react';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Text } from '@/components/ui/text';
import { nearestBeat } from '@/lib/counts/beats';
import { namedMoments, SHORTEST_SPAN_MS, stepBeat, type CountUnit } from '@/lib/counts/by-hand';
import { countAt, countOfBeat, formatCount } from '@/lib/counts/labels';
import { partIndexOfBeat } from '@/lib/counts/parts';
import { formatTenths, toSongTimeMs } from '@/lib/counts/time';
import { nameMoments, undoPlacing } from '@/stores/run-actions';
import type { SongMap } from '@/types/song-map';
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

interface NameMomentProps {
  view: RunView;
  map: SongMap;
  onNamed: () => void;
}

/** "This moment is B · 1 · 1" */
export function NameMoment({ view: { run, timeline, playback }, map, onNamed }: NameMomentProps) {
  const [songTimeMs, setSongTimeMs] = useState(
    () => (timeline && toSongTimeMs(timeline, playback.store.getState().timeMs)) ?? 0,
  );
  const beat = countedBeatNear(map, songTimeMs);
  const count = countOfBeat(map, beat);
  const [first] = namedMoments(run.placement);

  function name(): void {
    const videoTimeMs = playback.store.getState().timeMs;
    playback.pauseAt(videoTimeMs);
    onNamed();
    const moment = { videoTimeMs, songTimeMs: map.beatsMs[beat]!, isAfterBreak: false };
    const isSecond = first && Math.abs(first.videoTimeMs - videoTimeMs) >= SHORTEST_SPAN_MS;
    void attempt(nameMoments(run, isSecond ? [first, moment] : [moment]), 'Not placed');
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
    <Card className="p-3">
      <Text variant="muted">
        {first
          ? `You named ${formatTenths(first.videoTimeMs)} as ${formatCount(countAt(map, first.songTimeMs))}. If the music was slowed, name a second moment far from it to set the speed.`
          : 'Pause on a count that you know, and name it.'}
      </Text>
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
      <Button label={`This moment is ${formatCount(count)}`} onPress={name} />
      {first && (
        <Button
          variant="ghost"
          icon={RotateCcw}
          label="Start over"
          onPress={() => void attempt(undoPlacing(run))}
        />
      )}
    </Card>
  );
}
