import { edited } from './make';

export function box(type: string, ...content: (Uint8Array | string)[]): Buffer {
  const parts = ['\0\0\0\0', type, ...content].map((part) => Buffer.from(part as string, 'latin1'));
  const bytes = Buffer.concat(parts);
  bytes.writeUInt32BE(bytes.length);
  return bytes;
}

/** Adds a box to the index of a file whose index comes last. */
export const withInIndex = (file: string, added: Buffer) =>
  edited(file, (bytes) => {
    const sizeAt = bytes.lastIndexOf('moov') - 4;
    bytes.writeUInt32BE(bytes.readUInt32BE(sizeAt) + added.length, sizeAt);
    return Buffer.concat([bytes, added]);
  });

export const withTrailer = (file: string, trailer: Uint8Array | string) =>
  edited(file, (bytes) => Buffer.concat([bytes, Buffer.from(trailer as string, 'latin1')]));

/** Renames the first box of each type in the index. */
export const withRenamed = (file: string, names: Record<string, string>) =>
  edited(file, (bytes) => {
    for (const [from, to] of Object.entries(names))
      bytes.write(to, bytes.indexOf(from, bytes.lastIndexOf('moov')));
  });

/** Ends both tracks early by their edit lists, as a trim on an iPhone does. */
export const endedAt = (file: string, ms: number) =>
  edited(file, (bytes) => {
    for (const at of [bytes.indexOf('elst'), bytes.lastIndexOf('elst')]) bytes.writeUInt32BE(ms, at + 12);
  });

/** Shows only `stretches` of a film whose index comes last, each as from, to and speed, as QuickTime's edits do. */
export function withEdits(file: string, stretches: [fromMs: number, toMs: number, rate?: number][]) {
  let timescale: number;
  function rebuilt(bytes: Buffer): Buffer {
    const boxes = [];
    for (let at = 0; at < bytes.length; at += bytes.readUInt32BE(at)) {
      const type = bytes.toString('latin1', at + 4, at + 8);
      let content = bytes.subarray(at + 8, at + bytes.readUInt32BE(at));
      if (type === 'trak') timescale = content.readUInt32BE(content.indexOf('mdhd') + 16);
      if (['moov', 'trak', 'edts'].includes(type)) content = rebuilt(content);
      if (type === 'elst') {
        const startOf = (ms: number) => content.readInt32BE(12) + (ms * timescale) / 1000;
        const edits = stretches.flatMap(([from, to, rate = 1]) => [
          (to - from) / rate,
          startOf(from),
          rate * 2 ** 16,
        ]);
        content = Buffer.from(Int32Array.of(0, stretches.length, ...edits).buffer).swap32();
      }
      boxes.push(box(type, content));
    }
    return Buffer.concat(boxes);
  }
  return edited(file, rebuilt);
}

/** Changes the number `offset` bytes into the content of the `nth` box of a type, counted from 0. */
export const withNumber = (file: string, type: string, nth: number, offset: number, value: number) =>
  edited(file, (bytes) => {
    let at = bytes.lastIndexOf('moov');
    for (let seen = 0; seen <= nth; seen++) at = bytes.indexOf(type, at + 1);
    bytes.writeUInt32BE(value, at + 4 + offset);
  });
