import { View } from 'react-native';
import { Text } from '@/components/ui/text';
import { sizeText } from '@/lib/rules/size';

export function Total({ bytes, detail }: { bytes: number | null | undefined; detail: string }) {
  return (
    <View className="items-center py-3">
      <Text testID="storage-total" className="text-4xl font-bold tabular-nums">
        {typeof bytes === 'number' ? sizeText(bytes) : '…'}
      </Text>
      <Text className="text-center text-muted-foreground">{detail}</Text>
    </View>
  );
}
