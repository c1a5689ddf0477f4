import { format } from 'date-fns';
import Download from 'lucide-react-native/icons/download';
import { useState } from 'react';
import { attempt } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { runDate } from '@/lib/rules/run-date';
import { mediaPath } from '@/lib/storage/paths';
import { useFileUri } from '@/stores/file-store';
import { saveTake } from '@/stores/save-take';
import type { RunView } from './use-run-view';

export function SaveCopy({ view: { piece, run } }: { view: RunView }) {
  const hasVideo = useFileUri(mediaPath(piece.id, run.video));
  const [isSaving, setIsSaving] = useState(false);
  if (!hasVideo) return null;

  async function save(): Promise<void> {
    setIsSaving(true);
    await attempt(
      saveTake(run, `${piece.title} ${run.name || format(runDate(run), 'yyyy-MM-dd')}`),
      'No copy was saved',
    );
    setIsSaving(false);
  }

  return (
    <Button
      variant="row"
      icon={Download}
      label={isSaving ? 'Preparing the copy' : 'Save a copy of the video'}
      disabled={isSaving}
      onPress={() => void save()}
    />
  );
}
