import isEqual from 'fast-deep-equal';
import { View } from 'react-native';
import { Choice } from '@/components/ui/choice';
import { Switch } from '@/components/ui/switch';
import { Text } from '@/components/ui/text';
import { beatsOfPart } from '@/lib/counts/eights';
import { setClick, setCountIn, setLoop, useLoop, usePractice } from '@/stores/practice-store';
import { useSettings } from '@/stores/settings-store';
import type { Song } from '@/types/song';
import type { SongMap } from '@/types/song-map';
import { LoopRange } from './LoopRange';

// Not bare indexes, which an object would list ahead of the whole song.
const WHOLE_SONG = 'whole';
const keyOfPart = (partIndex: number) => `part-${partIndex}`;

/** The options that need a song map. */
export function CountOptions({ song, map }: { song: Song; map: SongMap }) {
  const { parts } = map;
  const loop = useLoop(song);
  // -1 for a range of eights that is no whole part.
  const partIndex = loop && parts.findIndex((_, at) => isEqual(beatsOfPart(map, at), loop));
  const hasClick = usePractice((state) => state.hasClick);
  const hasCountIn = usePractice((state) => state.hasCountIn);
  const { clickVolume } = useSettings();
  const keys = parts.map((_, at) => keyOfPart(at));
  return (
    <>
      <View className="flex-row flex-wrap gap-2">
        <Switch label="Click" isOn={hasClick} onChange={setClick} className="grow" />
        <Switch label="Count-in" isOn={hasCountIn} onChange={setCountIn} className="grow" />
      </View>
      {clickVolume === 0 && (hasClick || hasCountIn) && (
        <Text variant="muted">The click is silent. Turn up its volume in Settings.</Text>
      )}
      <Choice
        label="Loop a part"
        options={{
          [WHOLE_SONG]: 'Whole song',
          ...Object.fromEntries(parts.map(({ label }, at) => [keys[at], label])),
        }}
        value={partIndex === null ? WHOLE_SONG : keyOfPart(partIndex)}
        onChange={(key) => setLoop(song, key === WHOLE_SONG ? null : beatsOfPart(map, keys.indexOf(key)))}
      />
      {loop && <LoopRange song={song} map={map} loop={loop} />}
    </>
  );
}
