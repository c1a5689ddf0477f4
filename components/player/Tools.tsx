import Mirrored from 'lucide-react-native/icons/carets-to-axis-dashed-vertical';
import Repeat from 'lucide-react-native/icons/repeat';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { cn } from '@/components/ui/cn';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import type { SPEEDS, Transport } from '@/stores/transport';
import { PlayerButton } from './PlayerButton';

const SPEED_SIGNS: Record<(typeof SPEEDS)[number], string> = { 1: '1×', 0.75: '¾×', 0.5: '½×', 0.25: '¼×' };

export const TOOL_SIZE = 'w-[60px]';

interface ToolsProps {
  transport: Transport;
  /** Beside the video, where that leaves it more room than a row under it. */
  isColumn: boolean;
  children?: ReactNode;
}

export function Tools({ transport, isColumn, children }: ToolsProps) {
  const { speed, loop, isMirrored, course } = useStore(transport.settings);
  const asSwitch = (isOn: boolean, toggle: () => void) =>
    ({
      role: 'switch',
      'aria-checked': isOn,
      isLit: isOn,
      onPress() {
        ignoreSecondTap();
        toggle();
      },
    }) as const;
  return (
    <View className={cn('justify-evenly', isColumn ? 'flex-col px-1' : 'flex-row py-1')}>
      <PlayerButton
        icon={SPEED_SIGNS[speed]}
        caption="Speed"
        label={`Speed ${SPEED_SIGNS[speed]}`}
        isLit={speed < 1}
        onPress={transport.nextSpeed}
        className={TOOL_SIZE}
      />
      <PlayerButton
        icon={Repeat}
        caption="Loop 8"
        label="Loop this eight"
        disabled={!course}
        {...asSwitch(loop !== undefined, transport.toggleLoop)}
        className={TOOL_SIZE}
      />
      <PlayerButton
        icon={Mirrored}
        caption="Mirror"
        label="Mirror"
        {...asSwitch(isMirrored, transport.toggleMirror)}
        className={TOOL_SIZE}
      />
      {children}
    </View>
  );
}
