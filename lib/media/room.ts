import { files } from '@/lib/device/files';
import { Refusal } from '@/lib/rules/errors';
import { sizeText } from '@/lib/rules/size';
import { LARGEST_MEDIA_BYTES } from '@/types/media';

/** For the sound and the pictures that follow the copy. */
const WORKING_BYTES = 30e6;

export function refuseIfTooLarge(sizeBytes: number): void {
  if (sizeBytes <= LARGEST_MEDIA_BYTES) return;
  throw new Refusal(
    `This file is ${sizeText(sizeBytes)}, and the limit is ${sizeText(LARGEST_MEDIA_BYTES)}. Trim it, then choose it again.`,
  );
}

export async function refuseIfNoRoom(copyBytes: number): Promise<void> {
  const neededBytes = copyBytes + WORKING_BYTES;
  const freeBytes = await files.freeBytes();
  if (freeBytes >= neededBytes) return;
  throw new Refusal(
    `There is not enough space: this needs ${sizeText(neededBytes)}. Free up ${sizeText(neededBytes - freeBytes)}, then choose it again.`,
  );
}

/** How a browser, Android, its database and iOS say it. */
const DISK_FULL = /QuotaExceededError|No space left|out of space|(storage|disk) is full/;

export const isFullStorage = (error: unknown) => DISK_FULL.test(String(error));

/** A browser may promise more room than the disk has, and a file's size may be unknown before its copy. */
export function explainFullStorage(error: unknown, copyBytes: number): unknown {
  if (!isFullStorage(error)) return error;
  return new Refusal(
    `There is not enough space: this needs ${sizeText(copyBytes + WORKING_BYTES)}. Free some up, then choose it again.`,
  );
}
