import Play from 'lucide-react-native/icons/play';
import RotateCcw from 'lucide-react-native/icons/rotate-ccw';
import { Pressable } from 'react-native';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { Icon } from '@/components/ui/icon';
import { Switch } from '@/components/ui/switch';
import { Text } from '@/components/ui/text';
import { COUNTS_PER_EIGHT } from '@/lib/counts/labels';
import { FEWEST_TAPS, tappedBpm } from '@/lib/counts/tempo';
import { SoundStatus } from './SoundStatus';
import { useTapAlong, type TapAlongProps } from './use-tap-along';

function captionOf(tapsMs: number[], isFree: boolean): string {
  if (tapsMs.length === 0) return 'Wait for a 1, then tap';
  const bpm = tappedBpm(tapsMs);
  if (bpm === undefined) return 'Keep tapping';
  return isFree ? `${tapsMs.length} counts` : `${Math.round(bpm)} BPM`;
}

export function TapAlongDialog(props: TapAlongProps) {
  const { phase, tapsMs, isFree, setIsFree, start, tap, finish } = useTapAlong(props);
  const label = props.map.parts[props.partIndex]?.label;
  const isTapping = phase === 'tapping';
  const hasEnough = tapsMs.length >= FEWEST_TAPS;

  return (
    <Dialog
      title={label === undefined ? 'Tap along to the intro' : `Tap along to part ${label}`}
      description={
        isFree
          ? 'Start on a 1 and tap every count. Each is kept where you tap it.'
          : 'Start on a 1 and tap about an eight. The app follows the music from there.'
      }
      action={{
        label: phase === 'counting' ? 'Counting…' : 'Use these taps',
        disabled: !hasEnough || phase === 'counting',
        onPress: finish,
      }}
      onClose={props.onClose}
    >
      <Pressable
        role="button"
        aria-label={phase === 'ready' ? 'Play the part' : 'Tap the count'}
        disabled={phase !== 'ready' && !isTapping}
        // A count is where the finger lands. A browser reports a very short touch only if there is an onPress.
        onPressIn={tap}
        onPress={() => isTapping || start()}
        className="min-h-40 items-center justify-center gap-1 rounded-xl border-2 border-accent bg-accent/10 p-3 active:bg-accent/30 web:select-none"
      >
        {phase === 'ready' ? (
          <Icon as={Play} color="primary-text" size={48} />
        ) : (
          <Text maxFontSizeMultiplier={1.2} className="text-6xl font-bold tabular-nums text-primary-text">
            {tapsMs.length === 0 ? '–' : ((tapsMs.length - 1) % COUNTS_PER_EIGHT) + 1}
          </Text>
        )}
        <Text className="text-center font-medium">
          {phase === 'ready' ? 'Play the part' : captionOf(tapsMs, isFree)}
        </Text>
      </Pressable>
      <SoundStatus />
      <Switch label="Free tempo" isOn={isFree} onChange={setIsFree} />
      <Button
        variant="outline"
        icon={RotateCcw}
        label="Start again"
        disabled={phase === 'ready' || phase === 'counting'}
        onPress={start}
      />
    </Dialog>
  );
}
