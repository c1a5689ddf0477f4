import type { VideoSample } from 'mediabunny';
import { fileAt } from '../browser-disk';
import { JPEG_QUALITY, type Shot, type Size } from '../pictures.types';
import { openDecoder, type FrameDecoder } from './frames';
import { writeDirectly } from './write-directly';

interface PictureOrder {
  stillsId: string;
  videoPath: string;
  size: Size;
  shots: Shot[];
}

/** By stills: the decoders that wait for their next shots. */
const idleDecoders = new Map<string, FrameDecoder[]>();

function toJpeg(frame: VideoSample, { width, height }: Size): Promise<Blob> {
  const canvas = new OffscreenCanvas(width, height);
  const context = canvas.getContext('2d', { alpha: false, willReadFrequently: true });
  if (!context) throw new Error('The browser has no memory left for pictures.');
  frame.drawWithFit(context, { fit: 'fill' });
  frame.close();
  return canvas.convertToBlob({ type: 'image/jpeg', quality: JPEG_QUALITY });
}

export async function take(
  { stillsId, videoPath, size, shots }: PictureOrder,
  onTaken: (path: string) => void,
  signal: AbortSignal,
): Promise<void> {
  const idle = idleDecoders.get(stillsId) ?? [];
  idleDecoders.set(stillsId, idle);
  const decoder = idle.pop() ?? (await openDecoder(await fileAt(videoPath)));
  const waiting = [...shots];
  try {
    for await (const frame of decoder.decode(shots.map((shot) => shot.frameSeconds))) {
      if (signal.aborted) return frame.close();
      const { path } = waiting.shift()!;
      const jpeg = new Uint8Array(await (await toJpeg(frame, size)).arrayBuffer());
      await writeDirectly(path, async (write) => write(jpeg, 0));
      onTaken(path);
    }
    idle.push(decoder);
  } finally {
    if (!idle.includes(decoder)) decoder.close();
  }
}

export async function closeStills(stillsId: string): Promise<void> {
  for (const decoder of idleDecoders.get(stillsId) ?? []) decoder.close();
  idleDecoders.delete(stillsId);
}
