import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import SkipBack from 'lucide-react-native/icons/skip-back';
import { View } from 'react-native';
import { Button } from '@/components/ui/button';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { Stepper } from '@/components/ui/stepper';
import { pause, play, restart, setSpeed, stepSpeed, usePractice } from '@/stores/practice-store';
import { FULL_SPEED, SLOWEST_SPEED } from '@/types/practice';

export function SpeedControl() {
  const speed = usePractice((state) => state.speed);
  return (
    <Stepper
      label="Speed"
      text={`${speed.toFixed(2)}×`}
      less={{ label: 'Slower', onPress: speed > SLOWEST_SPEED ? () => stepSpeed(-1) : undefined }}
      more={{ label: 'Faster', onPress: speed < FULL_SPEED ? () => stepSpeed(1) : undefined }}
    />
  );
}

/** Outside the scrolling part of the screen, so that Pause is always in sight. */
export function Transport() {
  const isPlaying = usePractice((state) => state.isPlaying);
  const isHalf = usePractice((state) => state.speed === SLOWEST_SPEED);
  const hasFailed = usePractice((state) => state.problem !== null);
  return (
    <View className="flex-row gap-2 px-4 pb-3 pt-2">
      <Button
        variant="outline"
        isIconOnly
        icon={SkipBack}
        label="Start again"
        className="min-h-14 w-16"
        disabled={hasFailed}
        onPress={restart}
      />
      <Button
        icon={isPlaying ? Pause : Play}
        label={isPlaying ? 'Pause' : 'Play'}
        className="min-h-14 flex-1"
        disabled={hasFailed}
        onPress={isPlaying ? pause : play}
      />
      <Button
        role="switch"
        aria-checked={isHalf}
        aria-label="Half speed"
        variant={isHalf ? 'primary' : 'outline'}
        label="½×"
        className="min-h-14 min-w-16 px-2"
        onPress={() => {
          ignoreSecondTap();
          setSpeed(isHalf ? FULL_SPEED : SLOWEST_SPEED);
        }}
      />
    </View>
  );
}
