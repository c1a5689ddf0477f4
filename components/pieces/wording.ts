import { format } from 'date-fns';
import { listed } from '@/lib/rules/wording';
import { KEPT_DAYS } from '@/types/api/deleted';

/** "1 run", "3 runs" */
export const counted = (count: number, noun: string) => `${count} ${noun}${count === 1 ? '' : 's'}`;

/** "Fri 8 Jan 2027" */
export const formatDay = (date: Date) => format(date, 'EEE d MMM yyyy');

export const CAN_BE_UNDONE = `For ${KEPT_DAYS} days, the owner can bring back what has reached the server, from Recently deleted.`;

/** What a deletion takes with it. Nouns with a count of 0 are left out. */
export function describeDeletion(
  things: string[],
  counts: Record<string, number>,
  isShared: boolean,
): string {
  const items = [
    ...things,
    ...Object.entries(counts).flatMap(([noun, count]) => (count > 0 ? [counted(count, noun)] : [])),
  ];
  return `This deletes ${listed(items)}${isShared ? `, for everyone it is shared with. ${CAN_BE_UNDONE}` : '.'} Your originals in Photos and Files stay.`;
}
