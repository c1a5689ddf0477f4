import { say } from '@/lib/device/speech';
import { clamp } from '@/lib/rules/clamp';
import { COUNT_IN, type Plan } from './plan';
import { countInStep } from './timeline';

/** A voice takes about this long to reach a word's vowel, which is where its beat is heard. */
const VOICE_LEAD_MS = 120;
/** A word at the voice's own pace. */
const WORD_MS = 500;
const FASTEST_RATE = 1.5;

/** Gives a function to call as the sound plays, which says each word of one count-in once. */
export function createCountInVoice() {
  let lastStep = -1;
  return (plan: Plan, playedMs: number, speed: number): void => {
    const step = countInStep(plan, playedMs + VOICE_LEAD_MS * speed);
    if (step <= lastStep) return;
    lastStep = step;
    const beatMs = (plan.countInMs[1]! - plan.countInMs[0]!) / speed;
    say(String(COUNT_IN[step]), clamp(WORD_MS / beatMs, 1, FASTEST_RATE));
  };
}
