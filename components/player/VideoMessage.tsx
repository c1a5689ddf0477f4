import type { LucideIcon } from 'lucide-react-native';
import type { ReactNode } from 'react';
import { ScrollView } from 'react-native';
import { cn } from '@/components/ui/cn';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';
import { OVER_VIDEO } from './over-video';

interface VideoMessageProps {
  icon: LucideIcon;
  message: string;
  /** Along the lower edge of a picture that stays in view. */
  isCaption?: boolean;
  children?: ReactNode;
}

/** Stands where the picture would be. */
export function VideoMessage({ icon, message, isCaption, children }: VideoMessageProps) {
  return (
    <ScrollView
      className={cn('absolute inset-x-0 bottom-0', isCaption ? 'max-h-full bg-stage/80' : 'top-0 bg-stage')}
      contentContainerClassName="grow items-center justify-center gap-2 p-2"
    >
      {!isCaption && <Icon as={icon} size={32} color="on-fill" />}
      <Text
        role="status"
        {...OVER_VIDEO}
        className="max-w-sm text-center text-[14px] leading-[19px] text-on-fill"
      >
        {message}
      </Text>
      {children}
    </ScrollView>
  );
}
