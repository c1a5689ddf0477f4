import Scissors from 'lucide-react-native/icons/scissors';
import { useState } from 'react';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { beatsBeforeInPart, makeCountOne, moveEightsTo, splitAt, startsPart } from '@/lib/counts/edit-map';
import { COUNTS_PER_EIGHT, countOfBeat, formatCount } from '@/lib/counts/labels';
import { formatTenths } from '@/lib/counts/time';
import type { SongMap } from '@/types/song-map';
import type { EditMap } from './map-editing';

interface BeatDialogProps {
  map: SongMap;
  beat: number;
  keepsNames: boolean;
  editMap: EditMap;
  onClose: () => void;
}

export function BeatDialog({ map, beat, keepsNames, editMap, onClose }: BeatDialogProps) {
  const [isAsking, setIsAsking] = useState(false);
  const count = countOfBeat(map, beat);
  const earlier = beatsBeforeInPart(map, beat);
  const apply = (edit: typeof splitAt) => async () => {
    if (await editMap((latest) => edit(latest, beat, keepsNames))) onClose();
  };
  const split = !startsPart(map, beat) && (
    <Button variant="outline" icon={Scissors} label="Split the part here" onPress={apply(splitAt)} />
  );

  if (isAsking) {
    return (
      <Dialog
        key="earlier"
        title={`${earlier} beats come before it`}
        description="They can be counted back from this 1, or stay as they are in a part of their own. As pickups (&) they have no counts and no pictures."
        onClose={onClose}
      >
        <Button label="Keep the eights before it" onPress={apply(moveEightsTo)} />
        {split}
        <Button variant="outline" label={`Make ${earlier} pickups`} onPress={apply(makeCountOne)} />
      </Dialog>
    );
  }
  return (
    <Dialog
      title={formatCount(count)}
      description={`At ${formatTenths(map.beatsMs[beat]!)}. A new count 1 recounts part ${count.part} from here.`}
      onClose={onClose}
    >
      <Button
        label="Make this count 1"
        onPress={earlier < COUNTS_PER_EIGHT ? apply(makeCountOne) : () => setIsAsking(true)}
      />
      {split}
    </Dialog>
  );
}
