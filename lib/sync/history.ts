import { may } from '@/lib/rules/permissions';
import { timeOfStamp } from '@/lib/rules/stamps';
import {
  authorOf,
  groupsOf,
  isReplacedWhole,
  isSigned,
  rulesOf,
  SHARED_KINDS,
  type Change,
  type Fields,
  type SharedKind,
} from '@/lib/rules/synced-kinds';
import type { Transaction } from '@/lib/storage/transaction';
import { participantPatchSchema } from '@/types/api/accounts';
import type { SentChange } from '@/types/api/changes';
import type { Piece } from '@/types/piece';
import { revisionId, type Revision } from '@/types/sync';
import {
  creation,
  deletion,
  enqueue,
  queueUpload,
  unbornIds,
  updates,
  writesOf,
  type NewWrite,
} from './queue';

type Knows = (kind: SharedKind, id: string) => boolean;

const WRITTEN_KINDS = SHARED_KINDS.filter((kind) => rulesOf(kind).writes);

const isOwner = ({ me }: Piece) => may(me, 'manage-piece');

const isPaused = (records: Transaction) => !!records.find('link', records.pieceId)?.pause;

/** Of its songs only the one in use, since a song that is sent back becomes the piece's. */
function heldOf(records: Transaction, kind: SharedKind): Fields[] {
  if (kind !== 'piece' && kind !== 'song') return records.list(kind);
  const onlyId = kind === 'piece' ? records.pieceId : records.find('piece', records.pieceId)?.songId;
  return records.list(kind).filter(({ id }) => id === onlyId);
}

const asHistory = (piece: Piece, writes: NewWrite[]) =>
  isOwner(piece) ? writes.map((write) => ({ ...write, isHistory: true })) : writes;

/** So that the server can tell which of two devices' copies is the later. */
const dated = (write: NewWrite, revision: Revision | undefined): NewWrite =>
  revision?.stamp ? { ...write, asOf: revision.stamp } : write;

/** The server signs a text with its sender's name, so only its author may send one. */
const maySend = (piece: Piece, kind: SharedKind, record: Fields) =>
  authorOf(kind, record) === piece.me.userId || (isOwner(piece) && !isSigned(record));

/** When the server's copy of such a record comes, `lostWrites` compares the two. */
function markAhead(records: Transaction, id: string, fields?: Partial<Revision>): void {
  const known = records.find('revision', id) ?? {
    id,
    seq: 0,
    stamp: '',
    firstSeq: 0,
    by: null,
    isDeleted: false,
  };
  records.put('revision', { ...known, ...fields, isAhead: true });
}

/** The server lacks the record that a write was for. Should another device send it, this one repeats the write. */
export function rememberWrite(records: Transaction, { kind, recordId, action }: NewWrite): void {
  const by = records.find('piece', records.pieceId)?.me.userId;
  if (!by) return;
  // Without a stamp, since the edit is later than any copy.
  markAhead(records, revisionId(kind, recordId), { isDeleted: action === 'delete', by, stamp: '' });
  records.update('link', records.pieceId, { isStale: true });
}

/** The server was restored from a backup: marks each record and deletion that it may have lost. */
export function markLost(records: Transaction, history: SentChange[]): void {
  const lastAgreed = history.reduce((last, { kind, id, seq, stamp }) => {
    const ours = records.find('revision', revisionId(kind, id));
    return ours?.seq === seq && ours.stamp === stamp ? Math.max(last, seq) : last;
  }, 0);
  for (const { id, seq, unread } of records.list('revision')) {
    if (unread) records.remove('revision', id);
    else if (seq > lastAgreed) markAhead(records, id);
  }
  // What 0.1.0 stored has no revision.
  for (const kind of WRITTEN_KINDS) {
    for (const { id } of heldOf(records, kind))
      if (!records.find('revision', revisionId(kind, id))) markAhead(records, revisionId(kind, id));
  }
}

/**
 * What the server's copy of a record lacks of this device's. The owner sends it back, and others what they
 * changed themselves or what the owner may not write.
 */
export function lostWrites(records: Transaction, piece: Piece, change: Change, ahead: Revision): NewWrite[] {
  const { kind, id, record: theirs } = change;
  const { me, ownerId } = piece;
  if (!theirs) return [];
  const isMineToSend = isOwner(piece) || ahead.by === me.userId;
  if (ahead.isDeleted) {
    const mayDelete = kind === 'participant' ? isOwner(piece) : rulesOf(kind).writes?.mayDelete?.(me, theirs);
    return isMineToSend && mayDelete ? [deletion(kind, id)] : [];
  }
  const ours: Fields | undefined = records.find(kind, id);
  if (!ours || (isReplacedWhole(kind) && !maySend(piece, kind, ours))) return [];
  if (kind === 'participant') {
    // This copy may be out of date, so it gives a right back only while the owner has yet to check the people.
    const mayRepeat = (name: string) => ours[name] !== 'edit' || isPaused(records);
    const fields = Object.keys(participantPatchSchema.shape).filter(
      (name) => ours[name] !== (theirs as Fields)[name] && mayRepeat(name),
    );
    const write: NewWrite = { kind, recordId: id, action: 'update', fields };
    return isOwner(piece) && fields.length > 0 ? [dated(write, ahead)] : [];
  }
  const owner = records.list('participant').find(({ userId }) => userId === ownerId);
  const groups = groupsOf(kind).filter(
    (group) =>
      group.may(me, ours) && (isMineToSend || isReplacedWhole(kind) || !owner || !group.may(owner, ours)),
  );
  // A value may have been changed and changed back. Sent all the same, it keeps out a copy from in between.
  const isLater = isOwner(piece) && timeOfStamp(ahead.stamp) > timeOfStamp(change.stamp);
  return asHistory(piece, updates(kind, isLater ? { id } : theirs, ours, groups)).map((write) =>
    dated(write, ahead),
  );
}

/** The server keeps a file's ref for whoever added it, who may be the only one to have the file. */
function repetition(records: Transaction, kind: SharedKind, record: Fields): NewWrite {
  const write = dated(creation(kind, record.id), records.find('revision', revisionId(kind, record.id)));
  const author = records.list('participant').find(({ userId }) => userId === authorOf(kind, record));
  return author && rulesOf(kind).fileOf ? { ...write, uploaderName: author.displayName } : write;
}

/** Only the owner may send a file in another's place. An upload whose file is not on this device ends by itself. */
function queueLackingFiles(records: Transaction, piece: Piece, knows: Knows): void {
  const { me } = piece;
  const lacks = (fileId: string, isMine: boolean) =>
    !knows('media', fileId) && (isMine || (isOwner(piece) && records.find('media', fileId)));
  for (const { file, createdBy } of records.list('song')) {
    if (lacks(file.id, isOwner(piece) || createdBy === me.userId)) queueUpload(records, 'song', file.id);
  }
  for (const { id, video, createdBy } of records.list('run')) {
    if (lacks(video.id, createdBy === me.userId)) queueUpload(records, 'video', video.id);
    if (!knows('pictures', id) && !records.find('upload', id)) queueUpload(records, 'pictures', id);
  }
}

/** Given the server's whole history of a piece, queues what this device has and the server never heard of. */
export function queueLacking(records: Transaction, piece: Piece, history: SentChange[]): void {
  const known = new Set(history.map(({ kind, id }) => revisionId(kind, id)));
  const knows: Knows = (kind, id) => known.has(revisionId(kind, id));
  if (may(piece.me, 'edit-runs')) {
    const waiting = writesOf(records);
    const unborn = unbornIds(waiting);
    const lacking: NewWrite[] = [];
    // While a restore holds the others out, the server takes their texts from the owner.
    const isRepeating = isOwner(piece) && isPaused(records);
    const members = records.list('participant').filter(({ id }) => isRepeating && knows('participant', id));
    const isMembers = (kind: SharedKind, record: Fields) =>
      members.some(({ userId }) => userId === authorOf(kind, record));
    for (const kind of WRITTEN_KINDS) {
      for (const record of heldOf(records, kind).filter(({ id }) => !knows(kind, id) && !unborn.has(id))) {
        if (maySend(piece, kind, record) || isMembers(kind, record))
          lacking.push(repetition(records, kind, record));
        // Its author may bring it back without the hearts or the check mark that another gave it.
        if (authorOf(kind, record) !== piece.me.userId) markAhead(records, revisionId(kind, record.id));
      }
    }
    // What already waits may depend on them.
    if (lacking.length > 0) enqueue(records, [...asHistory(piece, lacking), ...waiting]);
    queueLackingFiles(records, piece, knows);
  }
  for (const kind of SHARED_KINDS.filter((each) => !WRITTEN_KINDS.includes(each))) {
    for (const { id } of records.list(kind)) if (!knows(kind, id)) records.remove(kind, id);
  }
}

/** Gives what this person made in a piece their id on the server. */
export function becomeUser(records: Transaction, { id, me, ownerId }: Piece, userId: string): void {
  if (me.userId === userId) return;
  const isMe = (otherId: unknown) => otherId === me.userId;
  records.update('piece', id, { me: { ...me, userId }, ownerId: isMe(ownerId) ? userId : ownerId });
  for (const kind of WRITTEN_KINDS) {
    const { authorField } = rulesOf(kind);
    for (const record of heldOf(records, kind))
      if (authorField && isMe(record[authorField]))
        records.update(kind, record.id, { [authorField]: userId });
  }
  for (const correction of records.list('correction'))
    if (isMe(correction.fixedBy)) records.update('correction', correction.id, { fixedBy: userId });
}
