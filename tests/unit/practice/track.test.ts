import { beatsOfPart } from '@/lib/counts/eights';
import {
  CLICK_LEAD_MS,
  CLICK_MS,
  CLICK_TONES,
  SAMPLES_PER_MS,
  TRACK_SAMPLE_RATE,
} from '@/lib/practice/clicks';
import { planPractice } from '@/lib/practice/plan';
import { BLOCK_MS, renderTrack } from '@/lib/practice/render';
import { readoutAt, topMs } from '@/lib/practice/timeline';
import { encodeWav } from '@/lib/media/wav';

const DURATION_MS = 70_000;
/** A at 120 BPM; then, at 150 BPM, B across a block's edge with two beats of pickup, and C to the end. */
const beatsMs = Array.from({ length: 160 }, (_, beat) => (beat <= 48 ? 400 + 500 * beat : 5200 + 400 * beat));
const map = {
  beatsMs,
  parts: [
    { label: 'A', startBeat: 0, countOneBeat: 0 },
    { label: 'B', startBeat: 48, countOneBeat: 50 },
    { label: 'C', startBeat: 82, countOneBeat: 82 },
  ],
  accents: [],
  isEdited: false,
};
const ALL_ON = { partIndex: 1, hasClick: true, hasCountIn: true, clickVolume: 0.8 };
function plan(choices = {}, songMap = map) {
  const { partIndex, ...others } = { ...ALL_ON, ...choices };
  const loop = songMap && partIndex !== null ? beatsOfPart(songMap, partIndex) : null;
  return planPractice(songMap, DURATION_MS, { loop, ...others });
}

const silence = () => 0;
/** Each sample says which millisecond of the song it is from. */
const clock = (sample) => Math.floor(sample / SAMPLES_PER_MS) % 30_011;

async function render({ recipe }, sampleAt = silence, rounds = Math.min(recipe.rounds, 21)) {
  const parts = [];
  const blocksRead = [];
  const progress = [];
  await renderTrack(
    { ...recipe, rounds },
    {
      async readBlock(index) {
        blocksRead.push(index);
        const length = Math.max(0, Math.min(BLOCK_MS, DURATION_MS - index * BLOCK_MS)) * SAMPLES_PER_MS;
        return new Int16Array(length).map((_, at) => sampleAt(index * BLOCK_MS * SAMPLES_PER_MS + at));
      },
      append: async (bytes) => void parts.push(Buffer.from(bytes)),
      onProgress: (value) => progress.push(value),
    },
  );
  const file = Buffer.concat(parts);
  const sound = new Int16Array(Uint8Array.from(file.subarray(44)).buffer);
  const at = (playedMs) => sound[(playedMs - recipe.leadFromMs) * SAMPLES_PER_MS];
  return { file, sound, at, blocksRead, progress, parts };
}

/** The tones in a track whose music is silent, by their zero crossings. */
function clicksIn(sound, leadFromMs) {
  const clicks = [];
  for (let at = 0; at < sound.length; at++) {
    if (sound[at] === 0) continue;
    const tone = sound.subarray(at, at + 20 * SAMPLES_PER_MS);
    const rises = tone.filter((sample, index) => sample > 0 && !(tone[index - 1] > 0)).length;
    clicks.push({
      timeMs: leadFromMs + CLICK_LEAD_MS + Math.floor(at / SAMPLES_PER_MS),
      hz: rises * 50,
      peak: Math.max(...tone),
    });
    at += CLICK_MS * SAMPLES_PER_MS;
  }
  return clicks;
}

describe('a loop', () => {
  const roundMs = beatsMs[82] - beatsMs[48];

  test('counts in to the first 1 at the opening tempo, over the pickups, then clicks on every beat for 21 rounds, accented on 1', async () => {
    const loop = plan();
    const clicks = clicksIn((await render(loop)).sound, loop.recipe.leadFromMs);
    const rounds = Array.from({ length: 21 }, (_, round) =>
      beatsMs.slice(48, 82).map((ms) => ms + round * roundMs),
    );
    expect(clicks.map(({ timeMs }) => timeMs)).toEqual([
      23_200,
      23_700,
      24_200,
      24_700,
      ...rounds.flat().slice(2),
    ]);

    const accented = clicks.slice(0, 4 + 32).filter(({ hz }) => Math.abs(hz - CLICK_TONES.accented.hz) <= 50);
    expect(accented.map(({ timeMs }) => timeMs)).toEqual([50, 58, 66, 74].map((beat) => beatsMs[beat]));
    expect(accented[0].peak).toBeGreaterThan(1.4 * clicks[0].peak);
  });

  test('repeats its own music exactly, after silence, and reads no other block', async () => {
    const loop = plan({ hasClick: false });
    const { at, blocksRead } = await render(loop, clock);
    expect(at(24_300)).toBe(0);
    for (const songMs of [24_400, 29_999, 30_000, 37_900])
      for (const round of [0, 1, 20]) expect(at(songMs + round * roundMs)).toBe(songMs % 30_011);
    expect(blocksRead).toEqual([0, 1]);
  });

  test('has no jump at its seam', async () => {
    const loop = plan({ hasClick: false });
    const { sound } = await render(loop, clock, 2);
    const seam = (loop.recipe.toMs - loop.recipe.leadFromMs) * SAMPLES_PER_MS;
    for (let at = seam - 200; at < seam + 200; at++)
      expect(Math.abs(sound[at] - sound[at - 1])).toBeLessThan(250);
  });

  test('is written out for about 12 minutes, however short', () => {
    const { fromMs, toMs, rounds } = plan().recipe;
    expect((rounds * (toMs - fromMs)) / 60_000).toBeCloseTo(12, 0);
  });

  test('gives the last beat of the song its full length', () => {
    const { fromMs, toMs } = plan({ partIndex: 2 }).recipe;
    expect(toMs - fromMs).toBe(78 * 400);
  });

  test('may start with the first sample of the song', async () => {
    const loop = plan({ partIndex: 0 }, { ...map, beatsMs: beatsMs.map((ms) => ms - 400) });
    const clicks = clicksIn((await render(loop, silence, 2)).sound, loop.recipe.leadFromMs);
    expect(clicks.slice(3, 6).map(({ timeMs }) => timeMs)).toEqual([-500, 0, 500]);
  });

  test('needs no new sound to go without its count-in', () => {
    const without = plan({ partIndex: 2, hasCountIn: false });
    expect(without.recipe).toEqual(plan({ partIndex: 2 }).recipe);
    expect(topMs(without)).toBeGreaterThan(beatsMs[82] - 500 + CLICK_MS);
  });

  test.each([0, 1, 2, 3, 4, 7, 20])('with %i pickups reads 5 6 7 8 right before its 1', (pickups) => {
    const parts = [{ label: 'A', startBeat: 0, countOneBeat: pickups }];
    const loop = plan({ partIndex: 0 }, { ...map, parts });
    const figures = [4, 3, 2, 1, 0].map((before) => readoutAt(loop, beatsMs[pickups] - 500 * before).figure);
    expect(figures.join(' ')).toBe('5 6 7 8 1');
  });
});

describe('the whole song', () => {
  const whole = (choices = {}, songMap = map) => plan({ partIndex: null, ...choices }, songMap);

  test('is a WAV file of the stated length, made a block at a time with rising progress', async () => {
    const { file, sound, parts, progress } = await render(whole());
    expect(sound.length).toBe((1850 + DURATION_MS) * SAMPLES_PER_MS);
    expect(file.toString('latin1', 0, 4)).toBe('RIFF');
    expect([4, 24, 40].map((at) => file.readUInt32LE(at))).toEqual([
      file.length - 8,
      TRACK_SAMPLE_RATE,
      file.length - 44,
    ]);
    expect(Math.max(...parts.map((part) => part.length))).toBe(2 * BLOCK_MS * SAMPLES_PER_MS);
    expect(progress).toEqual([3 / 7, 6 / 7, 1]);
  });

  test.each([
    [true, [4400, 4900, 5400, 5900]],
    [false, []],
  ])(
    'with a long intro and the count-in %s, clicks up to the first beat at %j',
    async (hasCountIn, timesMs) => {
      const song = whole(
        { hasClick: false, hasCountIn },
        { ...map, beatsMs: beatsMs.map((ms) => ms + 6000) },
      );
      expect(
        clicksIn((await render(song)).sound, song.recipe.leadFromMs).map(({ timeMs }) => timeMs),
      ).toEqual(timesMs);
    },
  );

  test('keeps a click whole across the edge of a block', async () => {
    const song = whole({}, { ...map, beatsMs: beatsMs.map((ms) => ms - 10) });
    const { sound } = await render(song);
    const clickAt = (ms) =>
      sound.slice((ms - song.recipe.leadFromMs) * SAMPLES_PER_MS).subarray(0, CLICK_MS * SAMPLES_PER_MS);
    expect(clickAt(29_990).some(Boolean)).toBe(true);
    expect(clickAt(29_990)).toEqual(clickAt(29_590));
  });

  test('follows the click volume, and never wraps round on loud music', async () => {
    const peakAt = async (clickVolume) =>
      clicksIn((await render(whole({ clickVolume }))).sound, 0)[0]?.peak ?? 0;
    expect((await peakAt(0.4)) / (await peakAt(0.8))).toBeCloseTo(0.5, 2);
    expect(await peakAt(0)).toBe(0);
    const { sound } = await render(whole({ clickVolume: 0.3, hasCountIn: false }), () => 32_767);
    expect(sound.subarray(2000 * SAMPLES_PER_MS, 9000 * SAMPLES_PER_MS).every((sample) => sample > 0)).toBe(
      true,
    );
  });
});

describe('the readout', () => {
  const read = (shown, playedMs) => {
    const { figure, caption } = readoutAt(shown, playedMs);
    return `${figure} / ${caption}`;
  };

  test.each([
    [undefined, '& / B · Pickup'],
    [22_950, '5 / Count-in'],
    [24_370, '7 / Count-in'],
    [25_100, '8 / Count-in'],
    [25_200, '1 / B · Eight 1'],
    [37_969, '8 / B · Eight 4'],
    [37_970, '& / B · Pickup'],
    [28_800 + 20 * 13_600, '2 / B · Eight 2'],
  ])('of a loop at %s ms is %s', (playedMs, expected) => expect(read(plan(), playedMs)).toBe(expected));

  test('of a song with no map is its time', () =>
    expect(read(plan({}, null), 65_400)).toBe('1:05 / of 1:10'));
});

test('a WAV file clips what overshoots', () => {
  const file = Buffer.from(encodeWav(Float32Array.of(0, 0.5, 1.2, -3), 8000));
  expect([0, 1, 2, 3].map((at) => file.readInt16LE(44 + 2 * at))).toEqual([0, 16_383, 32_767, -32_767]);
});
