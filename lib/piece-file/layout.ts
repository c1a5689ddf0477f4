import type { MediaFile } from '@/types/media';

/** The first entry. */
export const MANIFEST_NAME = 'piece.json';
export const README_NAME = 'README.txt';
/** The last entry, so that a file whose end was lost or zeroed is told from a whole one. */
export const CHECKSUM_NAME = 'checksum.txt';

export const README = `This is one piece from the app Dance Rehearsal Video.
To get it back, choose the whole .tar file under "Open a piece file" in the app.

piece.json   the counts, runs, notes and corrections
media/       the song and the videos
pictures/    each run's pictures, named by their millisecond in the video
checksum.txt lets the app notice damage
`;

export const mediaName = ({ id, extension }: MediaFile) => `media/${id}.${extension}`;

export const isPicture = (fileName: string) => /^(poster|\d{1,8})\.jpg$/.test(fileName);
export const picturesFolder = (runId: string) => `pictures/${runId}`;
