/** Text over a video grows only so far, and is sized in pixels for a browser's sake, or it would hide the dancer. */
export const OVER_VIDEO = { maxFontSizeMultiplier: 1.4 };
