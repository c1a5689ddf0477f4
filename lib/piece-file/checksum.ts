import { sha256Hex } from '@/lib/device/hash';
import { Refusal } from '@/lib/rules/errors';
import { CHECKSUM_NAME } from './layout';
import { DAMAGED } from './manifest';
import { BrokenTar, readText, textEntry, type Entry, type NewEntry } from './tar';

/** The platforms hash natively, but only what is in memory. */
const BLOCK_BYTES = 4 << 20;
const CHECKSUM_BYTES = 64;

const encoded = (text: string) => new TextEncoder().encode(text);

/** Of every entry's name and content in turn: the SHA-256 of the SHA-256 of each block, in hexadecimal. */
function createChecksum() {
  const block = new Uint8Array(BLOCK_BYTES);
  let [heldBytes, hashes] = [0, ''];
  return {
    async add(bytes: Uint8Array): Promise<void> {
      for (let at = 0; at < bytes.length;) {
        const part = bytes.subarray(at, (at += BLOCK_BYTES - heldBytes));
        block.set(part, heldBytes);
        heldBytes = (heldBytes + part.length) % BLOCK_BYTES;
        if (heldBytes === 0) hashes += await sha256Hex(block);
      }
    },
    end: async () => sha256Hex(encoded(hashes + (await sha256Hex(block.slice(0, heldBytes))))),
  };
}

/** Adds the last entry. The others must be read once, in order. */
export function withChecksum(entries: NewEntry[]): NewEntry[] {
  const checksum = createChecksum();
  const counted = (entry: NewEntry): NewEntry => ({
    ...entry,
    async open() {
      await checksum.add(encoded(entry.name));
      const { read, close } = await entry.open();
      return {
        read: (start, end) => read(start, end).then((bytes) => checksum.add(bytes).then(() => bytes)),
        close,
      };
    },
  });
  const open = async () => textEntry(CHECKSUM_NAME, await checksum.end()).open();
  return [...entries.map(counted), { name: CHECKSUM_NAME, sizeBytes: CHECKSUM_BYTES, open }];
}

/** Gives the entries before the last, and then null only if they were what was saved. Each must be read whole. */
export function checking(next: () => Promise<Entry | null>): () => Promise<Entry | null> {
  const checksum = createChecksum();
  return async () => {
    const entry = await next();
    if (!entry) throw new BrokenTar();
    if (entry.name === CHECKSUM_NAME) {
      if (entry.sizeBytes === CHECKSUM_BYTES && (await readText(entry)) === (await checksum.end()))
        return null;
      throw new Refusal(DAMAGED);
    }
    await checksum.add(encoded(entry.name));
    return {
      ...entry,
      copyTo: (append) => entry.copyTo((bytes) => checksum.add(bytes).then(() => append(bytes))),
    };
  };
}
