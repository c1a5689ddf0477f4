import CircleAlert from 'lucide-react-native/icons/circle-alert';
import CircleCheck from 'lucide-react-native/icons/circle-check';
import Info from 'lucide-react-native/icons/info';
import TriangleAlert from 'lucide-react-native/icons/triangle-alert';
import type { ReactNode } from 'react';
import { View } from 'react-native';
import { cn } from './cn';
import { Icon } from './icon';
import { Text } from './text';
import { TONES, type Tone } from './tones';

const ICONS = {
  neutral: Info,
  accent: Info,
  success: CircleCheck,
  warning: TriangleAlert,
  danger: CircleAlert,
};

interface NoticeProps {
  tone: Tone;
  title: string;
  /** What to do next. */
  detail?: string;
  /** One short button, beside the words. */
  action?: ReactNode;
  children?: ReactNode;
}

export function Notice({ tone, title, detail, action, children }: NoticeProps) {
  const { ground, text, color } = TONES[tone];
  return (
    <View role={tone === 'danger' ? 'alert' : 'status'} className={cn('gap-3 rounded-lg p-3', ground)}>
      <View className={cn('flex-row gap-2', action && 'items-center')}>
        <View className="pt-0.5">
          <Icon as={ICONS[tone]} color={color} />
        </View>
        <View className="flex-1 gap-1">
          <Text className={cn('font-semibold', text)}>{title}</Text>
          {detail ? <Text className="text-sm">{detail}</Text> : null}
        </View>
        {action}
      </View>
      {children}
    </View>
  );
}
