import { posterPath } from '@/lib/storage/paths';
import { eventually } from '@/tests/support/relay';
import { dancerAndTeacher, phoneOf } from './support/studio';

const newCount = (phone, piece, count) =>
  eventually(() => expect(phone.find('summary', piece).newCount).toBe(count));

test("what another person adds or checks off is new, and one's own never is", async () => {
  const { dancer, teacher, piece, run } = await dancerAndTeacher();
  await newCount(teacher, piece, 1);
  await teacher.pin(run, 'Soft knees');
  await teacher.note(run, 'Better');
  await newCount(dancer, piece, 2);
  await newCount(teacher, piece, 1);
  await dancer.app.setFixed(dancer.list('correction', piece.id)[0], true);
  await newCount(teacher, piece, 2);
  await newCount(dancer, piece, 1);
});

test('the list learns the news, dancer and picture of a piece that was never opened, and fetches no song', async () => {
  const { server, dancer, piece, run } = await dancerAndTeacher();
  const guest = await phoneOf(server, 'Guest');
  await dancer.invite(guest, piece, { opens: false });
  guest.app.syncStatus.setState({ isListShown: true });
  await eventually(() => {
    expect(guest.find('summary', piece)).toMatchObject({
      newCount: 1,
      dancers: ['Dancer'],
      lastRunId: run.id,
    });
    expect([...guest.storage.files.keys()]).toEqual([posterPath(run)]);
  });
});
