import * as AlertDialog from '@rn-primitives/alert-dialog';
import { useEffect, useId, type ReactNode } from 'react';
import { ScrollView, View } from 'react-native';
import { create } from 'zustand';
import { AboveKeyboard } from './above-keyboard';
import { Button, type ButtonProps } from './button';
import { ignoreSecondTap, TapArea, useIgnoreSecondTap } from './double-tap';
import { Text } from './text';
import { useDialogFocus } from './use-dialog-focus';

const useOpenCount = create(() => 0);

/** On phones the primitive leaves what is behind a dialog within a screen reader's reach. */
export const useIsDialogOpen = () => useOpenCount((count) => count > 0);

interface DialogProps {
  title: string;
  description?: string;
  /** The main button, beside the one that closes. */
  action?: ButtonProps;
  closeLabel?: string;
  onClose: () => void;
  children?: ReactNode;
}

/** Open for as long as it is mounted. A tap beside it does not close it, so typed text stays. */
export function Dialog({
  title,
  description,
  action,
  closeLabel = 'Cancel',
  onClose,
  children,
}: DialogProps) {
  // Or on phones a dialog that replaces another keeps that one's back button.
  const key = useId();
  const focus = useDialogFocus();
  useIgnoreSecondTap();
  useEffect(() => {
    useOpenCount.setState((count) => count + 1);
    return () => useOpenCount.setState((count) => count - 1);
  }, []);

  return (
    <AlertDialog.Root open onOpenChange={(isOpen) => isOpen || onClose()} className="absolute">
      <AlertDialog.Portal>
        <AlertDialog.Overlay key={key} className="absolute inset-0 z-50 bg-stage/70 web:fixed">
          <TapArea>
            <AboveKeyboard>
              <ScrollView
                keyboardShouldPersistTaps="handled"
                contentContainerClassName="grow justify-center px-4 py-16"
              >
                <AlertDialog.Content
                  {...focus}
                  className="mx-auto w-full max-w-md gap-4 rounded-xl border border-border bg-card p-5 web:outline-none"
                >
                  <AlertDialog.Title asChild>
                    <Text variant="heading">{title}</Text>
                  </AlertDialog.Title>
                  {description ? (
                    <AlertDialog.Description asChild>
                      <Text className="text-muted-foreground">{description}</Text>
                    </AlertDialog.Description>
                  ) : null}
                  {children}
                  <View className="flex-row flex-wrap gap-3">
                    <Button variant="outline" label={closeLabel} onPress={onClose} className="grow" />
                    {action && (
                      <Button
                        {...action}
                        onPress={(event) => {
                          ignoreSecondTap();
                          action.onPress?.(event);
                        }}
                        className="grow"
                      />
                    )}
                  </View>
                </AlertDialog.Content>
              </ScrollView>
            </AboveKeyboard>
          </TapArea>
        </AlertDialog.Overlay>
      </AlertDialog.Portal>
    </AlertDialog.Root>
  );
}
