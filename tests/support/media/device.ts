import type { MediaFile, Video } from '@/types/media';

/** The media layer on one platform, so that one set of expectations holds for all. */
export interface Device {
  /** Picks `file` and keeps it in the piece `piece`. With `isCancelled`, cancels as soon as that has begun. */
  keep(kind: 'Video' | 'Song', file: string, options?: { isCancelled?: boolean }): Promise<Video>;
  /** Keeps a video, with the sound that was decoded beside the copy. */
  keepAndHear(file: string): Promise<{ video: Video; samples: Float32Array | null }>;
  keepSoundAsSong(path: string, span: { fromMs: number; toMs: number }): Promise<MediaFile>;
  cutTake(path: string, span: { fromMs: number; toMs: number }): Promise<string>;
  frameTimes(path: string): Promise<number[]>;
  sound(
    path: string,
    options?: { sampleRate?: number; fromMs?: number; toMs?: number },
  ): Promise<Float32Array | null>;
  /** The paths reported as taken. With `isCancelled`, cancels at the first. */
  pictures(
    path: string,
    requests: { videoTimeMs: number; path: string }[],
    options?: { isCancelled?: boolean },
  ): Promise<string[]>;
  read(path: string): Promise<Buffer | null>;
  /** Every file of the app's, temporary ones too. */
  storedFiles(): Promise<string[]>;
  wipe(): Promise<void>;
}
