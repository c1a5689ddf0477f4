import { Screen, ScrollBody } from '@/components/shared/Screen';
import { INBOX } from '@/types/import';
import { ImportList } from './ImportList';

const INVITATION = {
  title: 'Pick videos of any piece',
  detail:
    'The app hears which song plays and files each one under its piece. It asks before anyone else can see a video. New music can start a new piece.',
};

export function AddVideosScreen() {
  return (
    <Screen title="Add videos">
      <ScrollBody>
        <ImportList pieceId={INBOX} invitation={INVITATION} />
      </ScrollBody>
    </Screen>
  );
}
