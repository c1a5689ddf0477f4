import { Stepper } from '@/components/ui/stepper';
import { eightOfBeat, nameOfEight, type Beats } from '@/lib/counts/eights';
import { setLoop } from '@/stores/practice-store';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';

/** Moves a loop's first and last eight, also into other parts. */
export function LoopRange({ song, map, loop }: { song: Song; map: SongMap; loop: Beats }) {
  const { firstBeat, endBeat } = loop;
  const [first, last] = [eightOfBeat(map, firstBeat), eightOfBeat(map, endBeat - 1)];
  const isLongerThanOne = first.endBeat < endBeat;
  const move = (isPossible: boolean, next: () => Partial<Beats>) =>
    isPossible ? () => setLoop(song, { ...loop, ...next() }) : undefined;
  return (
    <>
      <Stepper
        label="From"
        text={nameOfEight(map, firstBeat)}
        less={{
          label: 'Start an eight earlier',
          onPress: move(firstBeat > 0, () => ({ firstBeat: eightOfBeat(map, firstBeat - 1).firstBeat })),
        }}
        more={{
          label: 'Start an eight later',
          onPress: move(isLongerThanOne, () => ({ firstBeat: first.endBeat })),
        }}
      />
      <Stepper
        label="To"
        text={nameOfEight(map, endBeat - 1)}
        less={{
          label: 'End an eight earlier',
          onPress: move(isLongerThanOne, () => ({ endBeat: last.firstBeat })),
        }}
        more={{
          label: 'End an eight later',
          onPress: move(endBeat < map.beatsMs.length, () => ({ endBeat: eightOfBeat(map, endBeat).endBeat })),
        }}
      />
    </>
  );
}
