import { router } from 'expo-router';
import Crosshair from 'lucide-react-native/icons/crosshair';
import { useState } from 'react';
import { View } from 'react-native';
import { MoveRun } from '@/components/import/MoveRun';
import { importsRoute } from '@/components/import/routes';
import { WhatWasDanced } from '@/components/import/WhatWasDanced';
import { Button } from '@/components/ui/button';
import { alignState } from '@/lib/counts/placement';
import type { Song } from '@/types/song';
import { AlignAgain } from './AlignAgain';
import { HearSong } from './HearSong';
import { NameMoment } from './NameMoment';
import { Nudge } from './Nudge';
import { OtherPlaces } from './OtherPlaces';
import type { RunView } from './use-run-view';

export function AlignmentControls({ view, song }: { view: RunView; song: Song }) {
  const { run, timeline, playback } = view;
  const state = alignState(run, song.id);
  const [wantsNaming, setWantsNaming] = useState(false);
  // Where the aligner has failed, naming a moment is the way on, and so it comes first.
  const naming = song.map && <NameMoment view={view} map={song.map} />;
  const isLost = state === 'failed';

  return (
    <>
      {state === 'low' && <OtherPlaces view={view} />}
      <Nudge run={run} />
      {isLost && naming}
      {timeline && (
        <View className="flex-row flex-wrap gap-2">
          <HearSong song={song} timeline={timeline} playback={playback} />
          {!isLost && (
            <Button
              variant="outline"
              icon={Crosshair}
              label="Place by hand"
              aria-expanded={wantsNaming}
              onPress={() => setWantsNaming(!wantsNaming)}
              className={wantsNaming ? 'grow border-primary px-3' : 'grow px-3'}
            />
          )}
        </View>
      )}
      {!isLost && wantsNaming && naming}
      {timeline && <WhatWasDanced song={song} run={run} />}
      <View className="-mb-1 flex-row flex-wrap">
        <AlignAgain run={run} />
        <MoveRun run={run} onMoved={(listedIn) => router.replace(importsRoute(listedIn))} />
      </View>
    </>
  );
}
