import { load, tableOf } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import { changeSchema } from '@/types/api/changes';
import { WRITE_ID_HEADER } from '@/types/api/writes';
import { hasCode, isRefusal, type ServerError } from './api';
import { isSyncing, store, type Cloud } from './cloud';
import { rememberWrite } from './history';
import { mergeChanges } from './merge';
import { byTurn, type Write } from './queue';
import { requestOf } from './requests';
import { setEntry, syncStatus } from './status';
import { keepRefusedEdit } from './unsent';

export function nextWrite(cloud: Cloud, heldBack: Set<string>): Write | undefined {
  const { parked } = syncStatus.getState();
  return Object.values(tableOf('write'))
    .sort(byTurn)
    .find(({ id, pieceId }) => !(id in parked) && !heldBack.has(pieceId) && isSyncing(cloud, pieceId));
}

/** Returns a record to the server's state. The follower keeps a new one's text or video as "Not sent". */
function undo(records: Transaction, write: Write): void {
  const { id, kind, recordId, action, pieceId } = write;
  if (!records.find('write', id)) return;
  if (action === 'create') records.remove(kind, recordId);
  else {
    keepRefusedEdit(records, write);
    records.remove('write', id);
  }
  records.update('link', pieceId, { isStale: true });
}

async function settleRefusal(cloud: Cloud, write: Write, refusal: ServerError): Promise<void> {
  const { id, pieceId, kind, action } = write;
  const isNewPiece = kind === 'piece' && action === 'create';
  if (action === 'delete' && hasCode(refusal, 'deleted')) {
    await store(cloud, pieceId, (records) => records.remove('write', id));
  } else if (action !== 'create' && hasCode(refusal, 'not-found')) {
    await store(cloud, pieceId, (records) => {
      records.remove('write', id);
      rememberWrite(records, write);
    });
  } else if (hasCode(refusal, 'forbidden', 'deleted') && !isNewPiece) {
    await store(cloud, pieceId, (records) => undo(records, write));
  } else {
    // Nobody has decided against it, as when the server has lost its run, so the device keeps it.
    setEntry('parked', id, refusal.message);
  }
  if (hasCode(refusal, 'removed', 'deleted', 'not-found')) cloud.listSoon();
}

/** Sends one write. It leaves the queue only with the server's answer, and its id makes a repeat harmless. */
export async function push(cloud: Cloud, write: Write): Promise<void> {
  const { id, pieceId } = write;
  await load(pieceId);
  const request = await requestOf(write);
  try {
    const reply =
      request && (await cloud.api.call(changeSchema, { ...request, headers: { [WRITE_ID_HEADER]: id } }));
    await store(cloud, pieceId, (records) => {
      records.remove('write', id);
      // A pull may have passed over this record while the write waited.
      if (reply) mergeChanges(records, [reply]);
    });
  } catch (error) {
    if (!isRefusal(error)) throw error;
    await settleRefusal(cloud, write, error);
  }
  cloud.pullSoon(pieceId);
}
