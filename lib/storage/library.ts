import { Mutex } from 'async-mutex';
import { createStore } from 'zustand/vanilla';
import { isShared } from '@/lib/rules/synced-kinds';
import { keepConsistent } from './consistency';
import { openDisk, type Disk } from './disk';
import { keyOf, partsOf } from './keys';
import { APP_SHELF, shelfOf, type Kind, type RecordOf, type Shelf } from './kinds';
import { Transaction } from './transaction';

export interface LibraryState {
  /** A shelf is here once it has been read. */
  shelves: Record<string, Shelf>;
  /** The keys of records that could not be read. Only the server's copy ever replaces one. */
  unreadable: string[];
}

/** Whether the person at this device made a change, or it came from the server. */
export type Origin = 'device' | 'server';

/** Adds to every transaction what must be stored with it or not at all, such as a queued write. */
type Follower = (records: Transaction, origin: Origin) => void;

/** Every record that has been read, as it is stored. Only this file writes to it. */
export const library = createStore<LibraryState>(() => ({ shelves: {}, unreadable: [] }));

const followers = new Set<Follower>();
let disk: Disk | undefined;
const turns = new Mutex();

async function readShelves(pieceId: string): Promise<Disk> {
  disk ??= await openDisk();
  for (const name of [APP_SHELF, pieceId]) {
    if (library.getState().shelves[name]) continue;
    const { shelf, unreadable } = await disk.readShelf(name);
    library.setState((state) => ({
      shelves: { ...state.shelves, [name]: shelf },
      unreadable: unreadable.length > 0 ? [...state.unreadable, ...unreadable] : state.unreadable,
    }));
  }
  return disk;
}

/** Reads the app's records and, given its id, a piece's, unless they have been read. */
export async function load(pieceId = APP_SHELF): Promise<void> {
  await turns.runExclusive(() => readShelves(pieceId));
}

export function follow(follower: Follower): void {
  followers.add(follower);
}

/**
 * Stores the edits that `edit` makes to one piece's records and the app's, all or none, and then shows them.
 * Changes take turns, so `edit` sees the latest records. Pass `APP_SHELF` where no piece is concerned.
 * A `move` of a whole piece into or out of the library is no news, so nothing follows from it.
 */
export function change<Result>(
  pieceId: string,
  edit: (records: Transaction) => Result,
  origin: Origin | 'move' = 'device',
): Promise<Result> {
  return turns.runExclusive(async () => {
    const opened = await readShelves(pieceId);
    const { shelves, unreadable } = library.getState();
    const records = new Transaction(pieceId, shelves);
    const result = edit(records);
    if (records.editsByKey.size === 0) return result;
    if (origin !== 'move') {
      keepConsistent(records);
      for (const follower of followers) follower(records, origin);
    }
    const healed = [...records.editsByKey].filter(([key]) => unreadable.includes(key));
    // A summary and a revision follow from other records, and the server's copy of a record is a good one.
    if (origin === 'device' && healed.some(([, { kind }]) => kind !== 'summary' && kind !== 'revision'))
      throw new Error('This would overwrite something saved that could not be read, so nothing was changed.');
    await opened.write([...records.editsByKey].map(([key, { after }]) => [key, after]));
    library.setState({
      shelves: records.shelves,
      unreadable: healed.length > 0 ? unreadable.filter((key) => !records.editsByKey.has(key)) : unreadable,
    });
    return result;
  });
}

export const isUnreadable = (kind: Kind, id: string, pieceId = APP_SHELF) =>
  library.getState().unreadable.includes(keyOf(shelfOf(kind, pieceId), kind, id));

/** Whether a piece's shelf holds a record of a shared kind that could not be read. */
export const hasUnreadable = (pieceId: string) =>
  library
    .getState()
    .unreadable.map(partsOf)
    .some(({ shelf, kind }) => shelf === pieceId && isShared(kind));

const EMPTY = {};

/** The records of a kind by id, as far as they have been read. The same object until one of them changes. */
export function tableOf<K extends Kind>(
  kind: K,
  pieceId = APP_SHELF,
  state = library.getState(),
): Record<string, RecordOf<K>> {
  return state.shelves[shelfOf(kind, pieceId)]?.[kind] ?? EMPTY;
}

/** A piece's current song. */
export function songOf(pieceId: string, state = library.getState()) {
  const songId = tableOf('piece', pieceId, state)[pieceId]?.songId;
  return songId ? tableOf('song', pieceId, state)[songId] : undefined;
}

/** One of a piece's songs or videos, by the file's id. */
export const fileOfPiece = (pieceId: string, fileId: string) =>
  Object.values(tableOf('song', pieceId)).find(({ file }) => file.id === fileId)?.file ??
  Object.values(tableOf('run', pieceId)).find(({ video }) => video.id === fileId)?.video;
