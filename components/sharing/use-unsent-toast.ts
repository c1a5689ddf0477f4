import { useEffect } from 'react';
import { showToast } from '@/components/shared/toasts';
import { obstacleOf } from '@/lib/sync/resend';
import { onUnsent } from '@/stores/sync-store';

/** A refusal can come long after the edit, on any screen. */
export function useUnsentToast(): void {
  useEffect(
    () =>
      onUnsent((item) =>
        showToast(
          'warning',
          `Something you added to “${item.pieceTitle}” was not sent`,
          obstacleOf(item) === 'piece-gone'
            ? 'It is kept at the foot of Pieces.'
            : 'It is kept on the piece’s screen.',
        ),
      ),
    [],
  );
}
