import { MOST_EARLIER_NOTES, type Note } from '@/types/feedback';

const isOthersText = (note: Note, authorId: string) => note.authorId !== authorId && note.text.trim() !== '';

/** What others wrote before, once this author has written over the present note. */
export function earlierTexts(present: Note | undefined, authorId: string): NonNullable<Note['earlier']> {
  if (!present) return [];
  const { authorId: otherId, authorName, text, updatedAt, earlier = [] } = present;
  const replaced = isOthersText(present, authorId)
    ? [{ authorId: otherId, authorName, text, updatedAt }]
    : [];
  return [...earlier.filter((each) => each.authorId !== authorId), ...replaced].slice(-MOST_EARLIER_NOTES);
}

/** A note that lists the texts that it replaces must list the present one. Both dates are from one clock. */
export const overlooksNote = ({ authorId, earlier }: Note, present: Note) =>
  !!earlier &&
  isOthersText(present, authorId) &&
  !earlier.some(
    (seen) =>
      seen.authorId === present.authorId && Date.parse(seen.updatedAt) >= Date.parse(present.updatedAt),
  );
