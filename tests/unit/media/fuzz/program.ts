// Usage: program Video|Song FILE TRACE SEED ROUNDS. Prints the round before each, so that a hang names its input.
import { readFileSync, writeSync } from 'node:fs';
import { writesFor } from '@/lib/device/pickers.types';
import { withContainer } from '@/lib/media/containers/container';
import { frameTimesOf } from '@/lib/media/frame-times';
import { keepSong, keepVideo } from '@/lib/media/keep';
import { clamp } from '@/lib/rules/clamp';
import { seededRandom } from '@/tests/support/music';
import { mediaFileSchema, videoSchema } from '@/types/media';
import { bytesOf, files, stored } from './device';

const [kind, file, trace, seed, rounds] = process.argv.slice(2);
const original = readFileSync(file);
const random = seededRandom(Number(seed));
const below = (limit: number) => Math.floor(random() * limit);
const oneOf = <Item>(items: Item[]) => items[below(items.length)];

/** Sizes and counts stand near names, and at a file's start. */
const NAMES =
  /moov|mvhd|trak|tkhd|edts|elst|md[ahi][dat]|hdlr|minf|st[bcst][a-z]|ctts|udta|m[ov][oe][fx]|tr[aeu][fnx]|tfhd|alac|COMM|SSND|OggS|fmt |data/g;
const places = [4, 40, ...[...original.toString('latin1').matchAll(NAMES)].map(({ index }) => index)];

/** One wrong number or byte, or a file that ends early. */
function damaged(): Buffer {
  const bytes = Buffer.from(original);
  const near = oneOf(places) + 4 * oneOf([-1, -1, below(6), below(40)]);
  const at = clamp(random() < 0.85 ? near : below(bytes.length), 0, bytes.length - 4);
  const was = bytes.readUInt32BE(at);
  const how = below(20);
  if (how === 0) return bytes.subarray(0, at);
  if (how === 1) return bytes.fill(0, at);
  if (how < 6) bytes[at + below(4)] ^= 1 << below(8);
  else
    bytes.writeUInt32BE(
      oneOf([0, 1, was + below(400), was - below(400), was * 2, below(bytes.length), 2 ** 31 - 1, -1]) >>> 0,
      at,
    );
  return bytes;
}

const pickedOf = (bytes: Uint8Array) => ({
  name: 'damaged',
  sizeBytes: bytes.length,
  isCopied: false,
  open: async () => bytesOf(bytes),
  async keepAt(path, blanks) {
    const copy = bytes.slice();
    for (const write of writesFor(blanks)) copy.set(write.bytes, write.start);
    stored.set(path, copy);
  },
  async discard() {},
});

async function keepAndReopen(bytes: Uint8Array): Promise<void> {
  const kept = await (kind === 'Video' ? keepVideo : keepSong)(pickedOf(bytes), 'piece', {});
  (kind === 'Video' ? videoSchema : mediaFileSchema).omit({ id: true }).parse(kept);
  const [path] = stored.keys();
  await (kind === 'Video' ? frameTimesOf(path) : withContainer(await files.open(path), async () => {})).catch(
    () => {
      throw new Error('The copy cannot be read.');
    },
  );
}

async function main() {
  const report = { kept: 0, refused: 0, faults: [] };
  for (let round = 0; round < Number(rounds); round++) {
    writeSync(2, `${round} `);
    stored.clear();
    const input = damaged();
    const error = await keepAndReopen(Uint8Array.from(input)).catch((failure) => failure);
    const copies = [...stored.values()].map((copy) => Buffer.from(copy));
    const at = original.findIndex((byte, index) => byte !== input[index]);
    const fault = (what: string) => report.faults.push(`round ${round}, changed at ${at}: ${what}`);
    report[error ? 'refused' : 'kept']++;
    if (error && error.name !== 'Refusal') fault(String(error));
    if (copies.length !== (error ? 0 : 1)) fault(`${copies.length} files are left`);
    if (copies.some((copy) => copy.includes(trace))) fault('the location is kept');
  }
  console.log(JSON.stringify({ ...report, peakMb: process.resourceUsage().maxRSS / 1000 }));
}

void main();
