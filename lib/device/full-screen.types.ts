/**
 * Gives a video what room the system allows, and turns the screen for a wide one. `onLeave` is called when the
 * user leaves by the system's own means. Returns how to leave.
 */
export type EnterFullScreen = (isWide: boolean, onLeave: () => void) => () => void;
