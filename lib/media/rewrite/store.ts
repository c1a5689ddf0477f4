import { Output, StreamTarget, type OutputFormat, type StreamTargetChunk } from 'mediabunny';
import { files } from '@/lib/device/files';
import { DeviceFailure, onDevice } from '../containers/container';

export const WRITE_BYTES = 1 << 20;

type Write = (bytes: Uint8Array, at?: number) => Promise<void>;

/** Writes a file from within `withContainer`, which must tell the storage's failures from those of `fill`. */
export async function storeParts(path: string, fill: (write: Write) => Promise<void>): Promise<void> {
  let failure: unknown;
  await files
    .writeInParts(path, (write) =>
      fill((bytes, at) => onDevice(write(bytes, at))).catch((error: unknown) => {
        throw (failure = error);
      }),
    )
    .catch((error: unknown) => {
      throw failure ?? new DeviceFailure(error);
    });
}

/** Stores what `fill` muxes, whole or not at all, without holding it in memory. */
export const storeOutput = (path: string, format: OutputFormat, fill: (output: Output) => Promise<void>) =>
  storeParts(path, async (write) => {
    const stream = new WritableStream<StreamTargetChunk>({
      write: ({ data, position }) => write(data, position),
    });
    const output = new Output({
      format,
      target: new StreamTarget(stream, { chunked: true, chunkSize: WRITE_BYTES }),
    });
    await fill(output).catch(async (error: unknown) => {
      // This waits for the write in flight. The first error is the one to tell.
      await output.cancel().catch(() => {});
      throw error;
    });
  });
