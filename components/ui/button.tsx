import { cva } from 'class-variance-authority';
import type { LucideIcon } from 'lucide-react-native';
import { Pressable, type PressableProps } from 'react-native';
import type { ColorName } from '@/lib/theme/palette';
import { useColors } from '@/lib/theme/use-colors';
import { cn } from './cn';
import { Icon } from './icon';
import { Text } from './text';

const buttonStyles = cva(
  'min-h-12 max-w-full flex-row items-center justify-center gap-2 rounded-lg web:select-none',
  {
    variants: {
      variant: {
        primary: 'bg-primary active:bg-primary-pressed',
        outline: 'border border-border bg-card active:bg-muted',
        ghost: 'active:bg-muted',
        /** One of a list of rare actions, at the foot of a screen or card. */
        row: 'justify-start gap-3 rounded-none border-t border-border active:bg-muted',
        danger: 'bg-danger-fill active:opacity-80',
      },
    },
  },
);

const CONTENT_COLORS = {
  primary: 'on-fill',
  outline: 'foreground',
  ghost: 'foreground',
  row: 'foreground',
  danger: 'on-fill',
} satisfies Record<string, ColorName>;

export interface ButtonProps extends Omit<PressableProps, 'children'> {
  /** Shown, or only read out where `isIconOnly`. */
  label: string;
  icon?: LucideIcon;
  isIconOnly?: boolean;
  variant?: keyof typeof CONTENT_COLORS;
}

export function Button({ label, icon, isIconOnly, variant = 'primary', className, ...props }: ButtonProps) {
  const color = CONTENT_COLORS[variant];
  const colors = useColors();
  return (
    <Pressable
      role="button"
      aria-label={label}
      className={cn(
        buttonStyles({ variant }),
        isIconOnly ? 'min-w-12' : 'py-2',
        !isIconOnly && (variant === 'row' ? 'px-1' : 'px-4'),
        props.disabled ? 'opacity-50' : 'opacity-100',
        className,
      )}
      {...props}
    >
      {icon && <Icon as={icon} color={color} size={isIconOnly ? 24 : 20} />}
      {!isIconOnly && (
        <Text
          className={cn('shrink font-medium', variant === 'row' ? 'text-left' : 'text-center')}
          style={{ color: colors[color] }}
        >
          {label}
        </Text>
      )}
    </Pressable>
  );
}
