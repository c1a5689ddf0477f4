import { useMemo, type ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { CountLabel } from '@/components/player/CountLabel';
import { Tools } from '@/components/player/Tools';
import { TransportBar } from '@/components/player/TransportBar';
import { useFullScreen } from '@/components/player/use-full-screen';
import { Screen } from '@/components/shared/Screen';
import { cn } from '@/components/ui/cn';
import { byRunDate } from '@/lib/rules/run-date';
import { useRunCorrections } from '@/stores/corrections';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';
import { CompareSide } from './CompareSide';
import { useComparison } from './use-comparison';

const isPortrait = ({ video }: Run) => video.height > video.width;

interface ComparisonProps {
  piece: Piece;
  song: Song;
  heard: Run;
  other: Run;
  startMs: number | undefined;
  /** Asks for another run in the place of one. */
  onChange: ((run: Run, atMs: number) => void) | undefined;
  children?: ReactNode;
}

export function Comparison({ piece, song, heard, other, startMs, onChange, children }: ComparisonProps) {
  const { sides, transport } = useComparison(song, heard, other, startMs);
  const fullScreen = useFullScreen(false);
  const { width, height } = useWindowDimensions();
  const isBeside = width > height || [heard, other].every(isPortrait);
  const ofHeard = useRunCorrections(piece.id, heard.id);
  const ofOther = useRunCorrections(piece.id, other.id);
  const marks = useMemo(
    () =>
      [...ofHeard, ...ofOther].flatMap(({ correction: { id, isFixed }, songTimeMs: timeMs, color }) =>
        isFixed || timeMs === undefined ? [] : [{ id, timeMs, color }],
      ),
    [ofHeard, ofOther],
  );

  return (
    <Screen title="Compare" subtitle={piece.title} isBare={fullScreen.isOn}>
      <View className="flex-1 bg-stage">
        <View className="flex-1 flex-row">
          <View className={cn('flex-1 gap-0.5', isBeside ? 'flex-row' : 'flex-col')}>
            {[...sides]
              .sort((a, b) => byRunDate(a.run, b.run))
              .map((side) => (
                <CompareSide
                  key={side.run.id}
                  side={side}
                  transport={transport}
                  onChange={onChange && (() => onChange(side.run, transport.store.getState().timeMs))}
                />
              ))}
          </View>
          {fullScreen.isTurned && <Tools transport={transport} isColumn />}
        </View>
        <TransportBar
          transport={transport}
          marks={marks}
          fullScreen={fullScreen}
          action={<CountLabel transport={transport} />}
        />
        {!fullScreen.isTurned && <Tools transport={transport} isColumn={false} />}
        {children}
      </View>
    </Screen>
  );
}
