import type { MediaFile } from '@/types/media';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';

export const PIECES_FOLDER = 'pieces';
export const pieceFolder = (pieceId: string) => `${PIECES_FOLDER}/${pieceId}`;

/** Songs and videos, as imported. */
export const mediaFolder = (pieceId: string) => `${pieceFolder(pieceId)}/media`;
export const mediaPath = (pieceId: string, { id, extension }: Pick<MediaFile, 'id' | 'extension'>) =>
  `${mediaFolder(pieceId)}/${id}.${extension}`;

/** One folder for each song and run, with files that can be made again from the media. */
export const derivedFolder = (pieceId: string) => `${pieceFolder(pieceId)}/derived`;
export const folderOf = ({ pieceId, id }: Pick<Run | Song, 'pieceId' | 'id'>) =>
  `${derivedFolder(pieceId)}/${id}`;

export const fingerprintPath = (song: Song) => `${folderOf(song)}/fingerprint.bin`;
export const loudnessPath = (song: Song) => `${folderOf(song)}/loudness.bin`;

type RunKey = Pick<Run, 'pieceId' | 'id'>;
export const soundPath = (run: RunKey) => `${folderOf(run)}/sound.bin`;
export const posterPath = (run: RunKey) => `${folderOf(run)}/poster.jpg`;
/** Named by video time, so that a picture stays true whatever happens to the labels. */
export const picturePath = (run: RunKey, videoTimeMs: number) => `${folderOf(run)}/${videoTimeMs}.jpg`;
