/** Long enough for the next stroke of a scroll or the next tap of a word to begin. */
const QUIET_MS = 500;
/** A finger may rest on the screen, and a removed view never tells of its touch's end. */
const LONGEST_WAIT_MS = 5000;

let isTouched = false;
let changedAtMs = -Infinity;

function note({ nativeEvent }: { nativeEvent: { touches: ArrayLike<unknown> } }): void {
  isTouched = nativeEvent.touches.length > 0;
  changedAtMs = Date.now();
}

/** The props of the view that holds the whole app. */
export const TOUCH_WATCH = { onTouchStart: note, onTouchEnd: note, onTouchCancel: note };

/** For a step that cannot give way: resolves when nobody is touching the screen, or at once if so. */
export async function untouched(): Promise<void> {
  const giveUpAtMs = Date.now() + LONGEST_WAIT_MS;
  while ((isTouched || Date.now() < changedAtMs + QUIET_MS) && Date.now() < giveUpAtMs)
    await new Promise((resume) => setTimeout(resume, QUIET_MS / 5));
}
