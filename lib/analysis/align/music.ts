import { lengthMs } from '@/lib/counts/time';
import { clamp } from '@/lib/rules/clamp';
import type { Span } from '@/types/alignment';
import { meanOf } from '../dsp/series';
import { within, type Work } from '../work';
import { bestReach } from './edges';
import { arrowOf, findSpans, STEP_ROWS } from './music-spans';
import { ROW_MS, rowAt } from './pair';
import { floorOf, measureBands, measureTuning } from './signs';
import { durationMs, listenTo } from './sounds';
import { spreadOf } from './spread';

/** To refuse real music is worse than to accept talk, so a second look asks for less. */
const FAINT_BAR = 0.8;
/** What lies outside a span may be a weak part of the music, so only its weakest patches stand for the room. */
const PATCH_ROWS = 12;
const ROOM_SHARE = 1 / 3;
/** Where even those have this share of the music's tuning, there is no room to be heard. */
const MOST_ROOM_TUNING = 0.3;
/** Where music and room differ by less than this, the edges count for less. */
const LEAST_CONTRAST = 0.5;
/** Music goes on while it has come this share of the way from the room's signs to its own. */
const STILL_PLAYING = 0.4;
/** In rows of the room: what ends the music, and what it may lose and still reach an end of the sound. */
const PAUSE_ROWS = 40;
const BENEFIT_OF_DOUBT = 6;
/** Better some room noise than a lost first note. */
const MARGIN_MS = 500;

/** What each row says for music: about −1 in the room. The first sign is the tuning, of which a room has none. */
function weighRows(signs: Float32Array[], from: number, to: number): Float32Array {
  const rows = signs[0]!.length;
  const music = signs.map((sign) => meanOf(sign, from, to));
  const spreads = signs.map((sign) => spreadOf(sign) || Infinity);
  const outside = Array.from({ length: Math.ceil(rows / PATCH_ROWS) }, (_, at) =>
    Math.min(at * PATCH_ROWS, rows - PATCH_ROWS),
  )
    .filter((row) => row < Math.max(1, from) || row >= Math.min(rows - PATCH_ROWS, to))
    .map((row) => signs.map((sign) => meanOf(sign, row, row + PATCH_ROWS)))
    .map((means) => ({ means, strength: meanOf(means.map((mean, at) => mean / spreads[at]!)) }))
    .sort((one, other) => one.strength - other.strength);
  const weakest = outside.slice(0, Math.ceil(outside.length * ROOM_SHARE));

  const rooms = signs.map((_, at) => meanOf(weakest.map(({ means }) => means[at]!)));
  const isRoom = clamp(2 - (2 * rooms[0]!) / (MOST_ROOM_TUNING * music[0]!) || 0, 0, 1);

  const gains = new Float32Array(rows);
  let roomGain = 0;
  for (const [at, sign] of signs.entries()) {
    const room = at === 0 ? 0 : rooms[at]!;
    const rise = Math.max(0, music[at]! - room);
    const weight = (isRoom * rise) / spreads[at]! ** 2;
    roomGain += weight * STILL_PLAYING * rise;
    for (let row = 0; row < rows; row++) gains[row]! += weight * (sign[row]! - room - STILL_PLAYING * rise);
  }
  return gains.map((gain) => gain / Math.max(LEAST_CONTRAST, roomGain));
}

/** The longest span of a sound in which any music plays. Null for talk, noise and silence. */
export function* findMusic(samples: Float32Array): Work<Span | null> {
  const { notes } = yield* within(0, 0.6, listenTo(samples));
  const tuning = yield* within(0.6, 0.6, measureTuning(notes));
  const bands = yield* within(0.6, 0.7, measureBands(samples));
  const clear = yield* within(0.7, 0.9, findSpans(tuning, bands));
  const spans = clear.length > 0 ? clear : yield* within(0.9, 1, findSpans(tuning, bands, FAINT_BAR));
  const [span] = spans.sort((one, other) => lengthMs(other) - lengthMs(one));
  if (!span) return null;

  const [from, to] = [rowAt(span.fromMs), rowAt(span.toMs)];
  const [x, y] = arrowOf(tuning, from, to);
  const floors = [];
  for (const band of bands) floors.push(yield* within(1, 1, floorOf(band)));
  const inTune = floors[0]!.map((_, row) => x * tuning.x[row]! + y * tuning.y[row]!);
  const gains = weighRows([inTune, ...floors], from, to);
  const middle = (from + to) >> 1;
  const first = from + Math.min(2 * STEP_ROWS, middle - from);
  const last = to - Math.min(2 * STEP_ROWS, to - middle);
  const before = bestReach(gains.slice(0, first).reverse(), BENEFIT_OF_DOUBT, PAUSE_ROWS);
  const after = bestReach(gains.subarray(last), BENEFIT_OF_DOUBT, PAUSE_ROWS);
  return {
    fromMs: Math.max(0, (first - before) * ROW_MS - MARGIN_MS),
    toMs: Math.min(durationMs(samples), (last + after) * ROW_MS + MARGIN_MS),
  };
}
