import { router } from 'expo-router';
import ChevronRight from 'lucide-react-native/icons/chevron-right';
import Eye from 'lucide-react-native/icons/eye';
import Users from 'lucide-react-native/icons/users';
import { memo } from 'react';
import { View } from 'react-native';
import { Badge } from '@/components/ui/badge';
import { PressableCard } from '@/components/ui/card';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { onLocalClock } from '@/lib/rules/run-date';
import { ROLE_NAMES } from '@/types/people';
import type { Piece, Summary } from '@/types/piece';
import { OpenCorrections } from './OpenCorrections';
import { formatDay } from './wording';

export const PieceRow = memo(function PieceRow({ piece, summary }: { piece: Piece; summary?: Summary }) {
  const { role, permission } = piece.me;
  return (
    <PressableCard className="flex-row items-center" onPress={() => router.navigate(`/piece/${piece.id}`)}>
      <View className="flex-1 gap-2">
        <Text variant="heading" numberOfLines={2}>
          {piece.title}
        </Text>
        <View className="flex-row flex-wrap gap-2">
          <Badge label={ROLE_NAMES[role]} />
          {permission === 'view' && <Badge icon={Eye} label="View only" />}
          {permission === 'owner' && piece.isShared && <Badge icon={Users} label="Shared" />}
          {summary?.lastRunAt ? <OpenCorrections count={summary.openCorrections} /> : null}
        </View>
        <Text variant="muted">
          {summary?.lastRunAt ? `Last run ${formatDay(onLocalClock(summary.lastRunAt))}` : 'No runs yet'}
        </Text>
      </View>
      <Icon as={ChevronRight} color="muted-foreground" />
    </PressableCard>
  );
});
