import { useState } from 'react';
import { View } from 'react-native';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { useIgnoreSecondTap } from '@/components/ui/double-tap';
import { Notice } from '@/components/ui/notice';
import { Text } from '@/components/ui/text';
import { formatSeconds } from '@/lib/counts/time';
import { saveCopy } from '@/lib/device/save-copy';
import { mediaPath } from '@/lib/storage/paths';
import { canSend, discardUnsent, isOfSong, sendAgain, type Obstacle } from '@/lib/sync/resend';
import { useFileUri } from '@/stores/file-store';
import { useRecords } from '@/stores/library-store';
import { useObstacle } from '@/stores/sync-store';
import type { MediaFile } from '@/types/media';
import type { Unsent } from '@/types/unsent';
import { nameOfRun } from './wording';

function reasonOf({ pieceTitle, source }: Unsent, obstacle: Obstacle | undefined): string {
  const reasons: Record<Obstacle, string> = {
    'piece-gone': `“${pieceTitle}” was deleted, or is no longer shared with you.`,
    deleted: isOfSong(source)
      ? 'The song was replaced. This is kept in case it is brought back.'
      : 'Its run was deleted.',
    'run-missing': 'Its run is not in this piece.',
    'not-allowed': 'You are no longer allowed to add this.',
    'by-hand': 'You can copy it and add it again.',
    'note-taken': 'The note says something else by now.',
  };
  return obstacle ? reasons[obstacle] : 'It can be sent now.';
}

const NOUNS = {
  song: 'Song',
  map: 'Song Map',
  run: 'Video',
  note: 'Note',
  correction: 'Correction',
  draft: 'Draft',
};

const subjectOf = ({ source, runAt, count }: Unsent) =>
  [source && NOUNS[source.kind], count && `at ${count}`, runAt && `· ${nameOfRun(runAt)}`]
    .filter(Boolean)
    .join(' ');

function contentOf({ source, text, video }: Unsent): string | undefined {
  if (source?.kind === 'map') return 'Your changes to the counts and parts';
  return video
    ? `Your ${source?.kind === 'song' ? 'song' : 'video'}, ${formatSeconds(video.durationMs)} long`
    : text;
}

function sendLabel({ source }: Unsent, obstacle: Obstacle | undefined): string {
  if (source?.kind === 'draft') return 'Put back on its run';
  if (source?.kind === 'song') return 'Replace the song';
  return obstacle === 'note-taken' ? 'Replace the note' : 'Send again';
}

function SaveVideo({ item, video }: { item: Unsent; video: MediaFile }) {
  const uri = useFileUri(mediaPath(item.pieceId, video));
  const save = () =>
    uri && void attempt(saveCopy(uri, `${item.pieceTitle}.${video.extension}`), 'No copy was saved');
  return <Button variant="outline" label="Save a copy" className="grow" disabled={!uri} onPress={save} />;
}

function UnsentItem({ item }: { item: Unsent }) {
  const { video } = item;
  const [isDiscarding, setIsDiscarding] = useState(false);
  const obstacle = useObstacle(item);
  const subject = subjectOf(item);
  useIgnoreSecondTap();
  return (
    <Notice tone="warning" title="Not sent" detail={reasonOf(item, obstacle)}>
      {subject !== '' && <Text className="text-sm font-medium">{subject}</Text>}
      <Text selectable className="rounded-lg bg-card p-3">
        {contentOf(item)}
      </Text>
      <View className="flex-row flex-wrap gap-3">
        {canSend(obstacle) && (
          <Button
            label={sendLabel(item, obstacle)}
            className="grow"
            onPress={() => void attempt(sendAgain(item), 'Not sent')}
          />
        )}
        {video && <SaveVideo item={item} video={video} />}
        <Button variant="outline" label="Discard" className="grow" onPress={() => setIsDiscarding(true)} />
      </View>
      {isDiscarding && (
        <Dialog
          title={`Discard this ${video ? 'file' : item.text ? 'text' : 'change'}?`}
          description="The app has no other copy of it."
          action={{
            label: 'Discard',
            variant: 'danger',
            onPress: () => void attempt(discardUnsent(item), 'Not discarded'),
          }}
          onClose={() => setIsDiscarding(false)}
        />
      )}
    </Notice>
  );
}

/** What could not be sent to one run, to one piece, or with neither given, to pieces that have left the device. */
export function UnsentItems({ pieceId, runId }: { pieceId?: string; runId?: string }) {
  const pieces = useRecords('piece');
  const isHere = (item: Unsent) =>
    pieceId
      ? item.pieceId === pieceId && item.runId === (runId ?? item.runId)
      : !pieces.some(({ id }) => id === item.pieceId);
  const items = useRecords('unsent')
    .filter(isHere)
    .sort((a, b) => a.keptAt.localeCompare(b.keptAt));
  if (items.length === 0) return null;
  return (
    <View className="gap-3">
      {items.map((item) => (
        <UnsentItem key={item.id} item={item} />
      ))}
    </View>
  );
}
