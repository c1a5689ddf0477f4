import type { InputAudioTrack } from 'mediabunny';
import type { Bytes } from '@/lib/device/files.types';
import { concat, id3Bytes, textOf } from '../containers/bytes';
import { storeParts, WRITE_BYTES } from '../rewrite/store';
import { packetsOf } from '../soundtrack/segments';

/** As far as mediabunny looks for the first frame, and two frames more. */
const HEAD_BYTES = 8192;
/** A frame's first two bytes, its other header bytes and side information, and the name of a header in it. */
const HEADER_FRAME = /\xff[\xe0-\xff](.{11}|.{19}|.{34})(Xing|Info|VBRI)/s;

/**
 * The frame without sound that states an MP3's length and its encoder's delay, and the bytes that follow it.
 * Without one, the length is a guess.
 */
export async function headerFrameOnward(file: Bytes): Promise<Uint8Array | null> {
  for (let start = 0; ;) {
    const head = await file.read(start, start + HEAD_BYTES);
    if (id3Bytes(head) === 0) {
      const at = textOf(head).search(HEADER_FRAME);
      return at < 0 ? null : head.subarray(at);
    }
    start += id3Bytes(head);
  }
}

/** Stores an MP3's frames and nothing else. A muxer would drop the encoder's delay, and so move the song's clock. */
export const storeMp3 = (path: string, file: Bytes, track: InputAudioTrack, signal?: AbortSignal) =>
  storeParts(path, async (write) => {
    let header = await headerFrameOnward(file);
    let [held, heldBytes]: [Uint8Array[], number] = [[], 0];
    for await (const { data } of packetsOf(track, -Infinity, Infinity, signal)) {
      if (header) held.push(header.subarray(0, Math.max(0, textOf(header).indexOf(textOf(data), 1))));
      header = null;
      held.push(data);
      heldBytes += data.length;
      if (heldBytes < WRITE_BYTES) continue;
      await write(concat(held));
      [held, heldBytes] = [[], 0];
    }
    await write(concat(held));
  });
