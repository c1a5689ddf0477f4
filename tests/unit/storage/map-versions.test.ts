import { renamePart } from '@/lib/counts/edit-map';
import { replaceMap, undoMapChange } from '@/lib/storage/map-versions';
import { Transaction } from '@/lib/storage/transaction';
import { makePiece, makeSong } from '@/tests/support/records';

const piece = makePiece();
const song = makeSong(piece);

function openSong() {
  const records = new Transaction(piece.id, {});
  records.put('song', song);
  const map = () => records.find('song', song.id).map;
  return {
    records,
    rename: (name: string) => replaceMap(records, song.id, renamePart(map(), 0, name)),
    undo() {
      undoMapChange(records, song.id);
      return map().parts[0].label;
    },
  };
}

test('Undo goes back step by step to the first map, also after new edits between', () => {
  const { rename, undo, records } = openSong();
  ['One', 'Two', 'Two', 'Three'].forEach(rename);
  expect(undo()).toBe('Two');
  rename('Four');
  expect([undo(), undo(), undo(), undo()]).toEqual(['Two', 'One', 'A', 'A']);
  expect(records.find('song', song.id)).toEqual(song);
});

test('fifty steps are kept', () => {
  const { rename, undo, records } = openSong();
  for (let step = 1; step <= 60; step++) rename(`Step ${step}`);
  expect(records.list('mapVersion')).toHaveLength(51);
  expect(Array.from({ length: 55 }, undo).at(-1)).toBe('Step 10');
});

test('Undo never takes back what somebody else did', () => {
  const { rename, undo, records } = openSong();
  rename('Mine');
  records.update('song', song.id, { map: renamePart(song.map, 0, 'Theirs') });
  expect(undo()).toBe('Theirs');
  rename('Mine again');
  expect([undo(), undo()]).toEqual(['Theirs', 'Theirs']);
});
