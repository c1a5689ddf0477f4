import { frozenRecords, PIECE_ID, RUN_ID } from '@/tests/support/frozen';
import { phone, wipePhone } from './fakes/phone';

const CORRECTIONS_A_PIECE = 200;
const idOf = (number: number) => `00000000-0000-4000-8000-${String(number).padStart(12, '0')}`;

/** Upgrades a store of so many pieces, and opens each. */
async function workOf(pieceCount: number) {
  wipePhone();
  jest.resetModules();
  const model = JSON.parse(frozenRecords().find(([key]) => key.startsWith(`${PIECE_ID}/correction/`))![1]);
  phone.records.set('format', '1');
  for (let at = 0; at < pieceCount * CORRECTIONS_A_PIECE; at++) {
    const record = { ...model, id: idOf(at), pieceId: idOf(at % pieceCount), runId: RUN_ID };
    phone.records.set(`${record.pieceId}/correction/${record.id}`, JSON.stringify(record));
  }
  const { load, tableOf } = require('@/lib/storage/library');
  for (let at = 0; at < pieceCount; at++) {
    await load(idOf(at));
    expect(Object.keys(tableOf('correction', idOf(at)))).toHaveLength(CORRECTIONS_A_PIECE);
  }
  return { listed: phone.keysGoneThrough, compared: phone.keyComparisons };
}

test('four times the pieces cost AsyncStorage about four times the work to upgrade and open', async () => {
  const [few, many] = [await workOf(5), await workOf(20)];
  expect(many.listed).toBeLessThanOrEqual(5 * few.listed);
  expect(many.compared).toBeLessThanOrEqual(5 * few.compared);
});
