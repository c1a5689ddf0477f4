import CircleCheck from 'lucide-react-native/icons/circle-check';
import Clock from 'lucide-react-native/icons/clock';
import Hand from 'lucide-react-native/icons/hand';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import VolumeX from 'lucide-react-native/icons/volume-x';
import { Badge } from '@/components/ui/badge';
import { alignState, isPlaced } from '@/lib/counts/placement';
import { formatConfidence, hasMuchForeignMusic, outcomeOf } from '@/lib/import/outcome';
import { useJobFailure } from '@/stores/import-store';
import { useRecord } from '@/stores/library-store';
import type { Run } from '@/types/run';
import type { Song } from '@/types/song';

export function ConfidenceBadge({ song, run }: { song: Song | undefined; run: Run }) {
  const songId = song?.id ?? null;
  const state = alignState(run, songId);
  const hasStopped = useJobFailure(run.id) !== undefined;
  const isQueued = useRecord('job', run.id) !== undefined;
  if (state === 'pending' || !run.alignment) {
    return hasStopped ? (
      <Badge tone="danger" icon={TriangleAlert} label="Aligning stopped" />
    ) : (
      <Badge icon={Clock} label={isQueued ? 'Aligning' : 'Not aligned yet'} />
    );
  }
  if (outcomeOf(song, run).kind === 'too-short')
    return <Badge tone="warning" icon={TriangleAlert} label="Too short" />;
  if (run.placement.isByHand) return <Badge icon={Hand} label="Placed by hand" />;
  if (state === 'failed' && isPlaced(run, songId))
    return <Badge tone="warning" icon={Hand} label="Nudged guess" />;
  if (run.alignment.isSkipped) return <Badge tone="warning" icon={TriangleAlert} label="Not aligned" />;
  if (!run.alignment.heardSound) return <Badge tone="warning" icon={VolumeX} label="No music" />;
  const confidence = formatConfidence(run.alignment.confidence);
  if (state === 'aligned' && hasMuchForeignMusic(run.alignment))
    return <Badge tone="warning" icon={TriangleAlert} label={`Partly aligned ${confidence}`} />;
  if (state === 'aligned') return <Badge icon={CircleCheck} label={`Aligned ${confidence}`} />;
  if (state === 'low') return <Badge tone="warning" icon={TriangleAlert} label={`Unsure ${confidence}`} />;
  return <Badge tone="danger" icon={TriangleAlert} label={`Not placed ${confidence}`} />;
}
