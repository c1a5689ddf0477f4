import { createTarDecoder, createTarPacker } from 'modern-tar';
import { createPacer, stopIfAborted, type WorkOptions } from '@/lib/analysis/work';
import type { Bytes } from '@/lib/device/files.types';
import { concat } from '@/lib/media/containers/bytes';

/** No more than a few of these are in memory at a time. */
const STEP_BYTES = 4 << 20;

type Append = (bytes: Uint8Array) => Promise<void>;

export interface NewEntry {
  name: string;
  sizeBytes: number;
  open(): Promise<Pick<Bytes, 'read' | 'close'>>;
}

export interface Entry {
  name: string;
  sizeBytes: number;
  isFile: boolean;
  /** Must have ended before the next entry is asked for. */
  copyTo(append: Append): Promise<void>;
}

/** The bytes are no whole tar archive, as opposed to the device failing to read them. */
export class BrokenTar extends Error {}

export function textEntry(name: string, text: string): NewEntry {
  const bytes = new TextEncoder().encode(text);
  const read = async (start: number, end: number) => bytes.subarray(start, end);
  return { name, sizeBytes: bytes.length, open: async () => ({ read, close() {} }) };
}

export async function readText(entry: Entry): Promise<string> {
  const parts: Uint8Array[] = [];
  await entry.copyTo(async (part) => void parts.push(part));
  return new TextDecoder().decode(concat(parts));
}

/** A write costs the same for a header as for a megabyte, so small ones are gathered. */
function gathering(append: Append): WritableStream<Uint8Array> {
  const held = new Uint8Array(STEP_BYTES);
  let heldBytes = 0;
  const flush = () => append(held.subarray(0, heldBytes)).then(() => void (heldBytes = 0));
  return new WritableStream({
    async write(bytes) {
      if (heldBytes > 0 && heldBytes + bytes.length > STEP_BYTES) await flush();
      if (bytes.length >= STEP_BYTES) return append(bytes);
      held.set(bytes, heldBytes);
      heldBytes += bytes.length;
    },
    close: flush,
  });
}

export async function writeTar(entries: NewEntry[], append: Append, options: WorkOptions): Promise<void> {
  const { readable, controller } = createTarPacker();
  const totalBytes = entries.reduce((sum, { sizeBytes }) => sum + sizeBytes, 0);
  const pace = createPacer();
  let doneBytes = 0;

  async function add({ name, sizeBytes, open }: NewEntry): Promise<void> {
    const body = controller.add({ name, size: sizeBytes, type: 'file' }).getWriter();
    const file = await open();
    try {
      for (let at = 0; at < sizeBytes; at += STEP_BYTES) {
        await pace();
        stopIfAborted(options.signal);
        await body.write(await file.read(at, at + STEP_BYTES));
        options.onProgress?.((doneBytes + at) / totalBytes);
      }
    } finally {
      file.close();
    }
    doneBytes += sizeBytes;
    await body.close();
  }
  async function addAll(): Promise<void> {
    for (const entry of entries) await add(entry);
    controller.finalize();
  }

  // A failure at either end stops the other, and comes out of the pipe.
  const adding = addAll().catch((error: unknown) => controller.error(error));
  await readable.pipeTo(gathering(append)).finally(() => adding);
}

/** Gives the function that reads the next entry, or null after the last. */
export function readTar(file: Bytes, options: WorkOptions): () => Promise<Entry | null> {
  const pace = createPacer();
  let at = 0;
  let ownError: unknown;

  async function pull(controller: ReadableStreamDefaultController<Uint8Array>): Promise<void> {
    stopIfAborted(options.signal);
    if (at >= file.sizeBytes) return controller.close();
    options.onProgress?.(at / file.sizeBytes);
    controller.enqueue(await file.read(at, (at += STEP_BYTES)));
  }
  const source = new ReadableStream<Uint8Array>({
    pull: (controller) => pull(controller).catch((error: unknown) => controller.error((ownError = error))),
  });
  async function next<Item>(reader: ReadableStreamDefaultReader<Item>): Promise<Item | undefined> {
    await pace();
    stopIfAborted(options.signal);
    const { value } = await reader.read().catch(() => Promise.reject(ownError ?? new BrokenTar()));
    return value;
  }

  const entries = source.pipeThrough(createTarDecoder({ strict: true })).getReader();
  return async () => {
    const entry = await next(entries);
    if (!entry) return null;
    const { name, size, type } = entry.header;
    const body = entry.body.getReader();
    return {
      name,
      sizeBytes: size,
      isFile: type === 'file',
      async copyTo(append) {
        for (let bytes = await next(body); bytes; bytes = await next(body)) await append(bytes);
      },
    };
  };
}
