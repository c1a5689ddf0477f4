import { mediaPath } from '@/lib/storage/paths';
import { mediaFileSchema } from '@/types/media';
import { withEdits } from './boxes';
import type { Device } from './device';
import { AAC, expectOnTime, ffmpeg, fileOf, film, H264, lateMs, readPicture } from './make';

const PCM = `${H264} -c:a pcm_s16be -ar 48000`;
const WEB =
  '-c:v libvpx -threads 1 -deadline realtime -pix_fmt yuv420p -g 30 -keyint_min 30 -c:a libopus -ar 48000';

/** Key frames are a second apart. */
const filmed = (name: string, codecs = `${H264} ${AAC}`) =>
  film(name, { seconds: 8, codecs: `${codecs} -sc_threshold 0` });

/** The number of every frame that the file holds, whatever its edit list hides. */
function framesHeld(bytes: Buffer, extension: string): number[] {
  const all = extension === 'webm' ? '' : '-ignore_editlist 1';
  const shades = ffmpeg(
    `${all} -i % -an -vsync passthrough -vf setpts=N/TB,scale=2:2:flags=neighbor -pix_fmt gray -f rawvideo -`,
    undefined,
    fileOf(`held.${extension}`, bytes),
  );
  const digitAt = (at: number) => Math.round((shades[at] - 30) / 12);
  return Array.from({ length: shades.length / 4 }, (_, at) => digitAt(4 * at + 2) * 16 + digitAt(4 * at + 3));
}

export function describeCuts(device: () => Device) {
  const keep = async (file: string) => mediaPath('piece', await device().keep('Video', file));
  async function frameAt(path: string, videoTimeMs: number) {
    await device().pictures(path, [{ videoTimeMs, path: `pictures/${videoTimeMs}.jpg` }]);
    return readPicture(await device().read(`pictures/${videoTimeMs}.jpg`)).frame;
  }

  test.each([
    ['AAC', `${H264} ${AAC}`, 11],
    ['uncompressed', PCM, 0],
  ])(
    'after a cut in the middle, with %s sound, every player has the edited clock',
    async (_, codecs, slackMs) => {
      const video = await device().keep(
        'Video',
        withEdits(filmed('edited.mov', codecs), [
          [0, 2300],
          [4600, 8000],
        ]),
      );
      const path = mediaPath('piece', video);
      expect(Math.abs(video.durationMs - 5700)).toBeLessThan(40);
      for (const [videoTimeMs, frame] of [
        [1000, 30],
        [2267, 68],
        [2300, 138],
        [2333, 139],
        [5000, 219],
      ])
        expect(await frameAt(path, videoTimeMs)).toBe(frame);
      expect((await device().frameTimes(path)).length).toBe(171);

      const samples = await device().sound(path);
      // Compressed sound can be cut only between its packets, which last 21 ms.
      for (const [atMs, filmedMs] of [
        [1000, 1000],
        [4000, 6300],
      ])
        expect(Math.abs(lateMs(samples, atMs, filmedMs) ?? Infinity)).toBeLessThanOrEqual(slackMs);
      const copy = await device().read(path);
      const editCounts = [...copy.toString('latin1').matchAll(/elst.{7}(.)/gs)].map(([, count]) => count);
      expect(editCounts.filter((count) => count !== '\x01')).toEqual([]);
      expect(framesHeld(copy, video.extension).filter((frame) => frame > 73 && frame < 120)).toEqual([]);
    },
  );

  test('what a long trim hides is not in the copy', async () => {
    const video = await device().keep('Video', withEdits(filmed('trimmed.mov'), [[3400, 5500]]));
    const path = mediaPath('piece', video);
    const held = framesHeld(await device().read(path), video.extension);
    expect([held[0], held.at(-1) < 169, Math.abs(video.durationMs - 2100) < 40]).toEqual([90, true, true]);
    expect([await frameAt(path, 0), await frameAt(path, 1000)]).toEqual([102, 132]);
    expectOnTime(await device().sound(path), 1000, 4400);
  });

  test('an edit list that slows the middle is followed', async () => {
    const path = await keep(
      withEdits(filmed('slowed.mov'), [
        [0, 2000],
        [2000, 3000, 0.25],
        [3000, 8000],
      ]),
    );
    expect([await frameAt(path, 4000), await frameAt(path, 7000)]).toEqual([75, 120]);
    expectOnTime(await device().sound(path), 7000, 4000);
  });

  test.each([
    ['mp4', `${H264} ${AAC}`],
    ['mov', PCM],
    ['webm', WEB],
  ])('a take in %s holds only the take, from the key frame before it', async (extension, codecs) => {
    const whole = await keep(filmed(`class.${extension}`, codecs));
    const keyMs = Math.round((await device().frameTimes(whole))[90]);
    const path = await device().cutTake(whole, {
      fromMs: 3400,
      toMs: 5500,
    });
    expect(path).toMatch(new RegExp(`^temporary/.*\\.${extension}$`));
    const held = framesHeld(await device().read(path), extension);
    expect(held.slice(0, 75)).toEqual(Array.from({ length: 75 }, (_, at) => 90 + at));
    expect(held.at(-1)).toBeLessThan(169);
    expect(await frameAt(path, 1000)).toBe(120);
    const samples = await device().sound(path);
    expectOnTime(samples, 1000, keyMs + 1000);
    expect(Math.abs(samples.length / 8 - 2500)).toBeLessThan(40);
  });

  test.each([
    ['m4a', 'class.mp4', `${H264} ${AAC}`],
    ['wav', 'class.mov', PCM],
    ['ogg', 'class.webm', WEB],
  ])(
    'a stretch of a video’s sound becomes a song in %s that starts with it',
    async (extension, name, codecs) => {
      const kept = await device().keepSoundAsSong(await keep(filmed(name, codecs)), {
        fromMs: 2345,
        toMs: 6345,
      });
      expect(mediaFileSchema.parse(kept)).toMatchObject({ extension, durationMs: 4000 });
      const samples = await device().sound(mediaPath('piece', kept));
      for (const atMs of [0, 3800]) expectOnTime(samples, atMs, 2345 + atMs);
      expect(Math.abs(samples.length / 8 - 4000)).toBeLessThan(40);
    },
  );
}
