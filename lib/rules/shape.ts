import type { Size } from './drawing';

/** A square video is laid out as a wide one. */
export const isPortrait = ({ width, height }: Size) => height > width;
