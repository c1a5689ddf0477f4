import { may } from '@/lib/rules/permissions';
import { runDate, runMoment, runMs } from '@/lib/rules/run-date';
import { makePiece, makeRun } from '@/tests/support/records';

const EDITING = ['edit-song', 'edit-runs', 'pin-correction'];
const NOTES = ['write-dancer-note', 'write-side-note', 'write-teacher-note'];
const ACTIONS = [...EDITING, 'manage-piece', 'check-off', 'set-hearts', ...NOTES];

test.each([
  ['dancer', 'owner', [...EDITING, 'manage-piece', 'check-off', 'set-hearts', 'write-dancer-note']],
  ['side', 'owner', [...EDITING, 'manage-piece', 'check-off', 'write-side-note']],
  ['teacher', 'owner', [...EDITING, 'manage-piece', 'check-off', 'write-teacher-note']],
  ['dancer', 'edit', [...EDITING, 'check-off', 'set-hearts', 'write-dancer-note']],
  ['side', 'edit', [...EDITING, 'write-side-note']],
  ['teacher', 'edit', [...EDITING, 'write-teacher-note']],
  ['dancer', 'view', []],
  ['side', 'view', []],
  ['teacher', 'view', []],
])('what a %s with the permission %s may do', (role, permission, allowed) => {
  expect(ACTIONS.filter((action) => may({ role, permission }, action))).toEqual(allowed);
});

test('a run is dated by its filming, or else by its import', () => {
  const run = makeRun(makePiece());
  expect(runDate(run).toISOString()).toBe(run.createdAt);
  const filmed = makeRun(makePiece(), { filmedAt: '2025-12-31T23:30:00-05:00' });
  expect(new Date(runMs(filmed)).toISOString()).toBe('2026-01-01T04:30:00.000Z');
});

test.each(['-08:00', '+00:00', '+13:00'])('a run filmed at 19:30 %s reads so in every zone', (zone) => {
  const run = makeRun(makePiece(), { filmedAt: `2025-11-20T19:30:00${zone}` });
  expect(runDate(run)).toEqual(new Date(2025, 10, 20, 19, 30));
});

test.each([
  ['2027-03-01', '2027-03-09', true],
  ['2027-03-01', '2028-02-01', true],
  ['2020-01-01', '2029-03-09', true],
  ['2027-03-01', '2029-03-09', false],
  ['2020-01-01', '2039-01-01', false],
  ['2027-03-01', '2000-01-01', false],
])('on a device that says %s, a filming on %s counts: %s', (today, filmed, counts) => {
  const run = makeRun(makePiece(), { filmedAt: `${filmed}T12:00:00Z`, createdAt: `${today}T12:00:00Z` });
  expect(runMoment(run).slice(0, 10)).toBe(counts ? filmed : today);
});
