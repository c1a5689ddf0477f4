import { execFileSync } from 'node:child_process';
import { createHash, randomUUID } from 'node:crypto';
import { mkdtempSync, readFileSync, renameSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { gzipSync } from 'node:zlib';
import { packTar, unpackTar } from 'modern-tar';
import { frozen, frozenRecords, RELEASES } from '@/tests/support/frozen';
import { documentPath, storedFiles } from '../fakes/disk';
import { phone, wipePhone } from '../fakes/phone';
import { pickNext } from '../fakes/picks';
import { launch } from '../import/launch';
import { ARROW, makeSeason } from './season';

const UUID = /[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}/g;
const KINDS = ['piece', 'song', 'run', 'note', 'correction'];

const scratch = mkdtempSync(path.join(tmpdir(), 'dance-piece-file-'));
const saved = path.join(scratch, 'saved.tar');
let app, original;

const recordsOf = (pieceId) =>
  KINDS.flatMap((kind) =>
    app.list(kind, pieceId).filter((record) => (record.pieceId ?? record.id) === pieceId),
  );
const digest = (name) =>
  createHash('md5')
    .update(readFileSync(documentPath(name.slice(10))))
    .digest('hex');

/** A piece's records and files, with each id replaced by the order in which it first appears. */
function shapeOf(pieceId) {
  const records = recordsOf(pieceId).map(({ originId, ...record }) => record);
  const ids = [...new Set(JSON.stringify(records).match(UUID))];
  const numbered = (text) => text.replace(UUID, (id) => ids.indexOf(id));
  const files = storedFiles().filter((name) => name.includes(pieceId) && !name.endsWith('.bin'));
  return {
    ids,
    records: JSON.parse(numbered(JSON.stringify(records))),
    files: files.map((name) => `${numbered(name)} ${digest(name)}`).sort(),
  };
}

async function launchWithSeason(change = (_season) => {}) {
  wipePhone();
  app = await launch();
  const season = makeSeason();
  change(season);
  await app.change(season.pieceId, (records) => {
    records.put('piece', season.piece);
    for (const [kind, list] of Object.entries(season.records))
      list.forEach((record) => records.put(kind, record));
  });
  await app.idle();
  return season;
}

async function save(pieceId, to, options = {}) {
  await require('@/lib/piece-file/save').savePieceFile(pieceId, 'temporary/out.tar', options);
  renameSync(documentPath('temporary/out.tar'), to);
  return to;
}

async function open(file, options = {}) {
  pickNext(file);
  const picked = await require('@/lib/device/pickers').pickAnyFile();
  return require('@/lib/piece-file/open').openPieceFile(picked, { wantsCopy: async () => true, ...options });
}

function fileOf(bytes) {
  const file = path.join(scratch, `${randomUUID()}.tar`);
  writeFileSync(file, bytes);
  return file;
}

const sha256 = (bytes) => createHash('sha256').update(bytes).digest('hex');

/** As docs/keeping.md describes it. */
function checksumOf(entries) {
  const all = Buffer.concat(
    entries.flatMap(({ header, data }) => [Buffer.from(header.name), data ?? Buffer.of()]),
  );
  let hashes = '';
  for (let at = 0; at <= all.length; at += 4 << 20) hashes += sha256(all.subarray(at, at + (4 << 20)));
  return sha256(hashes);
}

/** The saved file, with its checksum made anew after `change` has had its entries and its manifest. */
async function edited(change) {
  const entries = await unpackTar(new Uint8Array(readFileSync(saved)));
  const manifest = JSON.parse(Buffer.from(entries[0].data).toString());
  const find = (kind) => manifest.records.find((each) => each.kind === kind).record;
  change({ entries, manifest, find });
  entries[0].data = new Uint8Array(Buffer.from(JSON.stringify(manifest)));
  entries.at(-1).data = new Uint8Array(Buffer.from(checksumOf(entries.slice(0, -1))));
  return packTar(
    entries.map(({ header, data }) => ({ header: { ...header, size: data?.length ?? 0 }, data })),
  );
}

async function expectNothingLeft() {
  await app.idle();
  expect(storedFiles()).toEqual([]);
  expect(await require('@/lib/device/key-value').keyValue.keys('')).toEqual(['format']);
}

beforeAll(async () => {
  const { pieceId } = await launchWithSeason();
  original = shapeOf(pieceId);
  await save(pieceId, saved);
});
beforeEach(async () => {
  wipePhone();
  app = await launch();
});
afterEach(() => app.idle());
afterAll(() => rmSync(scratch, { recursive: true }));

test('a piece opens whole on a fresh phone, with every id new and its authors’ names kept', async () => {
  const pieceId = await open(saved);
  const opened = shapeOf(pieceId);
  expect(opened.records).toEqual(original.records);
  expect(opened.files).toEqual(original.files);
  expect(opened.ids.filter((id) => original.ids.includes(id))).toEqual([]);
  expect(app.list('correction', pieceId).map(({ authorName }) => authorName)).toEqual(['Teacher', 'Teacher']);

  await app.idle();
  expect(shapeOf(pieceId).records).toEqual(original.records);
  expect(storedFiles().filter((name) => /loudness|fingerprint/.test(name))).toHaveLength(2);
  expect(storedFiles().filter((name) => !name.includes(pieceId))).toEqual([]);
});

test('records of an older format are upgraded as a device’s are', async () => {
  const file = await edited(({ manifest }) => {
    const old = new Map(
      frozenRecords().map(([key, text]) => [key.replace(/^[^/]*\//, ''), JSON.parse(text)]),
    );
    manifest.recordFormat = 1;
    for (const entry of manifest.records) if (entry.kind === 'run') entry.record = old.get(`run/${entry.id}`);
  });
  expect(Buffer.from(file).toString('latin1')).not.toContain('stretches');
  const runsOf = ({ records }) => records.filter(({ placement }) => placement);
  expect(runsOf(shapeOf(await open(fileOf(file))))).toEqual(runsOf(original));
});

test('the checksum covers a video of several blocks', async () => {
  const file = await edited(({ entries }) => (entries[2].data = new Uint8Array(9e6).fill(7)));
  const pieceId = await open(fileOf(file));
  const again = readFileSync(await save(pieceId, fileOf('')));
  expect(await open(fileOf(again))).not.toBeNull();
  await expect(open(fileOf(again.fill(6, 5e6, 5e6 + 1)))).rejects.toThrow('damaged');
});

test('the system’s tar reads it', () => {
  const names = execFileSync('tar', ['-tf', saved], { encoding: 'utf8' }).trim().split('\n');
  expect([names[0], names.at(-1), names.length]).toEqual([
    'piece.json',
    'checksum.txt',
    original.files.length + 3,
  ]);
});

test('a shared piece’s file names no server, opens unshared, and says which video it lacks', async () => {
  const { pieceId, piece, run } = await launchWithSeason((season) => (season.piece.isShared = true));
  const account = { address: 'https://dance.example.org', name: 'Parent' };
  await app.change(pieceId, (records) =>
    records.put('link', { id: pieceId, account, isHeld: true, cursor: null, isLost: false }),
  );
  rmSync(documentPath(`pieces/${pieceId}/media/${run.video.id}.mp4`));
  const file = await save(piece.id, path.join(scratch, 'shared.tar'));
  expect(readFileSync(file, 'latin1')).not.toContain('example.org');

  const copyId = await open(file);
  expect(app.list('piece').find(({ id }) => id === copyId).isShared).toBe(false);
  expect(app.list('link')).toHaveLength(1);
  const gone = app.list('run', copyId).filter(({ video }) => video.isGone);
  expect(gone.map(({ createdAt }) => createdAt)).toEqual([run.createdAt]);
});

test('only the owner saves one', async () => {
  const { pieceId } = await launchWithSeason((season) => (season.piece.me.permission = 'edit'));
  await expect(save(pieceId, fileOf(''))).rejects.toThrow('Only its owner');
});

test('a piece that is here already is noticed, also by way of a file of a copy', async () => {
  const wantsCopy = jest.fn(async (_held) => false);
  const firstId = await open(saved, { wantsCopy });
  expect(wantsCopy).not.toHaveBeenCalled();
  expect(await open(saved, { wantsCopy })).toBeNull();
  const again = await save(firstId, fileOf(''));
  await app.idle();
  await launchWithSeason();
  expect(await open(again, { wantsCopy })).toBeNull();
  expect(wantsCopy.mock.calls.map(([held]) => held.id)).toEqual([firstId, original.ids[0]]);
  expect(app.list('piece')).toHaveLength(1);
});

const whole = () => readFileSync(saved);
const cutAt = (share) => whole().subarray(0, Math.floor(share * whole().length));
const withEntry = (name, header = {}) =>
  edited(({ entries }) => entries.splice(2, 0, { header: { name, ...header }, data: new Uint8Array() }));
const changedAt = (text, offset = 0) => {
  const bytes = whole();
  bytes[bytes.indexOf(text) + offset] ^= 1;
  return bytes;
};
const runFolder = () => `pictures/${original.ids.find((id) => whole().includes(`pictures/${id}/`))}`;

test.each([
  ['an empty file', () => '', 'not a piece file'],
  ['a video', () => readFileSync('samples/run.mp4'), 'not a piece file'],
  ['a compressed copy', () => gzipSync(whole()), 'not a piece file'],
  [
    'another archive',
    () => packTar([{ header: { name: 'notes.txt', size: 1 }, body: 'a' }]),
    'not a piece file',
  ],
  [
    'another program’s piece.json',
    () => edited(({ manifest }) => delete manifest.format),
    'not a piece file',
  ],
  ['a file cut within its records', () => whole().subarray(0, 900), 'cut off'],
  ['half a file', () => cutAt(0.5), 'cut off'],
  ['a file cut within its last pictures', () => cutAt(0.96), 'cut off'],
  ['a download that ends in zeros', () => whole().fill(0, cutAt(0.7).length), 'cut off'],
  ['a changed bit in a video', () => changedAt('mdat', 500), 'damaged'],
  ['a changed bit in a picture', () => changedAt('JFIF', 900), 'damaged'],
  ['a changed letter in a correction', () => changedAt('Softer landing'), 'damaged'],
  ['a newer layout', () => edited(({ manifest }) => manifest.version++), 'newer version'],
  ['newer records', () => edited(({ manifest }) => manifest.recordFormat++), 'newer version'],
  ['a bad record', () => edited(({ find }) => (find('run').hearts = 9)), 'damaged'],
  [
    'a correction of no run',
    () => edited(({ find }) => (find('correction').runId = randomUUID())),
    'damaged',
  ],
  ['a run of another piece', () => edited(({ find }) => (find('run').pieceId = randomUUID())), 'damaged'],
  ['a path as an extension', () => edited(({ find }) => (find('song').file.extension = '/../a')), 'damaged'],
  [
    'no song',
    () => edited(({ entries, manifest }) => (manifest.contentBytes -= entries.splice(1, 1)[0].data.length)),
    'damaged',
  ],
  ['an entry twice', () => edited(({ entries }) => entries.splice(1, 0, entries[1])), 'damaged'],
  ['an entry above its folder', () => withEntry('../../outside.jpg'), 'damaged'],
  ['an entry at an absolute path', () => withEntry('/outside.jpg'), 'damaged'],
  ['a picture that climbs out', () => withEntry(`${runFolder()}/../../../1.jpg`), 'damaged'],
  ['a link', () => withEntry(`${runFolder()}/1.jpg`, { type: 'symlink', linkname: '../..' }), 'damaged'],
])('refuses %s with the cause, and leaves nothing', async (_, bytes, cause) => {
  await expect(open(fileOf(await bytes()))).rejects.toThrow(cause);
  await expectNothingLeft();
});

test('a cancel or a full phone leaves nothing', async () => {
  const canceller = new AbortController();
  phone.beforeStorageCall = () => storedFiles().some((name) => name.endsWith('.mp4')) && canceller.abort();
  await expect(open(saved, { signal: canceller.signal })).rejects.toMatchObject({ name: 'Cancelled' });
  await expectNothingLeft();
  phone.freeBytes = 1e6;
  await expect(open(saved)).rejects.toThrow('not enough space');
  await expectNothingLeft();
});

test('after a kill halfway, the next start removes what was unpacked', async () => {
  phone.beforeStorageCall = () => {
    if (storedFiles().some((name) => name.endsWith('.jpg'))) throw new Error('Killed');
  };
  await expect(open(saved)).rejects.toThrow('Killed');
  expect(storedFiles().length).toBeGreaterThan(3);
  phone.beforeStorageCall = () => {};
  app = await launch();
  await expectNothingLeft();
});

test('a save that is cancelled or runs out of room leaves no part of a file', async () => {
  const { pieceId } = await launchWithSeason();
  const before = storedFiles();
  const canceller = new AbortController();
  const options = { signal: canceller.signal, onProgress: (share) => share > 0.3 && canceller.abort() };
  await expect(save(pieceId, fileOf(''), options)).rejects.toMatchObject({ name: 'Cancelled' });
  phone.beforeStorageCall = (name) => {
    if (name === 'writeBytes') throw new Error('No space left on device');
  };
  await expect(save(pieceId, fileOf(''))).rejects.toThrow('not enough space');
  expect(storedFiles()).toEqual(before);
});

test('an entry of 9 GB goes through the archive, a few megabytes at a time', async () => {
  const { readTar, writeTar } = require('@/lib/piece-file/tar');
  const sizeBytes = 9e9 + 1;
  const zeros = new Uint8Array(4 << 20);
  let [readBytes, writtenBytes, mostHeld] = [0, 0, 0];
  const read = async (start, end) => {
    mostHeld = Math.max(mostHeld, (readBytes = start) - writtenBytes);
    return zeros.subarray(0, Math.min(end, sizeBytes) - start);
  };
  // The archive is all zeros but for its headers, which lie in its first write.
  let head;
  const entry = { name: 'media/large.mp4', sizeBytes, open: async () => ({ read, close() {} }) };
  await writeTar(
    [entry],
    async (bytes) => void ((head ??= bytes.slice()), (writtenBytes += bytes.length)),
    {},
  );
  expect(mostHeld).toBeLessThan(24e6);

  let copiedBytes = (mostHeld = 0);
  const archive = {
    sizeBytes: writtenBytes,
    async read(start, end) {
      mostHeld = Math.max(mostHeld, (readBytes = start) - copiedBytes);
      const bytes = zeros.subarray(0, Math.min(end, writtenBytes) - start);
      return start > 0 ? bytes : Uint8Array.from(bytes, (_, at) => head[at] ?? 0);
    },
  };
  const next = readTar(archive, {});
  await (await next()).copyTo(async (bytes) => void (copiedBytes += bytes.length));
  expect([copiedBytes, await next()]).toEqual([sizeBytes, null]);
  expect(mostHeld).toBeLessThan(24e6);
  expect(readBytes).toBeGreaterThan(8.9e9);
});

test.each(RELEASES.slice(1))('the file that %s saved opens whole', async (release) => {
  const pieceId = await open(frozen('piece.tar', release));
  const byDate = (kind) => app.list(kind, pieceId).sort((a, b) => a.createdAt.localeCompare(b.createdAt));
  const [runs, corrections] = [byDate('run'), byDate('correction')];
  expect(app.list('piece')).toMatchObject([{ title: 'Friday Solo', dancerName: 'Dancer', isShared: false }]);
  expect(app.songOf(pieceId).map.beatsMs.length).toBeGreaterThan(40);
  expect(runs.map(({ name, hearts, video }) => [name, hearts, video.isGone])).toEqual([
    ['Dress rehearsal', 4, undefined],
    ['', 0, true],
  ]);
  expect(corrections).toMatchObject([
    { runId: runs[0].id, authorName: 'Teacher', isFixed: true, fixedByName: 'Parent' },
    { runId: runs[0].id, text: 'Softer landing', isFixed: false, drawing: ARROW },
  ]);
  expect(app.list('note', pieceId)).toMatchObject([
    { id: `${runs[0].id}.teacher`, authorName: 'Teacher', earlier: [{ text: 'Watch the arms' }] },
  ]);
  const count = (ending) => storedFiles().filter((name) => name.endsWith(ending)).length;
  expect(['.mp3', '.mp4', '.jpg'].map(count)).toEqual([1, 1, 8]);
});
