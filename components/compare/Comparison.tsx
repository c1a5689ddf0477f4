import { useMemo, useState, type ReactNode } from 'react';
import { useWindowDimensions, View } from 'react-native';
import { CountLabel } from '@/components/player/CountLabel';
import { marksOf } from '@/components/player/marks';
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
import { fitsBeside } from './pairing';
import { useComparison } from './use-comparison';

/** On a shorter screen the tools wait in full screen, so that a panel leaves the videos some room. */
const SHORTEST_WITH_ALL = 700;
/** About how much of the window's height the videos get, until their area has been measured. */
const VIDEO_SHARE = 0.65;

interface ComparisonProps {
  title: string;
  piece: Piece;
  song: Song;
  heard: Run;
  other: Run;
  startMs: number | undefined;
  /** Asks for another run in the place of one. */
  onChange?: (run: Run, atMs: number) => void;
  /** Under the player, but for full screen. It takes the place of the corrections over the videos. */
  panel?: ReactNode;
}

export function Comparison(props: ComparisonProps) {
  const { title, piece, song, heard, other, startMs, onChange, panel } = props;
  const { sides, transport } = useComparison(song, heard, other, startMs);
  const fullScreen = useFullScreen(false);
  const { width, height } = useWindowDimensions();
  const [area, setArea] = useState({ width, height: VIDEO_SHARE * height });
  const isBeside = fitsBeside([heard.video, other.video], area);
  const hasPanel = panel !== undefined && !fullScreen.isOn;
  const hasRoomForTools = !hasPanel || height >= SHORTEST_WITH_ALL;
  const ofHeard = useRunCorrections(piece.id, heard.id);
  const ofOther = useRunCorrections(piece.id, other.id);
  const marks = useMemo(
    () => marksOf([...ofHeard, ...ofOther], ({ songTimeMs }) => songTimeMs),
    [ofHeard, ofOther],
  );

  return (
    <Screen title={title} subtitle={piece.title} isBare={fullScreen.isOn}>
      <View className="flex-1 bg-stage">
        <View className="flex-1 flex-row">
          <View
            onLayout={({ nativeEvent }) => setArea(nativeEvent.layout)}
            className={cn('flex-1 gap-0.5', isBeside ? 'flex-row' : 'flex-col')}
          >
            {[...sides]
              .sort((a, b) => byRunDate(a.run, b.run))
              .map((side) => (
                <CompareSide
                  key={side.run.id}
                  side={side}
                  hasCaptions={!hasPanel}
                  transport={transport}
                  onChange={onChange && (() => onChange(side.run, transport.store.getState().timeMs))}
                />
              ))}
            <CountLabel transport={transport} className="top-12" />
          </View>
          {fullScreen.isTurned && <Tools transport={transport} isColumn />}
        </View>
        <TransportBar transport={transport} marks={marks} fullScreen={fullScreen} />
        {!fullScreen.isTurned && hasRoomForTools && <Tools transport={transport} isColumn={false} />}
        {hasPanel && panel}
      </View>
    </Screen>
  );
}
