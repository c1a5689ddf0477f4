import { useEffect } from 'react';
import { create } from 'zustand';
import { lastAtOrBefore } from '@/lib/counts/beats';
import { AT_REST, Deck, type DeckState } from '@/lib/practice/deck';
import { AHEAD_OF_BEAT_MS, planPractice } from '@/lib/practice/plan';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';
import { attendDeck } from './attend-deck';
import { useSettings } from './settings-store';

interface MapPlayerState extends DeckState {
  /** What was last asked for. Until then no sound is prepared, since most visits to a map need none. */
  request: { fromMs: number; hasClick: boolean } | null;
  /** When the player last reported its position, on the clock of `performance.now`. */
  reportedAtMs: number;
}

const UNUSED = { ...AT_REST, request: null, reportedAtMs: 0 };
export const useMapPlayer = create<MapPlayerState>(() => UNUSED);

const deck = new Deck((state) =>
  useMapPlayer.setState('playedMs' in state ? { ...state, reportedAtMs: performance.now() } : state),
);

export const playMap = (fromMs: number, hasClick = true) =>
  useMapPlayer.setState({ request: { fromMs, hasClick }, isPlaying: true, playedMs: null, problem: null });
export const stopMap = () => deck.pause();

/** The song time that sounds now, or undefined while nothing does. */
export function soundingMs(): number | undefined {
  const { isPlaying, progress, playedMs, reportedAtMs } = useMapPlayer.getState();
  if (!isPlaying || progress !== null || playedMs === null) return undefined;
  return playedMs + performance.now() - reportedAtMs;
}

export const soundingBeat = ({ beatsMs }: SongMap, { isPlaying, playedMs }: DeckState) =>
  isPlaying && playedMs !== null ? lastAtOrBefore(beatsMs, playedMs + AHEAD_OF_BEAT_MS) : undefined;

/** Plays what is asked for while a map is shown. After an edit it starts over, with the new clicks. */
export function useMapSound(song: Song, map: SongMap): void {
  const request = useMapPlayer((state) => state.request);
  const { clickVolume } = useSettings();

  useEffect(() => {
    const putAway = attendDeck(deck, 'song-map');
    return () => {
      putAway();
      useMapPlayer.setState(UNUSED);
    };
  }, []);

  useEffect(() => {
    const { isPlaying } = useMapPlayer.getState();
    if (!request || !isPlaying) return;
    const choices = { loop: null, hasClick: request.hasClick, hasCountIn: false, clickVolume };
    const plan = planPractice(map, song.file.durationMs, choices);
    deck.playFrom(song, plan, request.fromMs - AHEAD_OF_BEAT_MS);
  }, [request, song, map, clickVolume]);
}
