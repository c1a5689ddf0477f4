import { useEffect, useRef, useState } from 'react';
import { showToast } from '@/components/shared/toasts';
import { spanOfPart, withTappedBeats } from '@/lib/counts/tapped-part';
import { messageOf } from '@/lib/rules/errors';
import { beatsFromTaps } from '@/stores/map-actions';
import { playMap, soundingMs, stopMap, useMapPlayer } from '@/stores/map-player';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';
import type { EditMap } from './map-editing';

/** The part plays with this much around it, so that its first 1 is no surprise and its last count can be late. */
const LEAD_IN_MS = 3000;
const RING_OUT_MS = 500;
/** A finger that bounces, or two that land together. */
const SHORTEST_GAP_MS = 150;

export interface TapAlongProps {
  song: Song;
  map: SongMap;
  partIndex: number;
  editMap: EditMap;
  /** With the time of the first tap's beat. */
  onCounted: (oneMs: number) => void;
  onClose: () => void;
}

export function useTapAlong({ song, map, partIndex, editMap, onCounted }: TapAlongProps) {
  const [tapsMs, setTapsMs] = useState<number[]>([]);
  const [isFree, setIsFree] = useState(false);
  const [isCounting, setIsCounting] = useState(false);
  const counting = useRef<AbortController>(null);
  const part = spanOfPart(map, song.file.durationMs, partIndex);
  const span = { fromMs: Math.max(0, part.fromMs - LEAD_IN_MS), toMs: part.toMs + RING_OUT_MS };
  const isPlaying = useMapPlayer((state) => state.isPlaying);
  const isOver = useMapPlayer((state) => state.isPlaying && (state.playedMs ?? 0) > span.toMs);

  useEffect(() => void (isOver && stopMap()), [isOver]);
  useEffect(() => () => counting.current?.abort(), []);

  function start() {
    setTapsMs([]);
    playMap(span.fromMs, false);
  }

  function tap() {
    const nowMs = soundingMs();
    if (nowMs === undefined) return;
    setTapsMs((taps) => (nowMs - (taps.at(-1) ?? -Infinity) < SHORTEST_GAP_MS ? taps : [...taps, nowMs]));
  }

  async function count() {
    stopMap();
    setIsCounting(true);
    const { signal } = (counting.current = new AbortController());
    try {
      const tapped = await beatsFromTaps(song, span, { tapsMs, isFree }, { signal });
      if (await editMap((latest) => withTappedBeats(latest, partIndex, tapped))) onCounted(tapped.oneMs);
    } catch (error) {
      if (!signal.aborted) showToast('danger', 'Not counted', messageOf(error));
    }
    setIsCounting(false);
  }

  // With taps to lose, a tap that comes after the part's end must not start it again.
  const restingPhase = tapsMs.length > 0 ? 'ended' : 'ready';
  const phase = isCounting ? 'counting' : isPlaying ? 'tapping' : restingPhase;
  return { phase, tapsMs, isFree, setIsFree, start, tap, finish: () => void count() };
}
