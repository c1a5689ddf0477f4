import { useCallback, useMemo } from 'react';
import { useStore } from 'zustand';
import { labelOfMoment, locateCorrection, type CorrectionTimes } from '@/lib/counts/corrections';
import { library, tableOf } from '@/lib/storage/library';
import { authorColors } from '@/lib/theme/author-colors';
import type { ColorName } from '@/lib/theme/palette';
import type { CorrectionDraft } from '@/types/draft';
import type { Correction } from '@/types/feedback';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { useDrafts } from './draft-store';
import { useRecords, useSong } from './library-store';

/** A correction as it is shown. Its video times are of the run that it was pinned on. */
export interface Located extends CorrectionTimes {
  correction: Correction;
  label: string;
  color: ColorName;
  /** Where a tap on it goes: the frame that was drawn on, or else its count. */
  shownAtMs: number;
}

/** Some of a piece's corrections, in the order of their videos. */
export function locateCorrections(
  song: Song | undefined,
  runs: Record<string, Run>,
  inPiece: Correction[],
  isWanted: (correction: Correction) => boolean,
): Located[] {
  const colorOf = authorColors(inPiece);
  return inPiece
    .filter(isWanted)
    .map((correction) => {
      const times = locateCorrection(song, runs, correction);
      const shownAtMs = correction.drawing?.videoTimeMs ?? times.videoTimeMs;
      return {
        ...times,
        correction,
        shownAtMs,
        label: labelOfMoment(song, times),
        color: colorOf(correction),
      };
    })
    .sort(
      (a, b) => a.videoTimeMs - b.videoTimeMs || a.correction.createdAt.localeCompare(b.correction.createdAt),
    );
}

/** `isWanted` must keep its identity for as long as it means the same. */
export function useLocated(pieceId: string, isWanted: (correction: Correction) => boolean): Located[] {
  const song = useSong(pieceId);
  const runs = useStore(library, (state) => tableOf('run', pieceId, state));
  const inPiece = useRecords('correction', pieceId);
  return useMemo(() => locateCorrections(song, runs, inPiece, isWanted), [song, runs, inPiece, isWanted]);
}

export const useRunCorrections = (pieceId: string, runId: string) =>
  useLocated(
    pieceId,
    useCallback((each) => each.runId === runId, [runId]),
  );

export const useCorrection = (pieceId: string, id: string): Located | undefined =>
  useLocated(
    pieceId,
    useCallback((each) => each.id === id, [id]),
  )[0];

/** A correction as its editor starts with it. */
export function draftOfCorrection(correction: Correction): CorrectionDraft {
  const { id, pieceId, runId, text, songTimeMs, videoTimeMs, placementId, drawing } = correction;
  return {
    id,
    pieceId,
    runId,
    text,
    pin: { songTimeMs, videoTimeMs, placementId },
    drawing: drawing ?? undefined,
  };
}

/** A run's unsaved corrections, each at its own count. */
export function useCorrectionDrafts(run: Run) {
  const song = useSong(run.pieceId);
  return useDrafts(run)
    .filter((draft): draft is CorrectionDraft => draft.pin !== undefined)
    .map((draft) => {
      const times = locateCorrection(song, { [run.id]: run }, { ...draft.pin, runId: run.id });
      const isEdit = draft.id in tableOf('correction', run.pieceId);
      return { ...times, draft, isEdit, label: labelOfMoment(song, times) };
    })
    .sort((a, b) => a.videoTimeMs - b.videoTimeMs);
}

/** What the person at this device wrote lately, newest first, in the pieces that have been opened. */
export function recentPhrases(): string[] {
  const mine = Object.values(tableOf('piece')).flatMap(({ id, me }) =>
    Object.values(tableOf('correction', id)).filter(({ authorId }) => authorId === me.userId),
  );
  return [...new Set(mine.sort((a, b) => b.createdAt.localeCompare(a.createdAt)).map(({ text }) => text))];
}
