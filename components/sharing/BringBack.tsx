import Undo2 from 'lucide-react-native/icons/undo-2';
import { useState } from 'react';
import { attempt, showToast } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { bringBack } from '@/lib/sync/deleted';
import type { DeletedItem } from '@/types/api/deleted';
import { nameOfDeleted } from './wording';

interface BringBackProps {
  item: Pick<DeletedItem, 'kind' | 'id' | 'pieceId' | 'name' | 'runAt'>;
  onBack?: () => void;
}

export function BringBack({ item, onBack }: BringBackProps) {
  const [step, setStep] = useState<'asking' | 'sending'>();
  const name = nameOfDeleted(item);

  async function send() {
    setStep('sending');
    if (await attempt(bringBack(item), 'It may not be back yet')) showToast('success', 'Brought back', name);
    setStep(undefined);
    onBack?.();
  }

  return (
    <>
      <Button
        variant="outline"
        icon={Undo2}
        label="Bring back"
        aria-label={`Bring back: ${name}`}
        className="grow"
        disabled={step === 'sending'}
        onPress={() => (item.kind === 'song' ? setStep('asking') : void send())}
      />
      {step === 'asking' && (
        <Dialog
          title={`Go back to “${item.name}”?`}
          description="It returns with its Song Map, and every run is lined up with it again. The present song goes to Recently deleted."
          action={{ label: 'Bring back', onPress: () => void send() }}
          onClose={() => setStep(undefined)}
        />
      )}
    </>
  );
}
