/** "A", "A and C", "A, C and E". Hermes has no `Intl.ListFormat`. */
export const listed = (items: string[]) =>
  [items.slice(0, -1).join(', '), items.at(-1)].filter(Boolean).join(' and ');
