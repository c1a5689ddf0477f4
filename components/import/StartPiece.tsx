import { useState } from 'react';
import { NewPieceFields } from '@/components/pieces/NewPieceFields';
import { useCheckedText } from '@/components/shared/use-checked-text';
import { Button, type ButtonProps } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { messageOf } from '@/lib/rules/errors';
import { startPieceFrom } from '@/stores/import-store';
import type { Import } from '@/types/import';
import type { Role } from '@/types/people';
import { titleSchema } from '@/types/piece';

export function StartPiece({ entry, variant }: { entry: Import; variant?: ButtonProps['variant'] }) {
  const titleText = useCheckedText(titleSchema);
  const [role, setRole] = useState<Role>('dancer');
  const [step, setStep] = useState<'closed' | 'asking' | 'starting'>('closed');
  const [problem, setProblem] = useState<string>();

  async function start() {
    const title = titleText.check();
    if (title === undefined) return;
    setProblem(undefined);
    setStep('starting');
    try {
      await startPieceFrom(entry, { title, role });
      setStep('closed');
    } catch (error) {
      setProblem(messageOf(error));
      setStep('asking');
    }
  }

  const isStarting = step === 'starting';
  return (
    <>
      <Button variant={variant} label="Start a piece from this video" onPress={() => setStep('asking')} />
      {step !== 'closed' && (
        <Dialog
          title="Start a piece"
          description="The music in this video becomes its song, and the video its first run."
          action={{
            label: isStarting ? 'Starting…' : 'Start piece',
            disabled: isStarting,
            onPress: () => void start(),
          }}
          onClose={() => isStarting || setStep('closed')}
        >
          <NewPieceFields title={titleText.field} role={role} onRoleChange={setRole} />
          {problem !== undefined && <Notice tone="danger" title="No piece was started" detail={problem} />}
        </Dialog>
      )}
    </>
  );
}
