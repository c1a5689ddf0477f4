import { useState } from 'react';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { finishDraft } from '@/stores/draft-store';
import type { Draft } from '@/types/draft';

interface UnsavedDraftProps {
  draft: Draft;
  noun: 'correction' | 'note';
  /** A correction's count. */
  at?: string;
  /** Absent where the text can no longer be saved. It can still be read and copied. */
  onContinue?: () => void;
}

export function UnsavedDraft({ draft, noun, at, onContinue }: UnsavedDraftProps) {
  const [isAsking, setIsAsking] = useState(false);
  return (
    <Notice tone="warning" title={`${at ? `The ${noun} at ${at}` : `This ${noun}`} is not saved yet`}>
      <Text selectable>{draft.text}</Text>
      <View className="flex-row flex-wrap gap-2">
        <Button
          variant="outline"
          label={`Discard ${noun}`}
          onPress={() => setIsAsking(true)}
          className="grow"
        />
        {onContinue && <Button label={`Finish ${noun}`} onPress={onContinue} className="grow" />}
      </View>
      {isAsking && (
        <Dialog
          title="Discard what you typed?"
          closeLabel="Keep it"
          onClose={() => setIsAsking(false)}
          action={{
            variant: 'danger',
            label: 'Discard',
            onPress: () => void attempt(finishDraft(draft), 'Not discarded'),
          }}
        />
      )}
    </Notice>
  );
}
