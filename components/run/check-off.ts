import { attempt, showToast } from '@/components/shared/toasts';
import { setFixed } from '@/stores/correction-actions';
import type { Correction } from '@/types/feedback';

/** Offers Undo, at the edge where it covers no control. */
export async function checkOff(correction: Correction, position: 'top' | 'bottom'): Promise<void> {
  const onUndo = () => void attempt(setFixed(correction, false));
  if (await attempt(setFixed(correction, true)))
    showToast('success', 'Checked off', undefined, { onUndo, position });
}
