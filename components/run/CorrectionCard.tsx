import type { ReactNode } from 'react';
import { Pressable, View } from 'react-native';
import { Row } from '@/components/ui/row';
import { Text } from '@/components/ui/text';
import { useColors } from '@/lib/theme/use-colors';
import type { Located } from '@/stores/corrections';
import { Author } from './Author';

interface CorrectionCardProps {
  located: Pick<Located, 'correction' | 'label' | 'color'>;
  testID: string;
  onPress?: () => void;
  /** Beside the author. */
  signs?: ReactNode;
  /** Under the words. */
  remark?: ReactNode;
  /** Controls at its right edge. */
  children?: ReactNode;
}

/** A correction's count, author and words, in its author's colour. */
export function CorrectionCard({ located, testID, onPress, signs, remark, children }: CorrectionCardProps) {
  const { correction, label, color } = located;
  const { text, isFixed, authorName, authorRole } = correction;
  return (
    <Row testID={testID} className="flex-row gap-0 overflow-hidden p-0">
      <View className="w-1" style={{ backgroundColor: useColors()[color] }} />
      <Pressable
        role={onPress && 'button'}
        disabled={!onPress}
        onPress={onPress}
        className="flex-1 gap-0.5 p-3 active:bg-muted"
      >
        <View className="flex-row flex-wrap items-center gap-x-3">
          <Text className="shrink text-sm font-bold">{label}</Text>
          <Author name={authorName} role={authorRole} color={color} />
          {signs}
        </View>
        <Text className={isFixed ? 'text-muted-foreground line-through' : 'text-foreground'}>{text}</Text>
        {remark}
      </Pressable>
      {children}
    </Row>
  );
}
