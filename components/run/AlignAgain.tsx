import RefreshCw from 'lucide-react-native/icons/refresh-cw';
import { useEffect, useRef, useState } from 'react';
import { attempt, showToast } from '@/components/shared/toasts';
import { Button } from '@/components/ui/button';
import { Dialog } from '@/components/ui/dialog';
import { alignAgain } from '@/lib/import/controls';
import { mediaPath } from '@/lib/storage/paths';
import { useFileUri } from '@/stores/file-store';
import { useRecord } from '@/stores/library-store';
import type { Run } from '@/types/run';

export function AlignAgain({ run }: { run: Run }) {
  const isAligning = useRecord('job', run.id)?.isAgain === true;
  const videoUri = useFileUri(mediaPath(run.pieceId, run.video));
  const [isAsking, setIsAsking] = useState(false);
  const { id, isByHand, nudgeMs } = run.placement;
  const alignedFromId = useRef<string>(undefined);

  useEffect(() => {
    if (!isAligning && alignedFromId.current === id) {
      showToast('warning', 'The song was not found', 'The run stays as it was.');
    } else if (!isAligning && alignedFromId.current) {
      showToast('success', 'Aligned again');
    }
    alignedFromId.current = isAligning ? id : undefined;
  }, [isAligning, id]);

  function align() {
    setIsAsking(false);
    void attempt(alignAgain(run), 'Not aligned');
  }

  if (videoUri === null) return null;
  return (
    <>
      <Button
        variant="ghost"
        icon={RefreshCw}
        label={isAligning ? 'Aligning…' : 'Align again'}
        disabled={isAligning}
        className="grow px-3"
        onPress={() => (isByHand || nudgeMs !== 0 ? setIsAsking(true) : align())}
      />
      {isAsking && (
        <Dialog
          title="Align this run again?"
          description={`If the song is found, that replaces ${isByHand ? 'the place given by hand' : 'the nudge'}. Corrections move with their moment in the video.`}
          action={{ label: 'Align', onPress: align }}
          onClose={() => setIsAsking(false)}
        />
      )}
    </>
  );
}
