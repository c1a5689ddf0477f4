import { addDays } from 'date-fns';
import CloudOff from 'lucide-react-native/icons/cloud-off';
import Trash from 'lucide-react-native/icons/trash';
import { useCallback } from 'react';
import { ActivityIndicator, View } from 'react-native';
import { counted, formatDay } from '@/components/pieces/wording';
import { EmptyState } from '@/components/shared/EmptyState';
import { Screen, ScrollBody } from '@/components/shared/Screen';
import { Button } from '@/components/ui/button';
import { Row } from '@/components/ui/row';
import { Text } from '@/components/ui/text';
import { listDeleted } from '@/lib/sync/deleted';
import { SIGN_IN_PROMPT } from '@/lib/sync/session';
import { useRecord } from '@/stores/library-store';
import { useAccount, useStanding } from '@/stores/sync-store';
import { KEPT_DAYS, type DeletedItem } from '@/types/api/deleted';
import { BringBack } from './BringBack';
import { useServerAnswer } from './use-server-answer';
import { nameOfDeleted } from './wording';

function DeletedRow({ item, onBack }: { item: DeletedItem; onBack: () => void }) {
  const { kind, deletedByName, textCount, lacksFile } = item;
  const deletedAt = new Date(item.deletedAt);
  const facts = [
    `Deleted ${formatDay(deletedAt)}${deletedByName ? ` by ${deletedByName}` : ''}`,
    textCount > 0 &&
      `With ${textCount === 1 ? '1 note or correction' : `${textCount} notes and corrections`}`,
    lacksFile && `Its ${kind === 'run' ? 'video' : 'sound'} never reached the server`,
    `Kept until ${formatDay(addDays(deletedAt, KEPT_DAYS))}`,
  ];
  return (
    <Row className="gap-3">
      <View>
        <Text className="font-semibold">{nameOfDeleted(item)}</Text>
        <Text variant="muted">{facts.filter(Boolean).join('\n')}</Text>
      </View>
      <BringBack item={item} onBack={onBack} />
    </Row>
  );
}

function DeletedList({ pieceId }: { pieceId?: string }) {
  const isSignedIn = useAccount() !== null;
  const latestSeq = useRecord('link', pieceId ?? '')?.cursor?.seq;
  const isSending = useStanding(pieceId).waitingCount > 0;
  const [items, askAgain] = useServerAnswer(
    // The answer may change with these.
    // eslint-disable-next-line react-hooks/exhaustive-deps
    useCallback(() => listDeleted(pieceId), [pieceId, latestSeq, isSending]),
  );
  if (items === undefined) return <ActivityIndicator aria-label="Asking the server" className="mt-12" />;
  if (items === null) {
    return (
      <EmptyState
        icon={CloudOff}
        title={isSignedIn ? 'The server cannot be asked' : SIGN_IN_PROMPT}
        detail="What was deleted is kept on the server, so this needs a connection."
      >
        {isSignedIn && <Button variant="outline" label="Try again" onPress={askAgain} />}
      </EmptyState>
    );
  }
  if (items.length === 0) {
    const what = pieceId ? 'Deleted runs and replaced songs' : 'Shared pieces that you delete';
    return (
      <EmptyState
        icon={Trash}
        title="Nothing here"
        detail={`${what} can be brought back from here for ${counted(KEPT_DAYS, 'day')}.`}
      />
    );
  }
  return items.map((item) => <DeletedRow key={item.id} item={item} onBack={askAgain} />);
}

/** One piece's runs and songs, or else the account's pieces. */
export function RecentlyDeletedScreen({ pieceId }: { pieceId?: string }) {
  return (
    <Screen title="Recently deleted" subtitle={useRecord('piece', pieceId ?? '')?.title}>
      <ScrollBody>
        <DeletedList pieceId={pieceId} />
      </ScrollBody>
    </Screen>
  );
}
