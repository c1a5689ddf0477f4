import type { Place, Span, Stretch } from '@/types/alignment';

/** The walk on and the bow belong to a take. */
export const AROUND_THE_MUSIC_MS = 5000;

type Line = Pick<Stretch, 'offsetMs' | 'rate'>;

/** Along one line, whether or not the music plays there. */
export const songTimeOn = ({ offsetMs, rate }: Line, videoTimeMs: number) => offsetMs + rate * videoTimeMs;

export const videoTimeOn = ({ offsetMs, rate }: Line, songTimeMs: number) => (songTimeMs - offsetMs) / rate;

/** The first whole millisecond of video that is not before a song time, so that a seek there reads its label. */
export function seekTimeOn(line: Line, songTimeMs: number): number {
  const nearest = Math.round(videoTimeOn(line, songTimeMs));
  return songTimeOn(line, nearest) < songTimeMs ? nearest + 1 : nearest;
}

/** A seam belongs to the stretch that it starts. */
export const stretchAt = ({ stretches }: Place, videoTimeMs: number) =>
  stretches.findLast(({ fromMs, toMs }) => fromMs <= videoTimeMs && videoTimeMs <= toMs);

/** Undefined where the music does not play. */
export function toSongTimeMs(place: Place, videoTimeMs: number): number | undefined {
  const stretch = stretchAt(place, videoTimeMs);
  return stretch && songTimeOn(stretch, videoTimeMs);
}

/** Where to seek for a song time. Undefined where that part of the song was not filmed. */
export function toVideoTimeMs(place: Place, songTimeMs: number): number | undefined {
  const stretch = place.stretches.find((each) => stretchAt(place, seekTimeOn(each, songTimeMs)) === each);
  return stretch && seekTimeOn(stretch, songTimeMs);
}

export const straight = (stretch: Stretch): Place => ({ stretches: [stretch] });

export const lengthMs = ({ fromMs, toMs }: Span) => toMs - fromMs;

/** From the first music to the last, pauses included. */
export const spanOf = ({ stretches }: Place): Span => ({
  fromMs: stretches[0]!.fromMs,
  toMs: stretches.at(-1)!.toMs,
});

export const longestStretch = ({ stretches }: Place) =>
  stretches.reduce((longest, each) => (lengthMs(each) > lengthMs(longest) ? each : longest));

/** "0:12.4" */
export function formatTenths(timeMs: number): string {
  const tenths = Math.round(Math.max(0, timeMs) / 100);
  return `${Math.floor(tenths / 600)}:${((tenths % 600) / 10).toFixed(1).padStart(4, '0')}`;
}

/** "3:07" */
export const formatSeconds = (timeMs: number) => formatTenths(Math.floor(timeMs / 1000) * 1000).slice(0, -2);
