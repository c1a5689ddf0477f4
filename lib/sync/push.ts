import { load, tableOf } from '@/lib/storage/library';
import type { Transaction } from '@/lib/storage/transaction';
import { changeSchema, type SentChange } from '@/types/api/changes';
import { WRITE_ID_HEADER } from '@/types/api/writes';
import { hasCode, isRefusal, type ServerError } from './api';
import { isSyncing, store, type Cloud } from './cloud';
import { rememberWrite } from './history';
import { mergeChanges } from './merge';
import { inTurn, type Write } from './queue';
import { requestOf } from './requests';
import { setEntry, syncStatus } from './status';
import { keepRefusedEdit } from './unsent';

/** After so many writes, others' changes get their turn. */
const WRITES_A_ROUND = 25;

/** The first write that can go, and those of its piece that follow it. */
export function nextRound(cloud: Cloud, heldBack: Set<string>): Write[] {
  const { parked } = syncStatus.getState();
  const round: Write[] = [];
  for (const write of inTurn(tableOf('write'))) {
    const { id, pieceId } = write;
    const canGo = round[0]
      ? pieceId === round[0].pieceId
      : !heldBack.has(pieceId) && isSyncing(cloud, pieceId);
    if (canGo && !(id in parked) && round.push(write) === WRITES_A_ROUND) break;
  }
  return round;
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

/** Undefined where there is nothing left to send. */
async function send({ api }: Cloud, write: Write): Promise<SentChange | undefined> {
  const request = requestOf(write);
  return request && api.call(changeSchema, { ...request, headers: { [WRITE_ID_HEADER]: write.id } });
}

/**
 * Sends one piece's writes until one fails, and stores their replies together, so that a long queue is not gone
 * through for each. A write leaves the queue only with the server's answer, and its id makes a repeat harmless.
 */
export async function push(cloud: Cloud, round: Write[]): Promise<void> {
  const pieceId = round[0]?.pieceId;
  if (!pieceId) return;
  await load(pieceId);
  const replies = new Map<string, SentChange | undefined>();
  let failed: { write: Write; error: unknown } | undefined;
  for (const write of round) {
    if (failed || tableOf('write')[write.id] !== write || !isSyncing(cloud, pieceId)) break;
    await send(cloud, write).then(
      (reply) => replies.set(write.id, reply),
      (error: unknown) => (failed = { write, error }),
    );
  }
  if (replies.size > 0) {
    await store(cloud, pieceId, (records) => {
      for (const id of replies.keys()) records.remove('write', id);
      // A pull may have passed over these records while their writes waited.
      mergeChanges(
        records,
        [...replies.values()].flatMap((reply) => reply ?? []),
      );
    });
    cloud.pullSoon(pieceId);
  }
  if (!failed) return;
  if (!isRefusal(failed.error)) throw failed.error;
  await settleRefusal(cloud, failed.write, failed.error);
  cloud.pullSoon(pieceId);
}
