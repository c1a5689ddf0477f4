import { namedMoments } from '@/lib/counts/by-hand';
import { upgradeRecords } from '@/lib/rules/upgrade';
import { frozenRecords, RUN_ID } from '@/tests/support/frozen';
import { runSchema } from '@/types/run';

const old = JSON.parse(frozenRecords().find(([key]) => key.endsWith(`/run/${RUN_ID}`))[1]);
const upgraded = (record) =>
  runSchema.parse(upgradeRecords([{ kind: 'run', id: RUN_ID, record }], 1)[0].record);

test('a run of 0.1.0 stays where it was, as one stretch', () => {
  const stretches = [{ offsetMs: 13_400, rate: 1, fromMs: 0, toMs: 6000 }];
  expect(upgraded(old)).toMatchObject({
    placement: { stretches, id: old.placement.id, nudgeMs: 0, isByHand: false, named: null },
    alignment: { place: { stretches }, confidence: 0.84, take: { fromMs: 0, toMs: 6000 } },
  });
});

test('it keeps its nudge, its named moment, its speed and its other takes', () => {
  const moment = { videoTimeMs: 2000, songTimeMs: 14_400 };
  const take = { place: { offsetMs: -9000, rate: 1, fromMs: 9000, toMs: 20_000 }, confidence: 0.8 };
  const { placement, alignment } = upgraded({
    ...old,
    placement: { ...old.placement, offsetMs: 13_600, rate: 0.5, isByHand: true, moment },
    alignment: { ...old.alignment, otherTakes: [take] },
  });
  expect(placement).toMatchObject({ stretches: [{ offsetMs: 13_600, rate: 0.5 }], nudgeMs: 200 });
  expect(namedMoments(placement)).toEqual([{ videoTimeMs: 1600, songTimeMs: 14_400, isAfterBreak: false }]);
  expect(alignment.otherTakes).toEqual([{ ...take, place: { stretches: [take.place] } }]);
});
