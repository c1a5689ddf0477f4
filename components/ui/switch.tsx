import * as SwitchPrimitive from '@rn-primitives/switch';
import { View } from 'react-native';
import { cn } from './cn';
import { ignoreSecondTap } from './double-tap';
import { Text } from './text';

interface SwitchProps {
  label: string;
  isOn: boolean;
  onChange: (isOn: boolean) => void;
  className?: string;
}

/** The whole row is the target, label included. */
export function Switch({ label, isOn, onChange, className }: SwitchProps) {
  return (
    <SwitchPrimitive.Root
      aria-label={label}
      checked={isOn}
      onCheckedChange={(next) => {
        ignoreSecondTap();
        onChange(next);
      }}
      className={cn(
        'min-h-12 max-w-full flex-row items-center justify-between gap-2 rounded-lg border border-border bg-card px-3 py-2 active:bg-muted',
        className,
      )}
    >
      <Text className="shrink font-medium">{label}</Text>
      <View className={cn('w-11 rounded-full p-0.5', isOn ? 'items-end bg-primary' : 'items-start bg-input')}>
        <SwitchPrimitive.Thumb className="h-5 w-5 rounded-full bg-on-fill" />
      </View>
    </SwitchPrimitive.Root>
  );
}
