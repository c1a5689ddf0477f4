import { AccessibilityInfo, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import Toast, { type ToastConfigParams } from 'react-native-toast-message';
import { Button } from '@/components/ui/button';
import { Notice } from '@/components/ui/notice';
import type { Tone } from '@/components/ui/tones';
import { messageOf } from '@/lib/rules/errors';

const SHOWN_MS = 5000;

interface ToastOptions {
  onUndo?: () => void;
  position?: 'top' | 'bottom';
}

export function showToast(
  tone: Tone,
  title: string,
  detail?: string,
  { onUndo, position = 'top' }: ToastOptions = {},
): void {
  Toast.show({
    type: 'notice',
    position,
    text1: title,
    text2: detail,
    props: { tone, onUndo },
    visibilityTime: SHOWN_MS,
  });
  AccessibilityInfo.announceForAccessibility(detail ? `${title}. ${detail}` : title);
}

/** Runs a save from a button and shows its failure. Resolves to whether it worked, and never rejects. */
export async function attempt(save: Promise<unknown>, failure = 'Not saved'): Promise<boolean> {
  try {
    await save;
    return true;
  } catch (error) {
    showToast('danger', failure, messageOf(error));
    return false;
  }
}

function Undo({ onUndo }: { onUndo: () => void }) {
  function undo(): void {
    Toast.hide();
    onUndo();
  }
  return <Button variant="outline" label="Undo" onPress={undo} />;
}

const config = {
  notice: ({ text1 = '', text2, props, isVisible }: ToastConfigParams<ToastOptions & { tone: Tone }>) =>
    isVisible && (
      <View className="w-11/12 max-w-md rounded-lg border border-border bg-card">
        <Notice
          tone={props.tone}
          title={text1}
          detail={text2}
          action={props.onUndo && <Undo onUndo={props.onUndo} />}
        />
      </View>
    ),
};

export function ToastHost() {
  const { top, bottom } = useSafeAreaInsets();
  return <Toast config={config} topOffset={top + 68} bottomOffset={bottom + 16} />;
}
