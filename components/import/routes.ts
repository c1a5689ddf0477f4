import { INBOX } from '@/types/import';

export const runRoute = (pieceId: string, runId: string) => `/piece/${pieceId}/run/${runId}` as const;

/** The screen that lists the imports of a piece, or of INBOX. */
export const importsRoute = (pieceId: string) =>
  pieceId === INBOX ? '/add-videos' : (`/piece/${pieceId}/add-run` as const);
