/**
 * On Android a timer waits for the next frame, which at 60 Hz makes 20 ms of work take 33. React Native calls
 * an idle callback as soon as nothing else waits.
 */
export const giveWay = () => new Promise<void>((resume) => requestIdleCallback(() => resume()));
