import { hasUnreadable, load, tableOf } from '@/lib/storage/library';
import { changesPageSchema, type Cursor, type SentChange } from '@/types/api/changes';
import type { Link } from '@/types/sync';
import { hasCode, isRefusal } from './api';
import { isSyncing, store, type Cloud } from './cloud';
import { markLost, queueLacking } from './history';
import { mergeChanges, mergeRecord } from './merge';
import { unbornIds } from './queue';
import { repeatReturns } from './returns';
import { unconfirmed, unreadChanges } from './revisions';
import { syncStatus } from './status';

/** A page is checked in one go, so a small one keeps the screen drawing. */
const PAGE_SIZE = 100;

/** Fails with `history-changed` where the server has lost the change that `from` names. */
function fetchPage({ api }: Cloud, pieceId: string, from: Cursor | null, limit = PAGE_SIZE) {
  const params = { since: from?.seq, stamp: from?.stamp, limit };
  return api.call(changesPageSchema, { url: `/pieces/${pieceId}/changes`, params });
}

async function fetchChanges(cloud: Cloud, pieceId: string, from: Cursor | null) {
  const changes: SentChange[] = [];
  for (let cursor = from; ;) {
    const page = await fetchPage(cloud, pieceId, cursor);
    changes.push(...page.changes);
    cursor = { seq: page.seq, stamp: page.stamp };
    if (!page.hasMore) return { changes, cursor };
  }
}

/** The changes since the cursor, or else the whole history. Only a request from a known change shows a restore. */
async function fetchNews(cloud: Cloud, { id, cursor, isStale }: Link) {
  let isRestored = false;
  const revisions = Object.values(tableOf('revision', id));
  try {
    const news = cursor && (await fetchChanges(cloud, id, cursor));
    if (news)
      for (const lacking of unconfirmed(revisions, cursor, news.changes))
        await fetchPage(cloud, id, lacking, 1);
    // The server's copy of a damaged record is among the earlier changes.
    if (news && !isStale && !hasUnreadable(id)) return { ...news, isWhole: false, isRestored };
  } catch (error) {
    if (!hasCode(error, 'history-changed')) throw error;
    isRestored = true;
  }
  let whole = await fetchChanges(cloud, id, null);
  const isOwner = tableOf('piece')[id]?.me.permission === 'owner';
  if (isRestored && isOwner && (await repeatReturns(cloud, id, whole.changes)))
    whole = await fetchChanges(cloud, id, null);
  return { ...whole, isWhole: true, isRestored };
}

async function pullNews(cloud: Cloud, from: Link): Promise<void> {
  const pieceId = from.id;
  await load(pieceId);
  const { changes, cursor, isWhole, isRestored } = await fetchNews(cloud, from);
  await store(cloud, pieceId, (records) => {
    const piece = records.find('piece', pieceId);
    const link = records.find('link', pieceId);
    if (!piece || !link) return;
    if (isRestored) markLost(records, changes);
    if (isWhole) queueLacking(records, piece, changes);
    mergeChanges(records, [...unreadChanges(records), ...changes]);
    mergeRecord(records, 'link', { ...link, cursor, isHeld: true, isStale: false });
  });
  // What was set aside may have waited for one of these.
  if (isRestored || changes.some(({ kind }) => kind === 'run' || kind === 'participant'))
    syncStatus.setState({ parked: {} });
}

/** Brings a piece up to date, all at once or not at all. */
export async function pull(cloud: Cloud, pieceId: string): Promise<void> {
  if (!isSyncing(cloud, pieceId) || !tableOf('piece')[pieceId] || unbornIds().has(pieceId)) return;
  try {
    await pullNews(cloud, tableOf('link')[pieceId]!);
  } catch (error) {
    if (!isRefusal(error)) throw error;
    cloud.listSoon();
  }
}
