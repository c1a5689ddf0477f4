import type { ImportStage } from '@/lib/import/activity';
import { INBOX, type Import } from '@/types/import';

export const STAGE_NAMES: Record<ImportStage, { name: string; doing: string }> = {
  copy: { name: 'Copy', doing: 'Copying the video' },
  sound: { name: 'Sound', doing: 'Reading the sound' },
  alignment: { name: 'Alignment', doing: 'Aligning with the song' },
  frames: { name: 'Frames', doing: 'Taking the frames' },
};

export const doingOf = ({ pieceId }: Import, stage: ImportStage) =>
  stage === 'alignment' && pieceId === INBOX ? 'Finding its piece' : STAGE_NAMES[stage].doing;
