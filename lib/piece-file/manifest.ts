import { createPacer } from '@/lib/analysis/work';
import { Refusal } from '@/lib/rules/errors';
import { runIdOf, type Fields } from '@/lib/rules/synced-kinds';
import { RECORD_FORMAT, upgradeRecords } from '@/lib/rules/upgrade';
import { schemaOf } from '@/lib/storage/kinds';
import { noteId } from '@/types/feedback';
import { manifestSchema, PIECE_FILE_VERSION, stampSchema, type Manifest } from '@/types/piece-file';
import { FILED_KINDS, recordsOf, type Filed } from './contents';
import { MANIFEST_NAME } from './layout';
import { readText, type Entry } from './tar';

/** A season of 100 runs and 3,000 corrections takes 2 MB. */
const LARGEST_MANIFEST_BYTES = 32e6;

export const FOREIGN =
  'This is not a piece file. Choose a .tar file made with “Save piece as a file”, not unpacked.';
export const CUT_OFF = 'This piece file is cut off. Copy or download it again, and let that finish.';
export const DAMAGED = 'This piece file is damaged. Copy it again, or save the piece anew.';
const NEWER = 'A newer version of the app saved this piece file. Update the app, then open it again.';

async function readJson(entry: Entry): Promise<unknown> {
  const text = await readText(entry);
  try {
    return JSON.parse(text);
  } catch {
    throw new Refusal(DAMAGED);
  }
}

export async function readManifest(first: Entry | null): Promise<Manifest> {
  if (first?.name !== MANIFEST_NAME) throw new Refusal(FOREIGN);
  if (first.sizeBytes > LARGEST_MANIFEST_BYTES) throw new Refusal(DAMAGED);
  const json = await readJson(first);
  const stamp = stampSchema.safeParse(json).data;
  if (!stamp) throw new Refusal(FOREIGN);
  if (stamp.version > PIECE_FILE_VERSION || stamp.recordFormat > RECORD_FORMAT) throw new Refusal(NEWER);
  const manifest = manifestSchema.safeParse(json).data;
  if (!manifest) throw new Refusal(DAMAGED);
  return manifest;
}

/** One piece, and nothing twice or of another piece or of a run that is not there. */
function holdTogether(filed: Filed[]): boolean {
  const [piece, ...others] = recordsOf(filed, 'piece');
  const keys = new Set(filed.map(({ kind, id }) => `${kind} ${id}`));
  const has = (kind: string, id: string | null | undefined) => !id || keys.has(`${kind} ${id}`);
  const belongs = ({ kind, id, record }: Filed) =>
    id === record.id &&
    (kind === 'piece' || record.pieceId === piece?.id) &&
    (kind !== 'note' || id === noteId(record)) &&
    has('run', runIdOf(kind, record as Fields));
  return (
    !!piece && !others[0] && keys.size === filed.length && has('song', piece.songId) && filed.every(belongs)
  );
}

/** A file's records, in today's format and checked. */
export async function checkedRecords({ records, recordFormat }: Manifest): Promise<Filed[]> {
  const pace = createPacer();
  const filed: Filed[] = [];
  for (const entry of upgradeRecords(records, recordFormat)) {
    await pace();
    const kind = FILED_KINDS.find((known) => known === entry.kind);
    if (!kind) throw new Refusal(NEWER);
    const record = schemaOf(kind).safeParse(entry.record).data;
    if (!record) throw new Refusal(DAMAGED);
    filed.push({ kind, id: entry.id, record } as Filed);
  }
  if (!holdTogether(filed)) throw new Refusal(DAMAGED);
  return filed;
}
