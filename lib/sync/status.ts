import { createStore } from 'zustand/vanilla';
import { entrySetter } from '@/lib/rules/set-entry';
import type { Account } from '@/types/sync';

/** A piece on the screen, and the run if one is open. */
interface Watched {
  pieceId: string;
  runId?: string;
}

export interface SyncStatus {
  /** Null while nobody is signed in. */
  account: Account | null;
  /** `connecting` also while an answer is overdue. */
  reach: 'connecting' | 'online' | 'offline';
  /** By piece: the number of its latest change, as far as the server has said. */
  latestSeqs: Record<string, number>;
  /** By lane: why its last step failed. It is trying again. */
  troubles: Record<string, string>;
  /** By id: why the server refused a write or an upload that is kept, and set aside for now. */
  parked: Record<string, string>;
  /** By file id: how much of a transfer is done, from 0 to 1. */
  progress: Record<string, number>;
  /** By file id: why a download has stopped. */
  downloadProblems: Record<string, string>;
  /** Pieces that this person has on this server, and that the device has under another address. */
  movable: string[];
  /** How many pieces the server keeps from this person until their owners have released them. */
  pausedCount: number;
  watched: Watched[];
  /** The Pieces list says what is new in each piece, and so needs the records of all. */
  isListShown: boolean;
}

export const NO_SESSION: Omit<SyncStatus, 'watched' | 'isListShown'> = {
  account: null,
  reach: 'connecting',
  latestSeqs: {},
  troubles: {},
  parked: {},
  progress: {},
  downloadProblems: {},
  movable: [],
  pausedCount: 0,
};

export const syncStatus = createStore<SyncStatus>(() => ({ ...NO_SESSION, watched: [], isListShown: false }));

export const setEntry = entrySetter(syncStatus);

/** What is on the screen is pulled and downloaded. Returns the function that stops watching. */
export function watch(entry: Watched): () => void {
  syncStatus.setState(({ watched }) => ({ watched: [entry, ...watched] }));
  return () =>
    syncStatus.setState(({ watched }) => ({ watched: watched.filter((other) => other !== entry) }));
}
