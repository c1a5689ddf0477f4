/** Every colour of the app, as HSL. Tailwind's classes and `useColors` both come from here. */
const light = {
  background: '0 0% 100%',
  foreground: '240 10% 3.9%',
  card: '0 0% 100%',
  muted: '240 4.8% 95.9%',
  'muted-foreground': '240 3.8% 42%',
  border: '240 5.9% 90%',
  /** The edge of a field or a checkbox, which must stand out by itself. */
  input: '240 3.8% 58%',
  /** For shapes and icons. Under white text it is too pale, so fills take `primary`. */
  accent: '261 90% 66%',
  primary: '262 84% 58%',
  'primary-pressed': '262 70% 48%',
  'primary-text': '262 84% 52%',
  'on-fill': '0 0% 100%',
  success: '142 71% 45%',
  'success-text': '142 72% 25%',
  warning: '38 92% 50%',
  'warning-text': '26 90% 31%',
  danger: '0 84% 60%',
  'danger-fill': '0 72% 48%',
  'danger-text': '0 74% 41%',
  /** Behind video and dialogs, in both schemes. */
  stage: '240 10% 3.9%',
  /** For drawing on a picture. */
  ink: '54 100% 55%',
  dancer: '262 84% 52%',
  side: '201 96% 30%',
  teacher: '335 78% 42%',
  /** For a second person in a role. */
  'author-0': '175 77% 26%',
  'author-1': '17 88% 40%',
  'author-2': '86 78% 27%',
  'part-0': '261 90% 66%',
  'part-1': '175 77% 36%',
  'part-2': '25 95% 53%',
  'part-3': '217 91% 60%',
  'part-4': '330 81% 60%',
  'part-5': '85 78% 36%',
};

const dark: typeof light = {
  ...light,
  background: '240 10% 3.9%',
  foreground: '0 0% 98%',
  card: '240 10% 5.9%',
  muted: '240 3.7% 15%',
  'muted-foreground': '240 5% 66%',
  border: '240 3.7% 20%',
  input: '240 3.8% 42%',
  'primary-text': '258 92% 77%',
  'success-text': '142 69% 58%',
  'warning-text': '43 96% 56%',
  'danger-text': '0 91% 71%',
  stage: '0 0% 0%',
  dancer: '258 92% 77%',
  side: '198 93% 60%',
  teacher: '329 86% 70%',
  'author-0': '172 66% 50%',
  'author-1': '27 96% 61%',
  'author-2': '83 78% 55%',
};

export const palettes = { light, dark };
export type ColorName = keyof typeof light;

const PART_COLORS = 6;
export const partColorName = (partIndex: number) => `part-${partIndex % PART_COLORS}` as ColorName;
