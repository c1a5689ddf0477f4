import fc from 'fast-check';
import { onMovedBeat } from '@/lib/counts/beats';
import { changeLevel, DOUBLE_TEMPO, HALF_TEMPO, ONE_COUNT_A_BAR } from '@/lib/counts/edit-beats';
import {
  confirmCounts,
  makeCountOne,
  mergeWithNext,
  moveEightsTo,
  renamePart,
  splitAt,
  startsPart,
} from '@/lib/counts/edit-map';
import { countAt, countOfBeat, formatCount } from '@/lib/counts/labels';
import { defaultPartLabel, partIndexOfBeat } from '@/lib/counts/parts';
import { bpmOf, describeTempo } from '@/lib/counts/tempo';
import { Refusal } from '@/lib/rules/errors';
import { makeMap } from '@/tests/support/records';
import { MOST_BEATS, MOST_PARTS, songMapSchema } from '@/types/song-map';
import { anyMap, anyMapAndBeat, holds } from './arbitraries';

// Without the limits of tempo, which random maps would often meet.
const halveTempo = (map, partIndex?) => changeLevel(map, { ...HALF_TEMPO, suits: () => true }, partIndex);
const doubleTempo = (map, partIndex?) => changeLevel(map, { ...DOUBLE_TEMPO, suits: () => true }, partIndex);
const marked = (map, partIndex, marks) => ({
  ...map,
  parts: map.parts.map((part, at) => (at === partIndex ? { ...part, ...marks } : part)),
});
const labelOf = (map, beat) => formatCount(countOfBeat(map, beat));
const namesOf = (map) => map.parts.map((part) => part.label);
const onesMs = (map) => map.parts.map((part) => map.beatsMs[part.countOneBeat]);
const named = (...names) => {
  const map = makeMap({ parts: names.length });
  return { ...map, parts: map.parts.map((part, at) => ({ ...part, label: names[at] })) };
};

const EDITS = {
  one: (map, pick) => makeCountOne(map, pick % map.beatsMs.length),
  split: (map, pick) => splitAt(map, pick % map.beatsMs.length),
  merge: (map, pick) => mergeWithNext(map, pick % map.parts.length),
  eights: (map, pick) => moveEightsTo(map, pick % map.beatsMs.length),
  splitKeeping: (map, pick) => splitAt(map, pick % map.beatsMs.length, true),
  mergeKeeping: (map, pick) => mergeWithNext(map, pick % map.parts.length, true),
  rename: (map, pick, name) => renamePart(map, pick % map.parts.length, name),
  halve: (map) => halveTempo(map),
  double: (map) => doubleTempo(map),
  halvePart: (map, pick) => halveTempo(map, pick % map.parts.length),
  doublePart: (map, pick) => doubleTempo(map, pick % map.parts.length),
};
const anyEdits = (kinds) =>
  fc.array(
    fc.tuple(
      fc.constantFrom(...kinds),
      fc.nat(),
      fc.constantFrom('A', 'b', 'C', 'D', 'Z', 'Chorus', ' ', 'x'.repeat(21)),
    ),
    {
      maxLength: 25,
      size: 'max',
    },
  );

function* afterEach(map, edits) {
  for (const [kind, pick, name] of edits) {
    try {
      map = EDITS[kind](map, pick, name);
    } catch (error) {
      if (error instanceof Refusal) continue;
      throw error;
    }
    yield map;
  }
}

test('any series of edits gives valid maps whose part names differ, and leaves the first map alone', () =>
  holds(anyMap, anyEdits(Object.keys(EDITS)), (first, edits) => {
    const before = JSON.stringify(first);
    for (const map of afterEach(first, edits)) {
      expect(songMapSchema.safeParse(map).error).toBeUndefined();
      expect(new Set(namesOf(map).map((name) => name.toLowerCase())).size).toBe(map.parts.length);
      expect(map.isEdited).toBe(true);
      expect(map.parts.every((_, at) => Number.isFinite(bpmOf(map, at)))).toBe(true);
    }
    expect(JSON.stringify(first)).toBe(before);
  }));

test('a new count 1 reads 1 · 1 and changes no other part', () =>
  holds(anyMapAndBeat, ({ map, beat }) => {
    const edited = makeCountOne(map, beat);
    expect(countOfBeat(edited, beat)).toMatchObject({ eight: 1, count: 1 });
    const others = [...map.beatsMs.keys()].filter(
      (at) => partIndexOfBeat(map, at) !== partIndexOfBeat(map, beat),
    );
    expect(others.map((at) => labelOf(edited, at))).toEqual(others.map((at) => labelOf(map, at)));
  }));

test('a late count 1 that keeps the eights before it leaves at most seven pickups', () =>
  holds(anyMapAndBeat, ({ map, beat }) => {
    const edited = moveEightsTo(map, beat);
    const { startBeat, countOneBeat } = edited.parts[partIndexOfBeat(map, beat)];
    expect(countOfBeat(edited, beat).count).toBe(1);
    expect(countOneBeat - startBeat).toBeLessThan(8);
  }));

describe('the label of a correction', () => {
  const labelAt = (map, songTimeMs) => formatCount(countAt(map, onMovedBeat(map.beatsMs, songTimeMs)));

  test('is that of its count after any edits that leave the count within 15 ms', () =>
    holds(anyMap, anyEdits(Object.keys(EDITS)), (first, edits) => {
      const map = [first, ...afterEach(first, edits)].at(-1);
      map.beatsMs.forEach((beatMs, beat) => {
        const gapsMs = [beatMs - map.beatsMs[beat - 1], map.beatsMs[beat + 1] - beatMs];
        if (gapsMs.some((gapMs) => gapMs <= 60)) return;
        for (const offMs of [-15, -1, 0, 15]) expect(labelAt(map, beatMs + offMs)).toBe(labelOf(map, beat));
      });
    }));

  test('comes through ½× and 2× on a band that wavers, with parts of any length', () =>
    holds(
      fc.array(fc.integer({ min: -20, max: 20 }), { minLength: 63, maxLength: 63 }),
      fc.constantFrom(7, 9, 21),
      (slipsMs, beatsPerPart) => {
        const steady = makeMap({ parts: 63 / beatsPerPart, beatsPerPart });
        const map = { ...steady, beatsMs: steady.beatsMs.map((ms, beat) => 100 + ms + slipsMs[beat]) };
        const back = doubleTempo(halveTempo(map));
        expect(map.beatsMs.map((ms) => labelAt(back, ms))).toEqual(map.beatsMs.map((ms) => labelAt(map, ms)));
      },
    ));

  test('is the count before where ½× has dropped its own', () => {
    expect(labelAt(halveTempo(makeMap()), 1500)).toBe('A · 1 · 2');
  });
});

test('unsure counts stay so through a split and a merge, until they are confirmed', () => {
  const split = splitAt(marked(makeMap(), 1, { isUnsure: true }), 40);
  const doubts = (map) => map.parts.map((part) => part.isUnsure ?? false);
  expect(doubts(split)).toEqual([false, true, true, false]);
  expect(doubts(mergeWithNext(split, 0))).toEqual([true, true, false]);
  expect(doubts(confirmCounts(split))).not.toContain(true);
});

describe('splitting and merging', () => {
  test('once a piece has runs, no split changes the label of a beat outside the new part', () =>
    holds(anyMapAndBeat, ({ map, beat }) => {
      const partIndex = partIndexOfBeat(map, beat);
      fc.pre(beat > map.parts[partIndex].countOneBeat);
      const split = splitAt(map, beat, true);
      const others = [...map.beatsMs.keys()].filter((at) => partIndexOfBeat(split, at) !== partIndex + 1);
      expect(others.map((at) => labelOf(split, at))).toEqual(others.map((at) => labelOf(map, at)));
    }));

  test('once a piece has runs, new parts are numbered and a merge leaves a gap in the letters', () => {
    const twice = splitAt(splitAt(makeMap(), 40, true), 48, true);
    expect(namesOf(twice)).toEqual(['A', 'B', 'B2', 'B3', 'C']);
    expect(namesOf(mergeWithNext(makeMap(), 0, true))).toEqual(['A', 'C']);
    expect(namesOf(splitAt(named('x'.repeat(20)), 8, true))[1]).toBe(`${'x'.repeat(19)}2`);
  });

  test('unnamed parts always read A, B, C in order', () =>
    holds(anyMap, anyEdits(['split', 'merge']), (first, edits) => {
      for (const map of afterEach(first, edits))
        expect(namesOf(map)).toEqual(map.parts.map((_, at) => defaultPartLabel(at)));
    }));

  test('a merge takes back a split made after count 1', () =>
    holds(anyMapAndBeat, ({ map, beat }) => {
      fc.pre(!startsPart(map, beat) && beat > map.parts[partIndexOfBeat(map, beat)].countOneBeat);
      const split = splitAt(map, beat);
      expect(countOfBeat(split, beat)).toMatchObject({ eight: 1, count: 1 });
      expect(mergeWithNext(split, partIndexOfBeat(map, beat)).parts).toEqual(map.parts);
    }));

  test('a split among pickups leaves count 1 where the dancer put it', () => {
    const map = splitAt(makeCountOne(makeMap(), 6), 4);
    expect([0, 4, 6].map((beat) => labelOf(map, beat))).toEqual(['A · 1 · 1', 'B · &', 'B · 1 · 1']);
  });

  test.each([
    [['Intro', 'B', 'C'], 40, ['Intro', 'B', 'C', 'D']],
    [['Intro', 'A', 'B'], 40, ['Intro', 'A', 'B', 'C']],
    [['A', 'Verse', 'C'], 40, ['A', 'Verse', 'B', 'C']],
    [['A', 'V', 'C'], 8, ['A', 'B', 'V', 'C']],
    [['A', 'b'], 8, ['A', 'C', 'b']],
  ])('%j split at beat %i gives %j', (names, beat, expected) => {
    expect(namesOf(splitAt(named(...names), beat))).toEqual(expected);
  });

  test.each([
    [
      ['A', 'Chorus', 'C'],
      ['Chorus', 'B'],
    ],
    [
      ['Intro', 'Verse', 'C'],
      ['Intro', 'B'],
    ],
  ])('%j with its first two merged gives %j', (names, expected) => {
    expect(namesOf(mergeWithNext(named(...names), 0))).toEqual(expected);
  });
});

describe('½× and 2×', () => {
  test('every count 1 stays at its time', () =>
    holds(anyMap, (map) => {
      fc.pre(map.beatsMs.length > 3);
      expect(onesMs(halveTempo(map))).toEqual(onesMs(map));
      expect(onesMs(doubleTempo(map))).toEqual(onesMs(map));
    }));

  test('½× takes back 2×, for the song or for a part', () =>
    holds(anyMap, fc.option(fc.nat(), { nil: undefined }), (map, pick) => {
      const partIndex = pick && pick % map.parts.length;
      expect(halveTempo(doubleTempo(map, partIndex), partIndex)).toEqual({ ...map, isEdited: true });
    }));

  test('one part changes level while the others keep their labels', () => {
    const map = makeMap();
    const halved = halveTempo(map, 1);
    expect([0, 1, 2].map((at) => bpmOf(halved, at))).toEqual([120, 60, 120]);
    for (const timeMs of [...map.beatsMs.slice(0, 32), ...map.beatsMs.slice(64)]) {
      expect(countAt(halved, timeMs)).toEqual(countAt(map, timeMs));
    }
  });

  test('2× on a part and then on the song takes no part past 240 BPM', () => {
    const partFast = changeLevel(makeMap(), DOUBLE_TEMPO, 1);
    expect(describeTempo(partFast)).toBe('120–240 BPM');
    const allFast = changeLevel(partFast, DOUBLE_TEMPO);
    expect(describeTempo(allFast)).toBe('240 BPM');
    expect(() => changeLevel(allFast, DOUBLE_TEMPO)).toThrow('from 40 to 240');
  });

  test('one count a bar makes an eight of eight bars, in the parts in triple time only and only once', () => {
    const waltz = marked(makeMap({ beatsPerPart: 48, bpm: 150 }), 1, { isInTripleTime: true });
    const map = changeLevel(waltz, ONE_COUNT_A_BAR);
    expect([0, 1, 2].map((at) => bpmOf(map, at))).toEqual([150, 50, 150]);
    expect(formatCount(countAt(map, waltz.beatsMs[48 + 24]))).toBe('B · 2 · 1');
    expect(ONE_COUNT_A_BAR.suits(map, 1)).toBe(false);
  });

  test('½× keeps the beats in step with count 1', () => {
    expect(halveTempo(makeCountOne(makeMap(), 3)).beatsMs.slice(0, 3)).toEqual([500, 1500, 2500]);
  });
});

test.each([
  ['a name in use', () => renamePart(makeMap(), 0, ' b '), /Another part/],
  ['an empty name', () => renamePart(makeMap(), 0, ' '), /Give the part a name/],
  ['a split on a part’s first beat', () => splitAt(makeMap(), 32), /already/],
  ['a merge past the last part', () => mergeWithNext(makeMap(), 2), /no part/],
  ['too many parts', () => splitAt(makeMap({ parts: MOST_PARTS, beatsPerPart: 2 }), 1), /at most/],
  ['too few beats', () => halveTempo(makeMap({ parts: 1, beatsPerPart: 2 })), /too few/],
  [
    'too many beats',
    () => doubleTempo(makeMap({ bpm: 1000, parts: 1, beatsPerPart: MOST_BEATS })),
    /too many/,
  ],
])('%s is refused', (_, edit, message) => expect(edit).toThrow(message));
