import { View, type ViewProps } from 'react-native';
import { cn } from '@/components/ui/cn';
import { lengthMs } from '@/lib/counts/time';
import { clamp } from '@/lib/rules/clamp';
import type { Span } from '@/types/alignment';

/** How far along a bar that stands for `bar` a time lies. */
export const percentAlong = (bar: Span, timeMs: number) =>
  100 * clamp((timeMs - bar.fromMs) / Math.max(1, lengthMs(bar)), 0, 1);

interface SpanFillProps extends ViewProps {
  /** What its parent's width stands for. */
  bar: Span;
  span: Span;
  color?: string;
}

/** Fills as much of a bar as a span of time covers. */
export function SpanFill({ bar, span, color, className, ...props }: SpanFillProps) {
  return (
    <View
      className={cn('absolute inset-y-0', className)}
      style={{
        left: `${percentAlong(bar, span.fromMs)}%`,
        right: `${100 - percentAlong(bar, span.toMs)}%`,
        ...(color && { backgroundColor: color }),
      }}
      {...props}
    />
  );
}
