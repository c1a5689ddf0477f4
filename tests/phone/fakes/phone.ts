import { rmSync } from 'node:fs';

/**
 * What outlives the app on a phone. It hangs on the global object, so a test can restart the app with
 * `jest.resetModules()` and find it again.
 */
const create = () => ({
  records: new Map<string, string>(),
  /** How much AsyncStorage has written to the disk. */
  writtenRecordBytes: 0,
  /** What AsyncStorage has spent on listing keys, and on looking for repeats among those to read. */
  keysGoneThrough: 0,
  keyComparisons: 0,
  keychain: new Map<string, string>(),
  /** A real folder, made at first use: see disk.ts. */
  disk: undefined as string | undefined,
  /** Names the app's folder, which an update moves. */
  installation: 1,
  freeBytes: 64e9,
  allowsPhotos: true,
  /** What the next picks return: see `pickNext` in picks.ts. */
  picks: [] as { path: string; name: string; isInCloud?: boolean }[][],
  /** Off, each picture is the same small JPEG, which costs nothing. On, ffmpeg decodes the frame. */
  decodesPictures: false,
  /** The codecs, by ffmpeg's names, that this phone has no decoder for. */
  lacksCodecs: [] as string[],
  /** Every fake calls this before it stores or removes anything. A test makes it throw to inject a fault. */
  beforeStorageCall: (_name: string) => {},
});

export const phone: ReturnType<typeof create> = (globalThis.fakePhone ??= create());

export function wipePhone() {
  if (phone.disk) rmSync(phone.disk, { recursive: true, force: true });
  Object.assign(phone, create());
}
