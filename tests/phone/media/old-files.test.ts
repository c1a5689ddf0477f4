import { readFileSync } from 'node:fs';
import { files } from '@/lib/device/files';
import { keyValue } from '@/lib/device/key-value';
import { mendOldFiles } from '@/lib/import/old-files';
import { migrate } from '@/lib/storage/migrate';
import { withEdits, withNumber } from '@/tests/support/media/boxes';
import { logged, noted, PLACE, PLACES, taggedSong } from '@/tests/support/media/locations';
import {
  AAC,
  expectOnTime,
  ffmpeg,
  fileOf,
  film,
  H264,
  plain,
  rewrapped,
  song,
} from '@/tests/support/media/make';
import { phone } from '../fakes/phone';
import { device } from './device';

const PATH = 'pieces/piece/media/stored.bin';

/** A phone on which 0.1.0 has left this file, and whose records have just been upgraded. */
async function storeAsOld(file: string) {
  await device.wipe();
  await files.write(PATH, readFileSync(file));
  await keyValue.write([['format', '1']]);
  await migrate();
}

async function mended(file: string) {
  await storeAsOld(file);
  await mendOldFiles(() => {});
  return fileOf('mended', await device.read(PATH));
}

/** Every decoded frame with its time, from a reader that stops at a wrong checksum. */
const playedOf = (file: string, streams = '-map 0:v -map 0:a') =>
  String(ffmpeg(`-xerror -err_detect crccheck+explode -i % ${streams} -f framecrc -`, undefined, file));

async function expectMended(file: string, streams?: string) {
  const [before, copy] = [readFileSync(file), await mended(file)];
  const after = readFileSync(copy);
  expect([before.includes(PLACE), after.includes(PLACE), after.length]).toEqual([true, false, before.length]);
  expect(playedOf(copy, streams)).toBe(playedOf(file, streams));
  expect(await device.sound(PATH)).not.toBeNull();
  expect(readFileSync(await mended(copy)).equals(after)).toBe(true);
}

test.each([
  'a track of positions with a wrong size',
  'samples that no track names',
  'a track of positions in fragments',
  'a handler’s name',
  'Matroska captions',
  'a Matroska title',
])('a location in %s leaves the stored video, which plays as before', (name) =>
  expectMended(PLACES[name][0]()),
);

test.each(['mp4', 'mkv'])('a location within the picture’s stream leaves a stored %s file', (extension) =>
  expectMended(noted(extension)),
);

test.each([
  ['a.mp3', ''],
  ['a.aac', '-write_id3v2 1'],
  ['a.flac', ''],
  ['a.ogg', ''],
  ['long.ogg', `-metadata artist=${'a'.repeat(70_000)}${PLACE}`],
  ['a.opus', '-ar 48000'],
  ['a.wav', ''],
])('a location in the tags or the cover of %s leaves the stored song', (name, options) =>
  expectMended(taggedSong(name, options), '-map 0:a'),
);

test.each([
  ['a video', plain],
  ['a trimmed video', () => rewrapped('trimmed.mov', '', '-ss 0.4')],
  ['uncompressed sound', () => film('pcm.mov', { codecs: `${H264} -c:a pcm_s16be -ar 48000` })],
  ['fragments', () => rewrapped('a.mp4', '-movflags frag_keyframe+delay_moov')],
  ['a Matroska file', () => rewrapped('a.mkv')],
  ['a song with a title', () => song('a.mp3', '-metadata title=Solo')],
  ['a video with a broken index', () => withNumber(logged(''), 'stsz', 0, 16, 5000)],
])('%s stays byte for byte', async (_, make) => {
  const file = make();
  expect(readFileSync(await mended(file)).equals(readFileSync(file))).toBe(true);
});

test.each([
  [
    'a cut in the middle',
    [
      [0, 2300],
      [4600, 8000],
    ],
    0,
  ],
  [
    'a trim and a cut',
    [
      [1000, 2300],
      [4600, 8000],
    ],
    1000,
  ],
  [
    'a slowed middle',
    [
      [0, 2000],
      [2000, 3000, 0.25],
      [3000, 8000],
    ],
    0,
  ],
])(
  'after %s, a player that follows edit lists has the clock that was aligned',
  async (_, edits, trimmedMs) => {
    const file = withEdits(film('edited.mov', { seconds: 8, codecs: `${H264} ${AAC}` }), edits);
    await storeAsOld(file);
    expectOnTime(await device.sound(PATH), 4000, 4000 + trimmedMs);
    const copy = await mended(file);
    const played = ffmpeg('-i % -ac 1 -ar 8000 -f f32le -', undefined, copy);
    for (const samples of [await device.sound(PATH), new Float32Array(Uint8Array.from(played).buffer)])
      for (const atMs of [1000, 4000, 6500]) expectOnTime(samples, atMs, atMs + trimmedMs);
    expect((await device.frameTimes(PATH)).length).toBe(240 - 0.03 * trimmedMs);
  },
);

test('after a failure at any write the next start ends the same, and a half download starts over', async () => {
  const file = PLACES['Matroska captions'][0]();
  const whole = readFileSync(await mended(file));
  for (let failAt = 1, writes = Infinity; writes >= failAt; failAt++) {
    await storeAsOld(file);
    await files.write(`${PATH}.part`, Buffer.from(PLACE));
    writes = 0;
    phone.beforeStorageCall = (name) => {
      if (name === 'writeBytes' && ++writes >= failAt) throw new Error('Killed');
    };
    await mendOldFiles(() => {});
    phone.beforeStorageCall = () => {};
    await mendOldFiles(() => {});
    expect((await device.read(PATH)).equals(whole)).toBe(true);
    expect([await device.storedFiles(), await keyValue.keys('')]).toEqual([[PATH], ['format']]);
  }
});
