import type { ColorName } from '@/lib/theme/palette';
import type { Located } from '@/stores/corrections';

/** An open correction on the scrubber. */
export interface Mark {
  id: string;
  timeMs: number;
  color: ColorName;
  /** It is from an earlier run. */
  isHollow?: boolean;
}

export const marksOf = <Each extends Located>(
  all: Each[],
  timeOf: (each: Each) => number | undefined,
): Mark[] =>
  all.flatMap((each) => {
    const timeMs = timeOf(each);
    return each.correction.isFixed || timeMs === undefined
      ? []
      : [{ id: each.correction.id, timeMs, color: each.color }];
  });
