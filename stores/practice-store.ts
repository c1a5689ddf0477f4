import { useEffect } from 'react';
import { create } from 'zustand';
import { nearestBeat } from '@/lib/counts/beats';
import { partIndexOfBeat } from '@/lib/counts/parts';
import { AT_REST, Deck, type DeckState } from '@/lib/practice/deck';
import { planPractice } from '@/lib/practice/plan';
import type { Song } from '@/types/song';
import { attendDeck } from './attend-deck';
import { useSettings } from './settings-store';

export const SLOWEST_SPEED = 0.5;
export const FULL_SPEED = 1;
const SPEED_STEPS_IN_FULL = 20;

interface PracticeState extends DeckState {
  /** The piece last practised, which the tab opens. */
  pieceId: string | null;
  speed: number;
  /** A time and not an index, so that the loop stays with its music when parts are split or merged. */
  loop: { songId: string; startMs: number } | null;
  hasClick: boolean;
  hasCountIn: boolean;
}

export const usePractice = create<PracticeState>(() => ({
  pieceId: null,
  speed: FULL_SPEED,
  loop: null,
  hasClick: false,
  hasCountIn: false,
  ...AT_REST,
}));

const deck = new Deck(usePractice.setState);

export const play = () => deck.play();
export const pause = () => deck.pause();
export const restart = () => deck.restart();
export const choosePiece = (pieceId: string | null) => usePractice.setState({ pieceId });
export const setClick = (hasClick: boolean) => usePractice.setState({ hasClick });
export const tryAgain = () => usePractice.setState({ problem: null });

export function setCountIn(hasCountIn: boolean): void {
  usePractice.setState({ hasCountIn });
  // Whoever asks for a count-in expects to hear it at the next Play.
  if (hasCountIn && !usePractice.getState().isPlaying) deck.restart();
}

export function stepSpeed(steps: 1 | -1): void {
  const next = (Math.round(usePractice.getState().speed * SPEED_STEPS_IN_FULL) + steps) / SPEED_STEPS_IN_FULL;
  const speed = Math.min(FULL_SPEED, Math.max(SLOWEST_SPEED, next));
  usePractice.setState({ speed });
  deck.setSpeed(speed);
}

/** Null plays the whole song. */
export function loopPart({ id: songId, map }: Song, partIndex: number | null): void {
  const part = partIndex === null ? undefined : map?.parts[partIndex];
  usePractice.setState({ loop: map && part ? { songId, startMs: map.beatsMs[part.startBeat]! } : null });
}

export const useLoopedPart = ({ id, map }: Song) =>
  usePractice(({ loop }) =>
    map && loop?.songId === id ? partIndexOfBeat(map, nearestBeat(map.beatsMs, loop.startMs)) : null,
  );

/** Keeps the song's sound ready and the screen awake while the controls are in sight, and only then. */
export function usePracticeSound(song: Song, isInSight: boolean): void {
  const partIndex = useLoopedPart(song);
  const hasClick = usePractice((state) => state.hasClick);
  const hasCountIn = usePractice((state) => state.hasCountIn);
  const hasFailed = usePractice((state) => state.problem !== null);
  const { clickVolume } = useSettings();

  useEffect(() => {
    if (!isInSight) return;
    choosePiece(song.pieceId);
    const putAway = attendDeck(deck, 'practice');
    return () => {
      putAway();
      tryAgain();
    };
  }, [isInSight, song.id, song.pieceId]);

  useEffect(() => {
    if (!isInSight || hasFailed) return;
    const choices = { partIndex, hasClick, hasCountIn, clickVolume };
    deck.load(song, planPractice(song.map, song.file.durationMs, choices));
  }, [isInSight, hasFailed, song, partIndex, hasClick, hasCountIn, clickVolume]);
}
