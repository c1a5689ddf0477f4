import Swap from 'lucide-react-native/icons/arrow-left-right';
import Images from 'lucide-react-native/icons/images';
import Music from 'lucide-react-native/icons/music';
import Plus from 'lucide-react-native/icons/plus';
import { useState } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { CAN_BE_UNDONE, counted } from '@/components/pieces/wording';
import { Button } from '@/components/ui/button';
import { Card } from '@/components/ui/card';
import { Dialog } from '@/components/ui/dialog';
import { Icon } from '@/components/ui/icon';
import { Notice } from '@/components/ui/notice';
import { Progress } from '@/components/ui/progress';
import { Text } from '@/components/ui/text';
import { pickSong, pickVideos, type Picked } from '@/lib/device/pickers';
import { addSong } from '@/lib/import/add-song';
import { messageOf } from '@/lib/rules/errors';
import { may } from '@/lib/rules/permissions';
import { listed } from '@/lib/rules/wording';
import { useColors } from '@/lib/theme/use-colors';
import { useRecords, useSong } from '@/stores/library-store';
import type { Piece } from '@/types/piece';
import type { Run } from '@/types/run';
import { SongFacts, SongStatus } from './SongStatus';

function replaceWarning(runs: Run[]): string {
  const byHand = runs.filter(({ placement }) => placement.isByHand).length;
  const lost = ['Nudges', ...(byHand > 0 ? [`the placing by hand of ${counted(byHand, 'run')}`] : [])];
  return (
    'Every run is aligned again with the new song, and its counts are found afresh. Notes and corrections stay. ' +
    `${listed([...lost, 'your edits of the Song Map'])} do not.`
  );
}

/** A song is one video, however many were picked. */
async function pickOneVideo(): Promise<Picked | undefined> {
  const [first, ...others] = await pickVideos('photos');
  await Promise.all(others.map((picked) => picked.discard()));
  return first;
}

/** A piece's song: adding it, replacing it, and how its map stands. */
export function SongCard({ piece }: { piece: Piece }) {
  const song = useSong(piece.id);
  const runs = useRecords('run', piece.id);
  const { accent } = useColors();
  const [copied, setCopied] = useState<number>();
  const isCopying = copied !== undefined;
  const [isAsking, setIsAsking] = useState(false);
  const [refusal, setRefusal] = useState<string>();
  const mayPick = may(piece.me, 'edit-song') && !isCopying;

  async function pick(from: () => Promise<Picked | null | undefined> = pickSong) {
    try {
      const picked = await from();
      if (!picked) return;
      setRefusal(undefined);
      setCopied(0);
      await addSong(piece.id, picked, { onProgress: (share) => setCopied(Math.round(share * 50) / 50) });
    } catch (error) {
      setRefusal(messageOf(error));
    } finally {
      setCopied(undefined);
    }
  }

  function replace() {
    setIsAsking(false);
    void pick();
  }

  return (
    <Card className="gap-3 p-3">
      <View className="flex-row items-center gap-3">
        <View className="size-11 items-center justify-center rounded-lg bg-accent/15">
          {isCopying ? (
            <ActivityIndicator color={accent} />
          ) : (
            <Icon as={Music} color="primary-text" size={24} />
          )}
        </View>
        <View className="flex-1">
          <Text numberOfLines={1} className="font-semibold">
            {isCopying ? 'Copying the song…' : (song?.name ?? 'No song yet')}
          </Text>
          {song && !isCopying ? (
            <SongFacts song={song} />
          ) : (
            <Text variant="muted">What this piece is danced to</Text>
          )}
        </View>
        {song && mayPick && (
          <Button
            variant="ghost"
            className="-mr-2"
            isIconOnly
            icon={Swap}
            label="Replace song"
            onPress={() => setIsAsking(true)}
          />
        )}
      </View>
      {isCopying && <Progress label="Copying the song" value={copied} />}
      {song && !isCopying && <SongStatus song={song} />}
      {refusal !== undefined && <Notice tone="danger" title="Song not added" detail={refusal} />}
      {!song && mayPick && (
        <>
          <Button icon={Plus} label="Add song" onPress={() => void pick()} />
          <Text variant="muted">
            Only have it in a streaming app? A video in which the song plays will do: its sound becomes the
            song.
          </Text>
          <Button
            variant="outline"
            icon={Images}
            label="Use a video's sound"
            onPress={() => void pick(pickOneVideo)}
          />
        </>
      )}
      {isAsking && (
        <Dialog
          title="Replace the song?"
          description={piece.isShared ? `${replaceWarning(runs)} ${CAN_BE_UNDONE}` : replaceWarning(runs)}
          action={{ label: 'Choose a song', onPress: replace }}
          onClose={() => setIsAsking(false)}
        />
      )}
    </Card>
  );
}
