import * as ProgressPrimitive from '@rn-primitives/progress';
import { View } from 'react-native';

/** `value` runs from 0 to 1. */
export function Progress({ label, value }: { label: string; value: number }) {
  const percent = Math.round(100 * Math.min(1, value));
  return (
    <ProgressPrimitive.Root
      aria-label={label}
      value={percent}
      className="h-2 overflow-hidden rounded-full bg-accent/25"
    >
      <View className="h-full rounded-full bg-accent" style={{ width: `${percent}%` }} />
    </ProgressPrimitive.Root>
  );
}
