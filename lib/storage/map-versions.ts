import isEqual from 'fast-deep-equal';
import type { MapVersion } from '@/types/song';
import type { SongMap } from '@/types/song-map';
import type { Transaction } from './transaction';

const MOST_UNDOS = 50;

/**
 * The maps that this device has made of a song, oldest first, of which the last is today's. None once
 * somebody else has changed the map, since going back would then undo their work too.
 */
export function versionsOf(all: MapVersion[], songId: string, map: SongMap | null): MapVersion[] {
  const versions = all.filter((version) => version.songId === songId).sort((a, b) => a.turn - b.turn);
  return isEqual(versions.at(-1)?.map, map) ? versions : [];
}

/** Gives a song another map, in a way that can be undone. */
export function replaceMap(records: Transaction, songId: string, next: SongMap): void {
  const before = records.find('song', songId)?.map;
  if (before === undefined || isEqual(before, next)) return;
  records.update('song', songId, { map: next });
  if (!before) return;

  const all = records.list('mapVersion');
  const kept = versionsOf(all, songId, before).slice(-MOST_UNDOS);
  for (const version of all) if (!kept.includes(version)) records.remove('mapVersion', version.id);
  let turn = kept.at(-1)?.turn ?? 0;
  for (const map of kept.length > 0 ? [next] : [before, next])
    records.put('mapVersion', { id: String(++turn), songId, turn, map });
}

export function undoMapChange(records: Transaction, songId: string): void {
  const map = records.find('song', songId)?.map ?? null;
  const [now, before] = versionsOf(records.list('mapVersion'), songId, map).reverse();
  if (!now || !before) return;
  records.update('song', songId, { map: before.map });
  records.remove('mapVersion', now.id);
}
