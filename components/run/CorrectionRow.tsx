import * as Checkbox from '@rn-primitives/checkbox';
import Check from 'lucide-react-native/icons/check';
import { memo } from 'react';
import { View } from 'react-native';
import { formatDay } from '@/components/pieces/wording';
import { NewBadge } from '@/components/shared/NewBadge';
import { attempt } from '@/components/shared/toasts';
import { cn } from '@/components/ui/cn';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { may } from '@/lib/rules/permissions';
import { setFixed } from '@/stores/correction-actions';
import type { Located } from '@/stores/corrections';
import type { Correction } from '@/types/feedback';
import type { Member } from '@/types/people';
import { checkOff } from './check-off';
import { CorrectionCard } from './CorrectionCard';
import { CorrectionMenu } from './CorrectionMenu';

/** "Fixed by Maya, Fri 8 Jan 2027" */
function describeFix({ fixedByName, fixedAt }: Correction): string {
  const fixed = fixedByName ? `Fixed by ${fixedByName}` : 'Fixed';
  return fixedAt ? `${fixed}, ${formatDay(new Date(fixedAt))}` : fixed;
}

function FixedBox({ correction }: { correction: Correction }) {
  const { text, isFixed } = correction;
  return (
    <Checkbox.Root
      aria-label={`Fixed: ${text}`}
      checked={isFixed}
      onCheckedChange={() => {
        ignoreSecondTap();
        void (isFixed ? attempt(setFixed(correction, false)) : checkOff(correction, 'bottom'));
      }}
      className="w-12 items-center justify-center active:bg-muted"
    >
      <View
        className={cn(
          'h-6 w-6 items-center justify-center rounded-md border-2',
          isFixed ? 'border-primary bg-primary' : 'border-input bg-transparent',
        )}
      >
        {isFixed && <Icon as={Check} size={16} color="on-fill" />}
      </View>
    </Checkbox.Root>
  );
}

interface CorrectionRowProps {
  located: Located;
  me: Member;
  isNew: boolean;
  onPress: (videoTimeMs: number) => void;
  onEdit: (located: Located) => void;
}

export const CorrectionRow = memo(function CorrectionRow({
  located,
  me,
  isNew,
  onPress,
  onEdit,
}: CorrectionRowProps) {
  const { correction, shownAtMs } = located;
  return (
    <CorrectionCard
      testID="correction"
      located={located}
      onPress={() => onPress(shownAtMs)}
      signs={isNew && <NewBadge />}
      remark={
        correction.isFixed && <Text className="text-sm text-success-text">{describeFix(correction)}</Text>
      }
    >
      <CorrectionMenu located={located} me={me} onEdit={() => onEdit(located)} />
      {may(me, 'check-off') && <FixedBox correction={correction} />}
    </CorrectionCard>
  );
});
