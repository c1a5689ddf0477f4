import Gauge from 'lucide-react-native/icons/gauge';
import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { useState } from 'react';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { analyseAgain, countAtTempo } from '@/stores/import-store';
import { useKeepsNames } from '@/stores/map-actions';
import { stopMap } from '@/stores/map-player';
import type { Song } from '@/types/song';
import { TempoDialog } from './TempoDialog';

const LOSS =
  'This replaces the count 1s, part names, splits and tempo. Corrections stay, and Undo brings this map back.';

/** The two ways to a new map: the analysis again, or a tempo given by hand. */
export function Reanalyse({ song }: { song: Song }) {
  const [dialog, setDialog] = useState<'confirm' | 'tempo'>();
  const close = () => setDialog(undefined);
  const keepsNames = useKeepsNames(song);
  const warning = song.map && (song.map.isEdited || keepsNames) ? LOSS : undefined;

  async function start(work: Promise<unknown>) {
    if (await attempt(work, 'Not analysed')) close();
  }
  const analyse = () => void start(analyseAgain(song));

  return (
    <View className="flex-row flex-wrap gap-2">
      <Button
        variant="outline"
        icon={RefreshCw}
        label={song.map ? 'Analyse again' : 'Retry'}
        className="grow"
        onPress={warning ? () => setDialog('confirm') : analyse}
      />
      <Button
        variant="outline"
        icon={Gauge}
        label="Set tempo"
        className="grow"
        onPress={() => {
          stopMap();
          setDialog('tempo');
        }}
      />
      {dialog === 'confirm' && (
        <Dialog
          title="Analyse the song again?"
          description={warning}
          action={{
            label: song.map?.isEdited ? 'Replace my edits' : 'Replace the map',
            variant: 'danger',
            onPress: analyse,
          }}
          onClose={close}
        />
      )}
      {dialog === 'tempo' && (
        <TempoDialog
          song={song}
          warning={warning}
          onCount={(bpm) => void start(countAtTempo(song, bpm))}
          onClose={close}
        />
      )}
    </View>
  );
}
