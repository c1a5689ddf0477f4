import { useEffect, useMemo } from 'react';
import { create } from 'zustand';
import { lastAtOrBefore, nearestBeat } from '@/lib/counts/beats';
import { eightOfBeat, type Beats } from '@/lib/counts/eights';
import { AT_REST, Deck, type DeckState } from '@/lib/practice/deck';
import { planPractice } from '@/lib/practice/plan';
import { clamp } from '@/lib/rules/clamp';
import { change, tableOf } from '@/lib/storage/library';
import { FULL_SPEED, SLOWEST_SPEED, type PracticeChoices } from '@/types/practice';
import type { Song } from '@/types/song';
import { attendDeck } from './attend-deck';
import { useSettings } from './settings-store';

const SPEED_STEPS_IN_FULL = 20;
const FIRST_CHOICES: PracticeChoices = { speed: FULL_SPEED, loop: null, hasClick: false, hasCountIn: false };

interface PracticeState extends DeckState, PracticeChoices {
  /** The piece last practised, which the tab opens. */
  pieceId: string | null;
  /** The piece whose choices these are. */
  choicesOf: string | null;
}

export const usePractice = create<PracticeState>(() => ({
  pieceId: null,
  choicesOf: null,
  ...FIRST_CHOICES,
  ...AT_REST,
}));

const deck = new Deck(usePractice.setState);

/** Takes effect at once, and is remembered for the piece unless the device is full. */
function choose(choices: Partial<PracticeChoices>): void {
  usePractice.setState(choices);
  const { choicesOf: id, speed, loop, hasClick, hasCountIn } = usePractice.getState();
  if (id === null) return;
  change(id, (records) => {
    if (records.find('piece', id)) records.put('practice', { id, speed, loop, hasClick, hasCountIn });
  }).catch(() => undefined);
}

/** The piece's records must have been read. */
function recall(pieceId: string): void {
  if (usePractice.getState().choicesOf === pieceId) return usePractice.setState({ pieceId });
  const { speed, loop, hasClick, hasCountIn } = tableOf('practice', pieceId)[pieceId] ?? FIRST_CHOICES;
  usePractice.setState({ pieceId, choicesOf: pieceId, speed, loop, hasClick, hasCountIn });
  deck.setSpeed(speed);
}

export const play = () => deck.play();
export const pause = () => deck.pause();
export const restart = () => deck.restart();
export const seek = (songTimeMs: number) => deck.seek(songTimeMs);
export const choosePiece = (pieceId: string | null) => usePractice.setState({ pieceId });
export const setClick = (hasClick: boolean) => choose({ hasClick });
export const tryAgain = () => usePractice.setState({ problem: null });

export function setCountIn(hasCountIn: boolean): void {
  choose({ hasCountIn });
  // Whoever asks for a count-in expects to hear it at the next Play.
  if (hasCountIn && !usePractice.getState().isPlaying) deck.restart();
}

export function setSpeed(speed: number): void {
  choose({ speed });
  deck.setSpeed(speed);
}

export function stepSpeed(steps: 1 | -1): void {
  const next = (Math.round(usePractice.getState().speed * SPEED_STEPS_IN_FULL) + steps) / SPEED_STEPS_IN_FULL;
  setSpeed(clamp(next, SLOWEST_SPEED, FULL_SPEED));
}

/** Null plays the whole song. */
export function setLoop({ id: songId, map }: Song, beats: Beats | null): void {
  const loop = map &&
    beats && {
      songId,
      firstBeatMs: map.beatsMs[beats.firstBeat]!,
      lastBeatMs: map.beatsMs[beats.endBeat - 1]!,
    };
  choose({ loop });
}

/** Loops the eight at a moment of the song, with the count-in. */
export function practiseAt(song: Song, songTimeMs: number): void {
  if (!song.map) return;
  recall(song.pieceId);
  setLoop(song, eightOfBeat(song.map, Math.max(0, lastAtOrBefore(song.map.beatsMs, songTimeMs))));
  setCountIn(true);
}

/** Whole eights of the map as it is now. */
export function useLoop({ id, map }: Song): Beats | null {
  const loop = usePractice((state) => state.loop);
  return useMemo(() => {
    if (!map || loop?.songId !== id) return null;
    const eightAt = (timeMs: number) => eightOfBeat(map, nearestBeat(map.beatsMs, timeMs));
    return { firstBeat: eightAt(loop.firstBeatMs).firstBeat, endBeat: eightAt(loop.lastBeatMs).endBeat };
  }, [id, map, loop]);
}

/** Keeps the song's sound ready and the screen awake while the controls are in sight, and only then. */
export function usePracticeSound(song: Song, isInSight: boolean): void {
  const loop = useLoop(song);
  const hasClick = usePractice((state) => state.hasClick);
  const hasCountIn = usePractice((state) => state.hasCountIn);
  const hasFailed = usePractice((state) => state.problem !== null);
  const { clickVolume } = useSettings();

  useEffect(() => {
    if (!isInSight) return;
    recall(song.pieceId);
    const putAway = attendDeck(deck, 'practice');
    return () => {
      putAway();
      tryAgain();
    };
  }, [isInSight, song.id, song.pieceId]);

  useEffect(() => {
    if (!isInSight || hasFailed) return;
    const choices = { loop, hasClick, hasCountIn, clickVolume };
    deck.load(song, planPractice(song.map, song.file.durationMs, choices));
  }, [isInSight, hasFailed, song, loop, hasClick, hasCountIn, clickVolume]);
}
