import { closeSync, openSync, readFileSync, writeSync } from 'node:fs';
import { Cancelled } from '@/lib/analysis/work';
import { files } from '@/lib/device/files';
import { PhotosDenied, pickSong, pickVideos } from '@/lib/device/pickers';
import { TOUCH_WATCH } from '@/lib/device/touches';
import { keepVideo } from '@/lib/media/keep';
import { clearTemporaryFiles } from '@/lib/media/temporary';
import { mediaPath } from '@/lib/storage/paths';
import { box } from '@/tests/support/media/boxes';
import {
  expectOnTime,
  ffmpeg,
  fileOf,
  plain,
  readPicture,
  rewrapped,
  song,
} from '@/tests/support/media/make';
import { isAndroid, updateApp } from '../fakes/disk';
import { phone } from '../fakes/phone';
import { pickNext } from '../fakes/picks';
import { device } from './device';

beforeEach(() => device.wipe());

const keepAll = async (source: 'photos' | 'files') =>
  Promise.all((await pickVideos(source)).map((picked) => keepVideo(picked, 'piece', {})));

describe.each(['photos', 'files'] as const)('from %s', (source) => {
  test('several videos are kept, and no temporary copy stays', async () => {
    pickNext(plain(), { path: rewrapped('other.mov'), name: 'Répétition #3 (100%) 舞.MOV', isInCloud: true });
    const videos = await keepAll(source);
    expect(videos.map((video) => video.extension)).toEqual(['mp4', 'mov']);
    expect(await device.storedFiles()).toEqual(videos.map((video) => mediaPath('piece', video)).sort());
  });

  test('a cancelled pick is empty', async () => {
    expect(await pickVideos(source)).toEqual([]);
    expect(await pickSong()).toBeNull();
  });

  test('discarding removes the copy, but neither the original nor what was kept', async () => {
    pickNext(plain(), rewrapped('other.mov'));
    const [first, second] = await pickVideos(source);
    const kept = await keepVideo(first, 'piece', {});
    for (const picked of [first, second, second]) await picked.discard();
    expect(await device.storedFiles()).toEqual([mediaPath('piece', kept)]);
    expect(readFileSync(plain()).length).toBe(kept.sizeBytes);
  });

  test('whichever storage call fails, it is told as it is and nothing stays', async () => {
    const located = rewrapped('located.mov', '-metadata location=+51.5-000.1/');
    for (let failing = 1; ; failing++) {
      pickNext(located);
      phone.beforeStorageCall = () => {};
      const [picked] = await pickVideos(source);
      let calls = 0;
      phone.beforeStorageCall = () => {
        if (++calls === failing) throw new Error('Disk trouble');
      };
      const error = await keepVideo(picked, 'piece', {}).then(
        () => null,
        (thrown) => thrown,
      );
      if (calls < failing) return expect([error, failing > 3]).toEqual([null, true]);
      expect(error.message).toBe('Disk trouble');
      expect(await device.storedFiles()).toEqual([]);
    }
  });

  test('what a killed app left is cleared, and what it kept is not', async () => {
    pickNext(plain(), rewrapped('other.mov'));
    const [first, second] = await pickVideos(source);
    const path = mediaPath('piece', await keepVideo(first, 'piece', {}));
    (await second.open({})).close();
    phone.beforeStorageCall = (name) => {
      if (name === 'moveAsync' || name === 'deleteAsync') throw new Error('Killed');
    };
    await expect(device.pictures(path, [{ videoTimeMs: 0, path: 'a.jpg' }])).rejects.toThrow('Killed');
    expect(await device.storedFiles()).toHaveLength(4);
    phone.beforeStorageCall = () => {};
    await clearTemporaryFiles();
    expect(await device.storedFiles()).toEqual([path]);
  });
});

test('a denied photo library is told apart, and Files still works', async () => {
  phone.allowsPhotos = false;
  await expect(pickVideos('photos')).rejects.toBeInstanceOf(PhotosDenied);
  pickNext(plain());
  expect(await keepAll('files')).toHaveLength(1);
});

test('a library that fails to hand a video over says what it needs', async () => {
  pickNext(plain());
  phone.beforeStorageCall = () => {
    throw new Error('PHPhotosErrorDomain error 3305');
  };
  await expect(pickVideos('photos')).rejects.toThrow(/free space.*connection/);
});

test('a full phone is told how much is needed, and a copy that the picker made counts once', async () => {
  const large = fileOf('large.mp4', Buffer.concat([readFileSync(plain()), box('free', Buffer.alloc(9.5e6))]));
  phone.freeBytes = 12e6;
  pickNext(large);
  await expect(keepAll('files')).rejects.toThrow(
    isAndroid ? 'needs 40 MB. Free up 28 MB' : 'needs 30 MB. Free up 18 MB',
  );
  expect(await device.storedFiles()).toEqual([]);
  phone.freeBytes = 31e6;
  pickNext(large);
  expect(await keepAll('photos')).toHaveLength(1);
});

(isAndroid ? test : test.skip)(
  'a copy from Files is cancelled at once, and leaves nothing when it ends',
  async () => {
    const abort = new AbortController();
    let finishCopy;
    phone.beforeStorageCall = (name) => {
      if (name !== 'copy, halfway') return;
      setTimeout(() => abort.abort());
      return new Promise((resolve) => (finishCopy = resolve));
    };
    pickNext(plain());
    const [picked] = await pickVideos('files');
    await expect(keepVideo(picked, 'piece', { signal: abort.signal })).rejects.toBeInstanceOf(Cancelled);
    finishCopy();
    await new Promise((resolve) => setTimeout(resolve, 50));
    expect(await device.storedFiles()).toEqual([]);
  },
);

test.each(['wav', 'flac'])(
  "a %s song with a title in UTF-16 is read, which Expo's decoder cannot do",
  async (kind) => {
    expect(() => new TextDecoder('utf-16le')).toThrow();
    const title = Buffer.concat([Buffer.of(1), Buffer.from('\ufeffÉté 舞', 'utf16le')]);
    const frame = Buffer.concat([
      Buffer.from('TIT2'),
      Buffer.of(0, 0, 0, title.length, 0, 0),
      title,
      Buffer.of(0),
    ]);
    const tag = Buffer.concat([Buffer.from('ID3'), Buffer.of(3, 0, 0, 0, 0, 0, frame.length), frame]);
    const sound = readFileSync(song(`untagged.${kind}`));
    const chunk = Buffer.concat([Buffer.from('id3 '), Buffer.of(tag.length, 0, 0, 0), tag]);
    if (kind === 'wav') sound.writeUInt32LE(sound.readUInt32LE(4) + chunk.length, 4);
    const tagged = fileOf(`tagged.${kind}`, Buffer.concat(kind === 'wav' ? [sound, chunk] : [tag, sound]));
    expectOnTime(await device.sound(mediaPath('piece', await device.keep('Song', tagged))), 1000);
  },
);

test("a class's long index is not parsed under a finger, and a run's does not wait", async () => {
  const long = fileOf('class.mp4', '');
  ffmpeg('-y -stream_loop -1 -i % -t 600 -c copy %', undefined, plain(), long);
  const [run, lesson] = [await device.keep('Video', plain()), await device.keep('Video', long)];
  const soundOf = (video) => device.sound(mediaPath('piece', video), { toMs: 1000 });
  await soundOf(lesson);

  TOUCH_WATCH.onTouchStart({ nativeEvent: { touches: [{}] } });
  const reading = soundOf(lesson);
  const aMoment = new Promise((resolve) => setTimeout(resolve, 1000, 'waits'));
  expect(await Promise.race([reading, aMoment])).toBe('waits');
  expect(await Promise.race([reading, soundOf(run).then(() => 'run')])).toBe('run');
  TOUCH_WATCH.onTouchEnd({ nativeEvent: { touches: [] } });
  expect(await reading).toHaveLength(8000);
});

test('a write that does not fit fails, and leaves the earlier file', async () => {
  await files.write('notes/a.bin', Uint8Array.of(1, 2, 3));
  phone.freeBytes = 10;
  await expect(files.write('notes/a.bin', new Uint8Array(100))).rejects.toThrow(/full|No space/);
  expect([...(await files.read('notes/a.bin'))]).toEqual([1, 2, 3]);
  expect(await device.storedFiles()).toEqual(['notes/a.bin']);
});

test('a video of 3 GB is read, also after an update has moved the app’s folder', async () => {
  const bytes = readFileSync(plain());
  const [samplesAt, indexAt] = [bytes.indexOf('mdat') - 4, bytes.lastIndexOf('moov') - 4];
  bytes.writeUInt32BE(3e9 - samplesAt, samplesAt);
  const huge = fileOf('huge.mp4', bytes.subarray(0, indexAt));
  const descriptor = openSync(huge, 'r+');
  writeSync(descriptor, bytes, indexAt, bytes.length - indexAt, 3e9);
  closeSync(descriptor);

  const path = mediaPath('piece', await device.keep('Video', huge));
  updateApp();
  expectOnTime(await device.sound(path), 1000);
  await device.pictures(path, [{ videoTimeMs: 1500, path: 'a.jpg' }]);
  expect(readPicture(await device.read('a.jpg')).frame).toBe(45);
});
