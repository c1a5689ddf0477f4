import type { FullScreen } from '@/components/player/use-full-screen';
import type { Size } from '@/lib/rules/drawing';

/** Of the window's height: what the video takes at first, and what it keeps while the list scrolls. */
const TALLEST_SHARE = 0.56;
const KEPT_SHARE = 0.33;
const TOOL_COLUMN = { width: 68, height: 224 };
/** As `Screen` has it. */
const WIDEST_SCREEN = 768;

/** The area's least height, how much taller it starts, and where the tools cost the video least. */
export function videoLayout(video: Size, window: Size, { isOn, isTurned }: FullScreen) {
  const heightAt = (width: number) => (width * video.height) / video.width;
  const width = Math.min(window.width, WIDEST_SCREEN);
  const tallest = TALLEST_SHARE * window.height;
  const hasRoomBeside = heightAt(width - TOOL_COLUMN.width) >= tallest;
  const full = Math.min(tallest, heightAt(width));
  const height = Math.min(full, Math.max(KEPT_SHARE * window.height, TOOL_COLUMN.height));
  return { height, extraHeight: full - height, hasToolColumn: isOn ? isTurned : hasRoomBeside && !isTurned };
}
