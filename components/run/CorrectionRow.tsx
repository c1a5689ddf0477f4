import * as Checkbox from '@rn-primitives/checkbox';
import Check from 'lucide-react-native/icons/check';
import CircleDashed from 'lucide-react-native/icons/circle-dashed';
import { memo } from 'react';
import { Pressable, View } from 'react-native';
import { formatDay } from '@/components/pieces/wording';
import { attempt, showToast } from '@/components/shared/toasts';
import { cn } from '@/components/ui/cn';
import { ignoreSecondTap } from '@/components/ui/double-tap';
import { Icon } from '@/components/ui/icon';
import { Row } from '@/components/ui/row';
import { Text } from '@/components/ui/text';
import { may } from '@/lib/rules/permissions';
import { useColors } from '@/lib/theme/use-colors';
import { setFixed } from '@/stores/correction-actions';
import type { Located } from '@/stores/corrections';
import type { Correction } from '@/types/feedback';
import type { Member } from '@/types/people';
import { Author } from './Author';
import { CorrectionMenu } from './CorrectionMenu';

/** "Fixed by Maya, Fri 8 Jan 2027" */
function describeFix({ fixedByName, fixedAt }: Correction): string {
  const fixed = fixedByName ? `Fixed by ${fixedByName}` : 'Fixed';
  return fixedAt ? `${fixed}, ${formatDay(new Date(fixedAt))}` : fixed;
}

export async function checkOff(correction: Correction): Promise<void> {
  if (await attempt(setFixed(correction, true)))
    showToast('success', 'Checked off', undefined, () => void attempt(setFixed(correction, false)));
}

function FixedBox({ correction }: { correction: Correction }) {
  const { text, isFixed } = correction;
  return (
    <Checkbox.Root
      aria-label={`Fixed: ${text}`}
      checked={isFixed}
      onCheckedChange={() => {
        ignoreSecondTap();
        void (isFixed ? attempt(setFixed(correction, false)) : checkOff(correction));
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
  onPress: (videoTimeMs: number) => void;
  onEdit: (located: Located) => void;
}

export const CorrectionRow = memo(function CorrectionRow({
  located,
  me,
  onPress,
  onEdit,
}: CorrectionRowProps) {
  const { correction, label, color, shownAtMs } = located;
  const { text, isFixed, authorName, authorRole, drawing } = correction;
  return (
    <Row testID="correction" className="flex-row gap-0 overflow-hidden p-0">
      <View className="w-1" style={{ backgroundColor: useColors()[color] }} />
      <Pressable
        role="button"
        onPress={() => onPress(shownAtMs)}
        className="flex-1 gap-0.5 p-3 active:bg-muted"
      >
        <View className="flex-row flex-wrap items-center gap-x-3">
          <Text className="shrink text-sm font-bold">{label}</Text>
          <Author name={authorName} role={authorRole} color={color} />
          {drawing && (
            <View accessible role="img" aria-label="With a drawing">
              <Icon as={CircleDashed} size={16} color="muted-foreground" />
            </View>
          )}
        </View>
        <Text className={isFixed ? 'text-muted-foreground line-through' : 'text-foreground'}>{text}</Text>
        {isFixed && <Text className="text-sm text-success-text">{describeFix(correction)}</Text>}
      </Pressable>
      <CorrectionMenu located={located} me={me} onEdit={() => onEdit(located)} />
      {may(me, 'check-off') && <FixedBox correction={correction} />}
    </Row>
  );
});
