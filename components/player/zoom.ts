import { clamp } from '@/lib/rules/clamp';
import type { Size } from '@/lib/rules/drawing';
import type { Point } from '@/types/drawing';

const CLOSEST_SCALE = 6;

/** How a picture is enlarged, and how far its middle lies from the area's, in pixels. */
export interface Zoom extends Point {
  scale: number;
}

export const NO_ZOOM: Zoom = { scale: 1, x: 0, y: 0 };

/** The size at which a whole picture fits the area. */
export function fitted(picture: Size, area: Size): Size {
  const scale = Math.min(area.width / picture.width, area.height / picture.height);
  return { width: scale * picture.width, height: scale * picture.height };
}

/** A picture is never moved further than to its own edge. */
export function withinArea({ scale, x, y }: Zoom, picture: Size, area: Size): Zoom {
  const within = (shift: number, side: keyof Size) => {
    const slack = Math.max(0, (scale * picture[side] - area[side]) / 2);
    return clamp(shift, -slack, slack);
  };
  return { scale, x: within(x, 'width'), y: within(y, 'height') };
}

/** What is under the fingers stays there. */
export function pinched(zoom: Zoom, factor: number, fingers: Point, area: Size): Zoom {
  const scale = clamp(zoom.scale * factor, 1, CLOSEST_SCALE);
  const shift = (before: number, fromMiddle: number) =>
    fromMiddle - ((fromMiddle - before) * scale) / zoom.scale;
  return {
    scale,
    x: shift(zoom.x, fingers.x - area.width / 2),
    y: shift(zoom.y, fingers.y - area.height / 2),
  };
}

/** The point of the upright, unmirrored picture that lies under a finger. */
export function pointUnder(finger: Point, zoom: Zoom, isMirrored: boolean, picture: Size, area: Size): Point {
  const x = (finger.x - area.width / 2 - zoom.x) / (zoom.scale * picture.width);
  const y = (finger.y - area.height / 2 - zoom.y) / (zoom.scale * picture.height);
  return { x: clamp(0.5 + (isMirrored ? -x : x), 0, 1), y: clamp(0.5 + y, 0, 1) };
}
