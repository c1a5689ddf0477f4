import type { Bytes } from '@/lib/device/files.types';

export const SEGMENT = 0x18538067;

/** The leading zeros of a number's first byte give its width (RFC 8794, 4). */
const widthOf = (firstByte = 0) => Math.clz32(firstByte) - 23;

const numberOf = (bytes: number[]) => bytes.reduce((value, byte) => value * 256 + byte, 0);

/** `size` is null for an element that was written before its size was known. */
export async function elementAt(file: Bytes, start: number) {
  const header = [...(await file.read(start, start + 12))];
  const idWidth = widthOf(header[0]);
  const sizeWidth = widthOf(header[idWidth]);
  if (idWidth > 4 || sizeWidth > 8) return null;
  const mask = 0xff >> sizeWidth;
  const [first = 0, ...rest] = header.slice(idWidth, idWidth + sizeWidth);
  const isUnknown = (first & mask) === mask && rest.every((byte) => byte === 0xff);
  return {
    id: numberOf(header.slice(0, idWidth)),
    contentStart: start + idWidth + sizeWidth,
    size: isUnknown ? null : numberOf([first & mask, ...rest]),
  };
}

/** Whether a Matroska or WebM file ends before its content does. A browser's recording does not say. */
export async function isMatroskaCutOff(file: Bytes): Promise<boolean> {
  const header = await elementAt(file, 0);
  const content = header?.size ? await elementAt(file, header.contentStart + header.size) : null;
  return content?.id === SEGMENT && content.contentStart + (content.size ?? 0) > file.sizeBytes;
}
