import { mediaPath } from '@/lib/storage/paths';
import { videoSchema } from '@/types/media';
import { withNumber, withRenamed } from './boxes';
import type { Device } from './device';
import {
  AAC,
  edited,
  expectOnTime,
  ffmpeg,
  film,
  FILMED_AT,
  H264,
  plain,
  readPicture,
  rewrapped,
} from './make';
import { KINDS, withSound } from './video-kinds';

export function describeVideos(device: () => Device) {
  async function framesAt(path: string, times: number[]) {
    const requests = times.map((videoTimeMs) => ({ videoTimeMs, path: `pictures/${videoTimeMs}.jpg` }));
    const taken = await device().pictures(path, requests);
    expect(taken.sort()).toEqual(requests.map((request) => request.path).sort());
    return Promise.all(requests.map(async (request) => readPicture(await device().read(request.path))));
  }
  const keep = async (file: string) => mediaPath('piece', await device().keep('Video', file));

  test.each(Object.entries(KINDS))(
    'a video with %s is kept, heard and pictured on its own clock',
    async (_, kind) => {
      const [make, { startMs = 0, fps = 30, durationMs = 4000, ...facts } = {}] = kind;
      const video = videoSchema.parse(await device().keep('Video', make()));
      const path = mediaPath('piece', video);
      expect(video).toMatchObject(facts);
      expect(new Date(video.filmedAt).toISOString()).toBe(FILMED_AT);
      expect(Math.abs(video.durationMs - durationMs)).toBeLessThan(40);
      expect(await device().storedFiles()).toEqual([path]);

      const samples = await device().sound(path);
      expect(Math.abs(samples.length / 8 - durationMs)).toBeLessThan(40);
      for (const atMs of [600, 3200]) expectOnTime(samples, atMs, startMs + atMs);

      // Out of order, and both just after a frame and just before one.
      const times = [1795, 1145, 2965];
      const frames = times.map((timeMs) => Math.round(((startMs + timeMs) * fps) / 1000) % 256);
      expect(await framesAt(path, times)).toEqual(
        frames.map((frame) => ({ frame, width: 480, height: 270 })),
      );
    },
  );

  test('at a changing frame rate, and past either end, the picture is the nearest frame', async () => {
    const picture = 'select=between(n\\,15\\,30)+gte(n\\,60)';
    const path = await keep(film('uneven.mp4', { picture, codecs: `${H264} ${AAC} -vsync vfr` }));
    const pictures = await framesAt(path, [0, 1400, 1900, 9000]);
    expect(pictures.map(({ frame }) => frame)).toEqual([15, 30, 60, 119]);
  });

  test.each([
    ['uneven.mp4', 'select=between(n\\,15\\,30)+gte(n\\,60)+not(mod(n\\,7))', ''],
    ['trimmed.mov', 'null', '-ss 0.4'],
    ['uneven.mkv', 'select=not(mod(n\\,3))+gte(n\\,60)', ''],
  ])('the frame times of %s are those that ffmpeg shows', async (name, picture, trim) => {
    const file = rewrapped(name, '', trim, film(name, { picture, codecs: `${H264} ${AAC} -vsync vfr` }));
    const listed = ffmpeg(
      '-copyts -i % -an -vsync passthrough -enc_time_base 1/1000 -f framecrc -',
      undefined,
      file,
    );
    const shownMs = [...String(listed).matchAll(/^0, +\d+, +(\d+),/gm)].map(([, ms]) => Number(ms));
    expect((await device().frameTimes(await keep(file))).map(Math.round)).toEqual(shownMs);
  });

  test('the sound that is decoded beside the copy is the copy’s', async () => {
    const { video, samples } = await device().keepAndHear(rewrapped('trimmed.mov', '', '-ss 0.4'));
    expectOnTime(samples, 1000, 1400);
    expect(samples).toEqual(await device().sound(mediaPath('piece', video)));
  });

  test('a small or upright video keeps its shape', async () => {
    const [small] = await framesAt(await keep(film('small.mp4', { picture: 'scale=320:180' })), [1000]);
    expect(small).toEqual({ frame: 30, width: 320, height: 180 });
    const [upright] = await framesAt(
      await keep(film('upright.mp4', { picture: 'scale=540:900,setsar=1' })),
      [1000],
    );
    expect(upright).toEqual({ frame: 30, width: 480, height: 800 });
  });

  test('a picture that cannot be decoded is refused by name, while the sound is still heard', async () => {
    const path = await keep(film('studio.mov', { codecs: `-c:v prores_ks -profile:v 0 ${AAC}`, seconds: 1 }));
    await expect(framesAt(path, [100, 300, 500, 700])).rejects.toMatchObject({
      name: 'Refusal',
      message: expect.stringMatching(/ProRes.*H\.264/),
    });
    expect(await device().storedFiles()).toEqual([path]);
    expectOnTime(await device().sound(path), 500);
  });

  test('cancelled pictures stop early, and each is whole or absent', async () => {
    const path = await keep(plain());
    const requests = Array.from({ length: 60 }, (_, at) => ({
      videoTimeMs: at * 66,
      path: `pictures/${at}.jpg`,
    }));
    await expect(device().pictures(path, requests, { isCancelled: true })).rejects.toMatchObject({
      name: 'Cancelled',
    });
    const left = (await device().storedFiles()).filter((file) => file !== path);
    expect(left.length).toBeLessThan(30);
    for (const file of left) expect(readPicture(await device().read(file)).width).toBe(480);
  });

  test.each([
    ['no sound track', () => rewrapped('lapse.mp4', '-an')],
    [
      'a sound track that was never written',
      () => withNumber(plain(), 'stsd', 1, -4, Buffer.from('free').readUInt32BE()),
    ],
    ['only sound of an unknown kind', () => withRenamed(plain(), { mp4a: 'apac', esds: 'free' })],
    ['sound that has no decoder', withSound('-c:a ac3')],
  ])('a video with %s is kept, and has no sound', async (_, make) => {
    expect(await device().sound(await keep(make()))).toBeNull();
  });

  test('a missing file is an error, and not a file without sound', () =>
    expect(device().sound('pieces/piece/media/gone.mp4')).rejects.not.toMatchObject({ name: 'Refusal' }));

  test('the digest tells the same video from another', async () => {
    const digestOf = async (file: string) => (await device().keep('Video', file)).digest;
    const first = await digestOf(plain());
    expect(await digestOf(edited(plain(), () => {}))).toBe(first);
    expect(await digestOf(film('other.mp4', { picture: 'hflip' }))).not.toBe(first);
  });

  test.each([
    ['-metadata creation_time=1970-01-01T00:00:05Z', null],
    ['-metadata creation_time=2039-01-01T00:00:00Z', null],
    [
      '-movflags use_metadata_tags -metadata com.apple.quicktime.creationdate=2023-05-09T13:48:30+0200',
      '2023-05-09T13:48:30+02:00',
    ],
    ['-metadata date=2023-05-09T19:30:00-0800', '2023-05-09T19:30:00-08:00'],
    [
      '-movflags use_metadata_tags -metadata com.samsung.android.utc_offset=+0530',
      '2024-05-06T12:38:09+05:30',
    ],
  ])('with %s, the date of filming is %s', async (tag, filmedAt) => {
    expect(await device().keep('Video', rewrapped('dated.mov', tag))).toMatchObject({ filmedAt });
  });
}
