/** Holds work in progress, and is emptied when the app starts. */
export const TEMPORARY_FOLDER = 'temporary';

/** An open file. */
export interface Bytes {
  sizeBytes: number;
  /** Stops at the end of the file. */
  read(start: number, end: number): Promise<Uint8Array>;
  close(): void;
}

/** An address that a player or an image can load until it is released. */
export interface FileLink {
  uri: string;
  release(): void;
}

/** The app's own files. Paths are relative to its folder, which iOS moves at an update. */
export interface Files {
  /** Null where there is no such file. */
  size(path: string): Promise<number | null>;
  /** Null where there is no such file. */
  read(path: string): Promise<Uint8Array | null>;
  open(path: string): Promise<Bytes>;
  link(path: string): Promise<FileLink>;
  /** Makes the folders on the way. After a kill, `path` is whole or absent: never a part. */
  write(path: string, bytes: Uint8Array): Promise<void>;
  /** Like `write`, for a file that is too large to hold in memory. Without `at`, bytes go at the end. */
  writeInParts(
    path: string,
    fill: (write: (bytes: Uint8Array, at?: number) => Promise<void>) => Promise<void>,
  ): Promise<void>;
  /** Changes bytes of a file where it lies. A kill may come between any two writes. */
  overwrite(path: string, writes: Iterable<{ start: number; bytes: Uint8Array }>): Promise<void>;
  /** Makes the folders on the way. After a kill, the file is whole at one path or the other. */
  move(from: string, to: string): Promise<void>;
  /** A file, or a folder with all that is in it. A missing one is no error. */
  remove(path: string): Promise<void>;
  /** The names in a folder, and none for a missing one. */
  list(folder: string): Promise<string[]>;
  freeBytes(): Promise<number>;
  /** Removes what an app that was killed left of its work in progress. */
  clearTemporary(): Promise<void>;
}
