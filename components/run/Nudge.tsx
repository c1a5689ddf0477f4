import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Text } from '@/components/ui/text';
import { LONGEST_NUDGE_MS, NUDGE_STEP_MS } from '@/lib/counts/placement';
import { nudge, resetNudge } from '@/stores/run-actions';
import type { Run } from '@/types/run';

const signOf = (value: number) => ['−', '', '+'][Math.sign(value) + 1];

export function Nudge({ run }: { run: Run }) {
  const totalMs = run.placement.nudgeMs;
  const stepButton = (direction: 1 | -1) => {
    const label = `${signOf(direction)}${NUDGE_STEP_MS / 1000} s`;
    return (
      <Button
        variant="outline"
        label={label}
        aria-label={`Nudge ${label}`}
        disabled={direction * totalMs >= LONGEST_NUDGE_MS}
        onPress={() => void attempt(nudge(run, direction * NUDGE_STEP_MS))}
        className="px-3"
      />
    );
  };
  return (
    <View className="flex-row flex-wrap items-center gap-2">
      <View className="min-w-16 flex-1 pl-1">
        <Text variant="muted" className="text-xs">
          Nudge
        </Text>
        <Text
          testID="nudge-offset"
          aria-live="polite"
          numberOfLines={1}
          className="font-semibold tabular-nums"
        >
          {`${signOf(totalMs)}${Math.abs(totalMs)} ms`}
        </Text>
      </View>
      <View className="ml-auto flex-row gap-2">
        <Button
          variant="ghost"
          isIconOnly
          icon={RotateCcw}
          label="Reset nudge"
          disabled={totalMs === 0}
          onPress={() => void attempt(resetNudge(run))}
        />
        {stepButton(-1)}
        {stepButton(1)}
      </View>
    </View>
  );
}
