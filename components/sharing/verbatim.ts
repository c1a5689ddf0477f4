/** For a field whose text the keyboard must leave as it is typed. */
export const VERBATIM = { autoCapitalize: 'none', autoCorrect: false, spellCheck: false } as const;
