import ChevronLeft from 'lucide-react-native/icons/chevron-left';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import ChevronsLeft from 'lucide-react-native/icons/chevrons-left';
import ChevronsRight from 'lucide-react-native/icons/chevrons-right';
import Maximize from 'lucide-react-native/icons/maximize';
import Minimize from 'lucide-react-native/icons/minimize';
import Pause from 'lucide-react-native/icons/pause';
import Play from 'lucide-react-native/icons/play';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { useStore } from 'zustand';
import { cn } from '@/components/ui/cn';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import type { Transport } from '@/stores/transport';
import type { Mark } from './marks';
import { Scrubber } from './Scrubber';
import { PlayerButton } from './PlayerButton';
import type { FullScreen } from './use-full-screen';

function Position({ transport, marks }: { transport: Transport; marks: Mark[] }) {
  const timeMs = useStore(transport.store, (state) => Math.round(state.timeMs / 100) * 100);
  const { course, range, loop } = useStore(transport.settings);
  return (
    <Scrubber
      label="Position in the video"
      onScrub={transport.scrubTo}
      {...{ timeMs, course, range, loop, marks }}
    />
  );
}

function Steps({ transport }: { transport: Transport }) {
  const isPlaying = useStore(transport.store, (state) => state.isPlaying);
  const canPlay = useStore(transport.store, (state) => state.canPlay);
  const hasCounts = useStore(transport.settings, (state) => state.course !== undefined);
  const caption = hasCounts ? 'Count' : '0.1 s';
  return (
    <View className="flex-row items-center">
      <PlayerButton
        icon={ChevronsLeft}
        caption={caption}
        label={hasCounts ? 'Previous count' : 'Back 0.1 s'}
        onPress={() => transport.stepCount(-1)}
      />
      <PlayerButton
        icon={ChevronLeft}
        caption="Frame"
        label="Previous frame"
        disabled={!canPlay}
        onPress={() => transport.stepFrame(-1)}
      />
      <PlayerButton
        isLit
        icon={isPlaying ? Pause : Play}
        label={isPlaying ? 'Pause' : 'Play'}
        disabled={!canPlay}
        onPress={transport.togglePlaying}
        className="mx-1 size-12 rounded-full"
      />
      <PlayerButton
        icon={ChevronRight}
        caption="Frame"
        label="Next frame"
        disabled={!canPlay}
        onPress={() => transport.stepFrame(1)}
      />
      <PlayerButton
        icon={ChevronsRight}
        caption={caption}
        label={hasCounts ? 'Next count' : 'Forward 0.1 s'}
        onPress={() => transport.stepCount(1)}
      />
    </View>
  );
}

interface TransportBarProps {
  transport: Transport;
  marks: Mark[];
  fullScreen: FullScreen;
  /** The screen's main action, beside the steps. */
  action?: ReactNode;
}

/** Two rows, or one across a turned phone's full screen. */
export function TransportBar({ transport, marks, fullScreen, action }: TransportBarProps) {
  const isOneRow = fullScreen.isOn && fullScreen.isTurned;
  return (
    <View className={cn('pb-1.5', isOneRow ? 'flex-row-reverse items-center pt-1' : 'flex-col')}>
      <View className={cn('flex-row items-center pr-2', isOneRow && 'flex-1')}>
        <Position transport={transport} marks={marks} />
        <PlayerButton
          icon={fullScreen.isOn ? Minimize : Maximize}
          label={fullScreen.isOn ? 'Leave full screen' : 'Full screen'}
          onPress={() => {
            ignoreSecondTap();
            fullScreen.toggle();
          }}
        />
      </View>
      <View className={cn('flex-row items-center gap-2 px-2', action ? 'justify-between' : 'justify-center')}>
        <Steps transport={transport} />
        {action}
      </View>
    </View>
  );
}
