import fc from 'fast-check';
import { nearestBeat } from '@/lib/counts/beats';
import { countAt, countOfBeat, formatCount } from '@/lib/counts/labels';
import { defaultPartLabel } from '@/lib/counts/parts';
import { formatSeconds, formatTenths, seekTimeOn, songTimeOn, videoTimeOn } from '@/lib/counts/time';
import { makeMap } from '@/tests/support/records';
import { anyClock, anyMap, anyMapAndBeat, holds } from './arbitraries';

test('labels are what a dancer counts aloud, part by part', () =>
  holds(anyMap, (map) => {
    const said = [];
    let part, eight, count;
    for (const beat of map.beatsMs.keys()) {
      part = map.parts.find(({ startBeat }) => startBeat === beat) ?? part;
      if (beat === part.countOneBeat) [eight, count] = [1, 1];
      else if (++count > 8) [eight, count] = [eight + 1, 1];
      said.push(beat < part.countOneBeat ? `${part.label} · &` : `${part.label} · ${eight} · ${count}`);
    }
    expect(map.beatsMs.map((_, beat) => formatCount(countOfBeat(map, beat)))).toEqual(said);
  }));

test('a time has the label of the beat at or before it', () =>
  holds(anyMapAndBeat, ({ map, beat }) => {
    expect(countAt(map, map.beatsMs[beat])).toEqual(countOfBeat(map, beat));
    expect(countAt(map, map.beatsMs[beat] - 0.01)).toEqual(countOfBeat(map, beat - 1));
  }));

test('the time before the first beat is a pickup of the first part', () => {
  expect(formatCount(countAt(makeMap(), -4000))).toBe('A · &');
});

test('no beat is nearer than the nearest', () =>
  holds(anyMap, fc.integer({ min: -5000, max: 150_000 }), ({ beatsMs }, timeMs) => {
    const distances = beatsMs.map((beatMs) => Math.abs(beatMs - timeMs));
    expect(distances[nearestBeat(beatsMs, timeMs)]).toBe(Math.min(...distances));
  }));

test('part letters go on past Z', () => {
  expect([0, 25, 26, 27, 51, 52, 499].map(defaultPartLabel)).toEqual([
    'A',
    'Z',
    'AA',
    'AB',
    'AZ',
    'BA',
    'SF',
  ]);
});

test('video time and song time turn into each other', () =>
  holds(anyClock, fc.nat(3_600_000), (clock, timeMs) => {
    expect(videoTimeOn(clock, songTimeOn(clock, timeMs))).toBeCloseTo(timeMs, 5);
  }));

test('a seek to a beat lands on a whole millisecond that reads its label', () =>
  holds(anyMapAndBeat, anyClock, ({ map, beat }, clock) => {
    const videoTimeMs = seekTimeOn(clock, map.beatsMs[beat]);
    expect(Number.isInteger(videoTimeMs)).toBe(true);
    expect(videoTimeMs - videoTimeOn(clock, map.beatsMs[beat])).toBeLessThanOrEqual(1.001);
    expect(countAt(map, songTimeOn(clock, videoTimeMs))).toEqual(countOfBeat(map, beat));
  }));

test.each([
  [-300, '0:00.0', '0:00'],
  [12_440, '0:12.4', '0:12'],
  [59_960, '1:00.0', '0:59'],
  [187_000, '3:07.0', '3:07'],
])('%d ms reads %s and %s', (timeMs, tenths, seconds) => {
  expect([formatTenths(timeMs), formatSeconds(timeMs)]).toEqual([tenths, seconds]);
});
