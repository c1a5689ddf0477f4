import { View } from 'react-native';
import { Text } from '@/components/ui/text';

/** Marks what others have added or changed since it was last looked at. */
export function NewBadge({ label = 'New' }: { label?: string }) {
  return (
    <View testID="new" className="max-w-full self-start rounded-full bg-primary px-2.5 py-1">
      <Text className="text-xs font-semibold text-on-fill">{label}</Text>
    </View>
  );
}
