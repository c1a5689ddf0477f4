import fc from 'fast-check';
import { placeByHand, stepBeat } from '@/lib/counts/by-hand';
import { locateCorrection } from '@/lib/counts/corrections';
import { planFrames } from '@/lib/counts/frames';
import { nearestBeat } from '@/lib/counts/beats';
import { countAt, countOfBeat, formatCount } from '@/lib/counts/labels';
import { placeAt, withNudge } from '@/lib/counts/placement';
import { straight, toSongTimeMs, toVideoTimeMs } from '@/lib/counts/time';
import { countInVideo, neighbourCountMs, pinAt, timelineOf } from '@/lib/counts/timeline';
import { Refusal } from '@/lib/rules/errors';
import { placementSchema } from '@/types/run';

const SEEDED = { seed: 20270106, numRuns: 300 };
const ID = '6f1c1d52-51b0-4d0c-9d55-0a4f0f6b7c11';
const VIDEO_MS = 200_000;

/** Uneven beats; B has a pickup and ends on a short eight. */
const map = {
  beatsMs: Array.from({ length: 160 }, (_, beat) => 400 + 487 * beat + ((beat * 7) % 13)),
  parts: [
    { label: 'A', startBeat: 0, countOneBeat: 0 },
    { label: 'B', startBeat: 48, countOneBeat: 50 },
    { label: 'C', startBeat: 93, countOneBeat: 93 },
  ],
  accents: [{ timeMs: 30_111, kind: 'hit', strength: 1 }],
  isEdited: false,
};
const song = { id: 'song', map, file: { durationMs: 80_000 } };
const video = { durationMs: VIDEO_MS, pictureFromMs: 0, pictureToMs: VIDEO_MS };
const runAt = (placement) => ({ video, placement, alignment: { songId: 'song', confidence: 1 } });
const guessAt = (rate) => placeAt(straight({ offsetMs: 7000, rate, fromMs: 3000, toMs: 9000 }), ID);
const guess = runAt(guessAt(1));

const beats = fc.integer({ min: 0, max: map.beatsMs.length - 1 });
const videoTimes = fc.double({ min: 0, max: 40_000, noNaN: true });
const rates = fc.double({ min: 0.5, max: 1.2, noNaN: true });
const moment = (videoTimeMs, beat) => ({ videoTimeMs, songTimeMs: map.beatsMs[beat], isAfterBreak: false });
const readAt = (placement, timeMs) => countInVideo(timelineOf(song, runAt(placement)), timeMs);

describe('placing by hand', () => {
  const byHand = (run, ...moments) => placeByHand(run, moments, { fromMs: 0, toMs: VIDEO_MS }, ID);

  test('a named moment reads its name, over the whole video, with the nudge counted from there', () => {
    fc.assert(
      fc.property(videoTimes, beats, rates, (timeMs, beat, rate) => {
        const placement = byHand(runAt(withNudge(guessAt(rate), 700)), moment(timeMs, beat));
        expect(readAt(placement, timeMs)).toEqual(countOfBeat(map, beat));
        expect(placement).toMatchObject({ id: ID, isByHand: true, nudgeMs: 0 });
        expect(placement.stretches).toMatchObject([{ rate, fromMs: 0, toMs: VIDEO_MS }]);
        expect(placementSchema.safeParse(placement).success).toBe(true);
      }),
      SEEDED,
    );
  });

  test('a second moment sets the speed in either order, and every beat then lies where it was filmed', () => {
    const early = fc.integer({ min: 0, max: 60 });
    const late = fc.integer({ min: 80, max: 159 });
    fc.assert(
      fc.property(videoTimes, rates, early, late, fc.boolean(), (startMs, rate, one, other, isReversed) => {
        const filmed = (beat) => moment(startMs + map.beatsMs[beat] / rate, beat);
        const [first, second] = isReversed ? [other, one] : [one, other];
        const placement = byHand(guess, filmed(first), filmed(second));
        expect(placement.stretches).toMatchObject([{ rate: expect.closeTo(rate, 9) }]);
        for (const beat of [0, first, second, 159]) {
          expect(readAt(placement, filmed(beat).videoTimeMs)).toEqual(countOfBeat(map, beat));
        }
      }),
      SEEDED,
    );
  });

  test.each([
    ['has the music go backwards', moment(15_000, 0)],
    ['has the music stand still', moment(15_000, 8)],
    ['has the music far too fast', moment(15_000, 150)],
    ['is too close to say anything of the speed', moment(7000, 12)],
  ])('a second moment that %s is refused', (_, second) => {
    expect(() => byHand(guess, moment(5000, 8), second)).toThrow(Refusal);
  });

  test('a correction stays within half a beat of its moment in the video', () => {
    fc.assert(
      fc.property(fc.integer({ min: 10_000, max: 30_000 }), beats, (timeMs, beat) => {
        const before = runAt({ ...byHand(guess, moment(0, 0)), id: 'before' });
        const pin = { runId: 'run', ...pinAt(timelineOf(song, before), timeMs) };
        const { videoTimeMs } = locateCorrection(
          song,
          { run: runAt(byHand(before, moment(timeMs, beat))) },
          pin,
        );
        expect(Math.abs(videoTimeMs - pin.videoTimeMs)).toBeLessThanOrEqual(252);
      }),
      SEEDED,
    );
  });
});

describe('choosing a count to name', () => {
  const stepped = (beat, unit, direction) => {
    const next = stepBeat(map, beat, unit, direction);
    return next === undefined ? undefined : formatCount(countOfBeat(map, next));
  };

  test.each([
    [11, 'part', 1, 'B · 1 · 1'],
    [11, 'part', -1, undefined],
    [11, 'eight', -1, 'A · 1 · 4'],
    [7, 'count', 1, 'A · 2 · 1'],
    [47, 'count', 1, undefined],
    [40, 'eight', 1, undefined],
    [50, 'count', -1, undefined],
    [88, 'eight', 1, 'B · 6 · 3'],
  ])('from beat %i, a step of one %s (%i) gives %s', (beat, unit, direction, label) => {
    expect(stepped(beat, unit, direction)).toBe(label);
  });

  test('no steps lead to a pickup or out of the song', () => {
    const step = fc.tuple(fc.constantFrom('part', 'eight', 'count'), fc.constantFrom(1, 1, -1));
    fc.assert(
      fc.property(fc.array(step, { maxLength: 40, size: 'max' }), (steps) => {
        const beat = steps.reduce((at, [unit, direction]) => stepBeat(map, at, unit, direction) ?? at, 0);
        expect(map.beatsMs[beat]).toBeDefined();
        expect(countOfBeat(map, beat).count).not.toBeNull();
      }),
      SEEDED,
    );
  });
});

describe('the counts over a video', () => {
  const offsets = fc.double({ min: -8000, max: 30_000, noNaN: true });
  const placements = fc
    .record({ offsetMs: offsets, rate: rates, fromMs: fc.nat(9000) })
    .map((place) => placeAt(straight({ ...place, toMs: place.fromMs + 30_000 }), ID));

  test('every frame reads its own label, also at the edges of the music', () => {
    fc.assert(
      fc.property(placements, (placement) => {
        const frames = planFrames(map, runAt(placement));
        expect(frames).not.toEqual([]);
        expect(frames.map((frame) => readAt(placement, frame.videoTimeMs))).toEqual(
          frames.map((f) => f.count),
        );
      }),
      SEEDED,
    );
  });

  test('there is no label before the music, after it, or past the end of the song', () => {
    const take = placeAt(straight({ offsetMs: 10_000, rate: 1, fromMs: 5000, toMs: 20_000 }), ID);
    expect([4000, 21_000].map((timeMs) => readAt(take, timeMs))).toEqual([undefined, undefined]);
    const whole = placeByHand(guess, [moment(10_000, 0)], { fromMs: 0, toMs: VIDEO_MS }, ID);
    expect([9000, 95_000].map((timeMs) => readAt(whole, timeMs))).toEqual([undefined, undefined]);
  });

  test('stepping visits each count once, and stepping back undoes it', () => {
    fc.assert(
      fc.property(placements, (placement) => {
        const timeline = timelineOf(song, runAt(placement));
        const [first, second, third] = timeline.countTimesMs;
        expect(neighbourCountMs(timeline, first, 1)).toBe(second);
        expect(neighbourCountMs(timeline, third, -1)).toBe(second);
        expect(neighbourCountMs(timeline, second + 90, -1)).toBe(second);
        expect(neighbourCountMs(timeline, first, -1)).toBeUndefined();
      }),
      SEEDED,
    );
  });

  test('going to a correction reads its label, wherever it was pinned', () => {
    fc.assert(
      fc.property(placements, videoTimes, (placement, timeMs) => {
        const timeline = timelineOf(song, runAt(placement));
        const { songTimeMs } = pinAt(
          timeline,
          timeline.countTimesMs[nearestBeat(timeline.countTimesMs, timeMs)],
        );
        const goneToMs = toVideoTimeMs(timeline, songTimeMs);
        expect(readAt(placement, goneToMs)).toEqual(countAt(map, songTimeMs));
        expect(toSongTimeMs(timeline, goneToMs) - songTimeMs).toBeLessThan(2);
      }),
      SEEDED,
    );
  });
});
