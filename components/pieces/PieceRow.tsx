import { router } from 'expo-router';
import Eye from 'lucide-react-native/icons/eye';
import Users from 'lucide-react-native/icons/users';
import { memo } from 'react';
import { View } from 'react-native';
import { NewBadge } from '@/components/shared/NewBadge';
import { Picture } from '@/components/shared/Picture';
import { Badge } from '@/components/ui/badge';
import { PressableCard } from '@/components/ui/card';
import { Text } from '@/components/ui/text';
import { onLocalClock } from '@/lib/rules/run-date';
import { usePoster } from '@/stores/piece-poster';
import { ROLE_NAMES } from '@/types/people';
import type { Piece, Summary } from '@/types/piece';
import { dancerOf } from './group-pieces';
import { OpenCorrections } from './OpenCorrections';
import { formatDay } from './wording';

export const PieceRow = memo(function PieceRow({ piece, summary }: { piece: Piece; summary?: Summary }) {
  const { role, permission } = piece.me;
  const poster = usePoster(piece, summary);
  const dancer = dancerOf(piece, summary);
  return (
    <PressableCard className="gap-3 p-3" onPress={() => router.navigate(`/piece/${piece.id}`)}>
      <View className="flex-row items-center gap-3">
        <Picture path={poster} className="size-[72px] rounded-md" />
        <View className="flex-1 gap-0.5">
          <Text variant="heading" numberOfLines={2}>
            {piece.title}
          </Text>
          {dancer ? <Text variant="label">{dancer}</Text> : null}
          <Text variant="muted">
            {summary?.lastRunAt ? `Last run ${formatDay(onLocalClock(summary.lastRunAt))}` : 'No runs yet'}
          </Text>
        </View>
      </View>
      <View className="flex-row flex-wrap gap-1.5">
        {summary?.newCount ? <NewBadge label={`${summary.newCount} new`} /> : null}
        <Badge label={ROLE_NAMES[role]} />
        {permission === 'view' && <Badge icon={Eye} label="View only" />}
        {permission === 'owner' && piece.isShared && <Badge icon={Users} label="Shared" />}
        {summary?.lastRunAt ? <OpenCorrections count={summary.openCorrections} /> : null}
      </View>
    </PressableCard>
  );
});
