import type { LucideIcon } from 'lucide-react-native';
import { Pressable, type PressableProps } from 'react-native';
import { cn } from '@/components/ui/cn';
import { Icon } from '@/components/ui/icon';
import { Text } from '@/components/ui/text';

/** Captions are repeated in the label for a screen reader, and must fit a column beside the video. */
const LARGEST_CAPTION_SCALE = 1.2;

interface PlayerButtonProps extends Omit<PressableProps, 'children'> {
  label: string;
  /** Or a few characters in its place. */
  icon: LucideIcon | string;
  /** One word under the icon. */
  caption?: string;
  isLit?: boolean;
}

/** A control of the player, which is dark in both schemes. */
export function PlayerButton({ label, icon, caption, isLit, className, ...props }: PlayerButtonProps) {
  return (
    <Pressable
      role="button"
      aria-label={label}
      className={cn(
        'min-h-11 min-w-11 items-center justify-center rounded-xl web:select-none',
        isLit ? 'bg-primary active:bg-primary-pressed' : 'bg-transparent active:bg-on-fill/20',
        props.disabled ? 'opacity-50' : 'opacity-100',
        className,
      )}
      {...props}
    >
      {typeof icon === 'string' ? (
        <Text allowFontScaling={false} className="text-[17px] font-bold leading-[22px] text-on-fill">
          {icon}
        </Text>
      ) : (
        <Icon as={icon} size={22} color="on-fill" />
      )}
      {caption !== undefined && (
        <Text
          numberOfLines={1}
          maxFontSizeMultiplier={LARGEST_CAPTION_SCALE}
          className="text-[12px] leading-[16px] text-on-fill"
        >
          {caption}
        </Text>
      )}
    </Pressable>
  );
}
