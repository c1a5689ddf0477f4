import { useState } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { storageRisk } from '@/lib/device/storage-risk';

const ADD = 'In the browser’s share menu, choose Add to Home Screen. On a Mac it is Add to Dock.';

const BEFORE_WORK = {
  notice: { tone: 'accent', title: 'Put the app on your Home Screen' },
  steps: [ADD, 'Open the app from there, and start your piece in it.'],
} as const;

const WITH_WORK = {
  notice: { tone: 'warning', title: 'Your work may be erased' },
  steps: [
    'Here, choose “Save piece as a file” on each piece that is not shared.',
    ADD,
    'Open the app from there, and choose “Open a piece file”. It is also in Settings, under Storage.',
  ],
} as const;

/** For Safari, which erases a site's storage after the very gap that lies between two classes. */
export function HomeScreenNotice({ hasWork }: { hasWork: boolean }) {
  const [isOpen, setIsOpen] = useState(false);
  if (useStore(storageRisk) !== 'when-unused') return null;
  const { notice, steps } = hasWork ? WITH_WORK : BEFORE_WORK;
  return (
    <Notice {...notice} detail="This browser erases unshared pieces after a week without a visit.">
      <Button variant="outline" label="How to keep them" onPress={() => setIsOpen(true)} />
      {isOpen && (
        <Dialog
          title="Use the Home Screen"
          description="Pieces stay there. That app has storage of its own, so pieces made here do not follow by themselves."
          closeLabel="Done"
          onClose={() => setIsOpen(false)}
        >
          {steps.map((step, at) => (
            <View key={step} className="flex-row gap-3">
              <Text className="font-bold text-primary-text">{at + 1}</Text>
              <Text className="flex-1">{step}</Text>
            </View>
          ))}
        </Dialog>
      )}
    </Notice>
  );
}
