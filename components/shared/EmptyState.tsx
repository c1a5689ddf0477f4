import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';

interface EmptyStateProps {
  icon: LucideIcon;
  title: string;
  detail: string;
  children?: ReactNode;
}

export function EmptyState({ icon, title, detail, children }: EmptyStateProps) {
  return (
    <View className="grow items-center justify-center gap-2 px-6 py-2">
      <Icon as={icon} size={48} color="muted-foreground" />
      <Text variant="heading" className="mt-2 text-center">
        {title}
      </Text>
      <Text className="max-w-sm text-center text-muted-foreground">{detail}</Text>
      {children && <View className="mt-4 gap-3">{children}</View>}
    </View>
  );
}
