import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { ScrollView } from 'react-native';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';

interface VideoMessageProps {
  icon: LucideIcon;
  message: string;
  children?: ReactNode;
}

/** Stands where the picture would be. */
export function VideoMessage({ icon, message, children }: VideoMessageProps) {
  return (
    <ScrollView
      className="absolute inset-0 bg-stage"
      contentContainerClassName="grow items-center justify-center gap-2 px-6 py-4"
    >
      <Icon as={icon} size={32} color="on-fill" />
      <Text role="status" className="max-w-sm text-center text-sm text-on-fill">
        {message}
      </Text>
      {children}
    </ScrollView>
  );
}
