export const JPEG_QUALITY = 0.8;

/** Of an upright picture, in pixels. */
export interface Size {
  width: number;
  height: number;
}

export interface Shot {
  /** When the wanted frame starts, exactly as the container gives it. */
  frameSeconds: number;
  path: string;
}

/** Takes pictures from one stored video. */
export interface Stills {
  /** How many calls of `take` suit the device at once. */
  lanes: number;
  /**
   * Stores an upright JPEG for each shot, whole or not at all. The shots are in order of time and follow
   * one key frame. Once the signal is aborted, it leaves the rest out.
   */
  take(shots: Shot[], onTaken: (path: string) => void): Promise<void>;
  close(): void;
}

export type OpenStills = (videoPath: string, size: Size, signal: AbortSignal | undefined) => Stills;

/** The platform could not decode the picture, as opposed to failing to store it. */
export class Undecodable extends Error {
  override name = 'Undecodable';
}

/** By name, since an error loses its class on the way from a worker. */
export const isUndecodable = (error: unknown) => error instanceof Error && error.name === 'Undecodable';
