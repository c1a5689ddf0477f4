// A server signs a text with its sender's name. One that came in a piece file shows its writer's name as well.

const LONGEST_NAME = 60;
const VIA = / \(via .*\)$/s;

export const isQuoted = (authorName: string) => VIA.test(authorName);

/** "Tess (via Dana)" */
export const quotedName = (authorName: string, senderName: string) =>
  `${authorName.replace(VIA, '').slice(0, LONGEST_NAME)} (via ${senderName})`;
