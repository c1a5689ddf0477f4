jest.mock('@/lib/rules/formats/2', () => ({
  format2: {
    run: ({ place, ...run }) => ({ ...run, offsetMs: place.offsetMs }),
    draft: (draft, find) => ({ ...draft, offsetMs: find('run', draft.runId).place.offsetMs }),
  },
}));
const { upgradeRecords } = require('@/lib/rules/upgrade');

const run = { kind: 'run', id: 'r', record: { place: { offsetMs: 5 } } };

test('a step changes its kinds, and sees other records as they were before it', () => {
  const draft = { kind: 'draft', id: 'd', record: { runId: 'r' } };
  expect(upgradeRecords([run, draft], 1).map(({ record }) => record)).toEqual([
    { offsetMs: 5 },
    { runId: 'r', offsetMs: 5 },
  ]);
});

test('other kinds, damaged records and records of the current format stay as they are', () => {
  const others = [
    { kind: 'constructor', id: 'n', record: {} },
    { kind: 'run', id: 'damaged', record: {} },
  ];
  upgradeRecords(others, 1).forEach((entry, at) => expect(entry).toBe(others[at]));
  expect(upgradeRecords([run], 2)).toEqual([run]);
});
