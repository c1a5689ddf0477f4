import type { Correction } from '@/types/feedback';

export const practiseRoute = ({ pieceId, id }: Correction) =>
  ({ pathname: '/piece/[pieceId]/practice', params: { pieceId, correctionId: id } }) as const;
