import ChevronDown from 'lucide-react-native/icons/chevron-down';
import ChevronUp from 'lucide-react-native/icons/chevron-up';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Clock from 'lucide-react-native/icons/clock';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import { Pressable, View } from 'react-native';
import { JobFailure } from '@/components/import/JobFailure';
import { WhatWasDanced } from '@/components/import/WhatWasDanced';
import { Card } from '@/components/ui/card';
import { cn } from '@/components/ui/cn';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { TONES } from '@/components/ui/tones';
import { doubtOf, outcomeOf } from '@/lib/import/outcome';
import { may } from '@/lib/rules/permissions';
import { useJobFailure } from '@/stores/import-store';
import { useRecord } from '@/stores/library-store';
import { AlignmentControls } from './AlignmentControls';
import { HearSong } from './HearSong';
import type { RunView } from './use-run-view';

const ICONS = { neutral: Clock, success: CircleCheck, warning: TriangleAlert, danger: TriangleAlert };

const AWAITING_VIDEO = 'Not aligned yet. That takes an editor’s device with the song and this video.';

interface AlignmentCardProps {
  view: RunView;
  isOpen: boolean;
  onOpenChange: (isOpen: boolean) => void;
}

/**
 * One line that says where the run lies in the song, and opens to every way to move it. What changes when a
 * button is pressed stands below the buttons, so that they stay under the finger.
 */
export function AlignmentCard({ view, isOpen, onOpenChange }: AlignmentCardProps) {
  const { piece, run, song, timeline, playback } = view;
  const job = useRecord('job', run.id);
  const failure = useJobFailure(run.id);
  const { kind, tone, message } = outcomeOf(song, run);
  if (job && failure !== undefined && (kind === 'pending' || job.isAgain)) {
    return (
      <View className="gap-3">
        <JobFailure job={job} title="Aligning stopped" message={failure} />
      </View>
    );
  }
  const aligned =
    song && run.alignment && kind !== 'pending' ? { song, alignment: run.alignment } : undefined;
  const doubt = aligned && doubtOf(aligned.song, aligned.alignment);
  const { text, color } = TONES[tone === 'success' ? 'neutral' : tone];

  return (
    <Card className="gap-0 overflow-hidden p-0">
      <Pressable
        role="button"
        testID="alignment-line"
        aria-expanded={isOpen}
        disabled={!aligned}
        className="min-h-12 flex-row items-center gap-2 px-3 py-1 active:bg-muted"
        onPress={() => {
          ignoreSecondTap();
          onOpenChange(!isOpen);
        }}
      >
        <Icon as={ICONS[tone]} color={color} size={18} />
        <Text numberOfLines={2} className={cn('flex-1 text-sm font-medium', text)}>
          {kind === 'pending' && !job ? AWAITING_VIDEO : message}
        </Text>
        {aligned && <Icon as={isOpen ? ChevronUp : ChevronDown} color="muted-foreground" />}
      </Pressable>
      {aligned && (
        // Hidden rather than removed, so that Hear the song plays on while the card is closed.
        <View className="gap-3 border-t border-border p-3" style={{ display: isOpen ? 'flex' : 'none' }}>
          {may(piece.me, 'edit-runs') ? (
            <>
              {doubt !== undefined && <Text className="text-sm">{doubt}</Text>}
              <AlignmentControls view={view} song={aligned.song} />
            </>
          ) : timeline ? (
            <>
              <HearSong song={aligned.song} timeline={timeline} playback={playback} />
              <WhatWasDanced song={aligned.song} run={run} />
            </>
          ) : (
            <Text variant="muted">It gets its counts once someone who can edit the piece has placed it.</Text>
          )}
        </View>
      )}
    </Card>
  );
}
