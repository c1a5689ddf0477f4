import { runInStretches } from './2-run';
import type { FormatStep } from './step';

/** From what 0.1.0 stored. */
export const format2: FormatStep = {
  run: runInStretches,
};
