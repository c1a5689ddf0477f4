import { mkdirSync, writeFileSync } from 'node:fs';
import path from 'node:path';
import { schemas } from '@/lib/storage/kinds';
import { frozenFiles, PIECE_ID, RUN_ID, upgradedRecords } from '@/tests/support/frozen';
import { documentPath } from '../fakes/disk';

const KINDS = ['piece', 'song', 'run', 'note', 'correction'];
export const ARROW = { kind: 'arrow', from: { x: 0.2, y: 0.8 }, to: { x: 0.5, y: 0.4 }, videoTimeMs: 1500 };

/** The frozen piece as its owner's, unshared, with its small real media on the phone. Gives its records by kind. */
export function makeSeason() {
  const ofKind = (kind) =>
    upgradedRecords()
      .filter((entry) => entry.kind === kind)
      .map(({ record }) => schemas[kind].parse(record));
  const { piece: pieces, ...records } = Object.fromEntries(KINDS.map((kind) => [kind, ofKind(kind)]));
  const me = { userId: pieces[0].ownerId, role: 'dancer', permission: 'owner' };
  const piece = { ...pieces[0], me, isShared: false, ownerName: '' };
  records.run = records.run.filter(({ alignment }) => alignment);
  records.correction.find(({ isFixed }) => !isFixed).drawing = ARROW;
  const ids = [...records.song, ...records.run].flatMap(({ id, file, video }) => [id, (file ?? video).id]);
  for (const [name, bytes] of frozenFiles()) {
    if (!ids.some((id) => name.includes(id))) continue;
    mkdirSync(path.dirname(documentPath(name)), { recursive: true });
    writeFileSync(documentPath(name), bytes);
  }
  return { piece, records, run: records.run.find(({ id }) => id === RUN_ID), pieceId: PIECE_ID };
}
