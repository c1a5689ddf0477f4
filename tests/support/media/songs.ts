import { readFileSync } from 'node:fs';
import { mediaPath } from '@/lib/storage/paths';
import { mediaFileSchema } from '@/types/media';
import type { Device } from './device';
import {
  edited,
  expectOnTime,
  ffmpeg,
  fileOf,
  film,
  H264,
  lateMs as latenessOf,
  rewrapped,
  song,
} from './make';

/** Long enough for three segments. */
const SECONDS = 62;

function withCover() {
  const cover = fileOf('cover.jpg', ffmpeg('-f lavfi -i testsrc=s=600x600 -frames:v 1 -f mjpeg -'));
  const file = fileOf('covered.mp3', '');
  ffmpeg(
    '-y -i % -i % -map 0 -map 1 -c copy -metadata title=舞 %',
    undefined,
    song('a.mp3', '', SECONDS),
    cover,
    file,
  );
  return file;
}

/** As a tag editor leaves it after the comments. */
const withJunk = () =>
  edited(song('junk.ogg', '-c:a libvorbis -ar 16000', SECONDS), (bytes) => {
    const at = bytes.indexOf('OggS', 4);
    return Buffer.concat([bytes.subarray(0, at), Buffer.alloc(5000, 1), bytes.subarray(at)]);
  });

/** Music, silence and a burst of full noise, which between them use every part of a lossless coder. */
function varied(name: string, options: string) {
  const file = fileOf(name, '');
  const sound =
    'aevalsrc=if(lt(t\\,0.4)\\,sin(1800*t)/3+random(0)/50\\,gt(t\\,0.7)*(2*random(0)-1))|lt(t\\,0.5)*sin(1800*t)/4:d=1';
  ffmpeg(`-y -f lavfi -i ${sound} ${options} %`, undefined, file);
  return file;
}

/** `lateMs` is the encoder's delay, which players play where the file does not state it. */
const SONGS: Record<string, [make: () => string, extension: string, lateMs?: number]> = {
  'MP3 with a cover': [withCover, 'mp3'],
  'MP3 at a low, changing bit rate': [() => song('low.mp3', '-ar 22050 -ac 1 -q:a 5', SECONDS), 'mp3'],
  'MP3 without a header': [() => song('bare.mp3', '-write_xing 0', SECONDS), 'mp3', 25],
  M4A: [() => song('song.m4a', '', SECONDS), 'm4a'],
  'bare AAC': [() => song('song.aac', '', SECONDS), 'm4a', 23],
  WAV: [() => song('song.wav', '-ar 22050', SECONDS), 'wav'],
  'WAV of 24 bits': [() => song('deep.wav', '-c:a pcm_s24le -ar 16000', SECONDS), 'wav'],
  AIFF: [() => song('song.aif', '-ar 16000', SECONDS), 'wav'],
  'Apple Lossless': [() => song('lossless.m4a', '-c:a alac -ar 16000 -sample_fmt s16p', SECONDS), 'wav'],
  'Ogg Vorbis with junk between its pages': [withJunk, 'ogg'],
  FLAC: [() => song('song.flac', '-ar 22050 -sample_fmt s16', SECONDS), 'flac'],
  'Ogg Vorbis': [() => song('song.ogg', '-c:a libvorbis', SECONDS), 'ogg'],
  'Ogg Opus': [() => song('song.opus', '-ar 48000 -c:a libopus', SECONDS), 'ogg'],
  'WAV named .mp3': [() => song('song.mp3', '-f wav -ar 8000', SECONDS), 'wav'],
};

export function describeSongs(device: () => Device) {
  test.each(Object.entries(SONGS))(
    '%s is heard on time from start to end',
    async (_, [make, extension, lateMs = 0]) => {
      const kept = mediaFileSchema.parse(await device().keep('Song', make()));
      expect(kept.extension).toBe(extension);
      expect(Math.abs(kept.durationMs - SECONDS * 1000)).toBeLessThan(80);

      const path = mediaPath('piece', kept);
      const samples = await device().sound(path);
      // The middle three lie across the first seam between segments.
      for (const atMs of [0, 29_750, 29_850, 29_950, 45_000, 61_800])
        expectOnTime(samples, atMs + lateMs, atMs);

      const stretch = await device().sound(path, { sampleRate: 32_000, fromMs: 40_000, toMs: 42_000 });
      expect(stretch.length).toBe(64_000);
      for (const atMs of [0, 1850]) expectOnTime(stretch, atMs + lateMs, 40_000 + atMs, 32_000);
    },
  );

  test.each([
    ['trimmed', () => rewrapped('trimmed.mov', '', '-ss 0.4'), 400],
    ['late', () => film('late.mp4', { sound: 'atrim=start=0.4' }), 0],
    ['uncompressed', () => film('pcm.mov', { codecs: `${H264} -c:a pcm_s16be -ar 48000` }), 0],
    ['Opus', () => film('opus.mkv', { codecs: `${H264} -c:a libopus -ar 48000` }), 0],
  ])('a video’s %s sound keeps its clock as a song', async (_, make, startMs) => {
    const path = mediaPath('piece', await device().keep('Song', make()));
    expectOnTime(await device().sound(path), 1000, startMs + 1000);
  });

  test.each([
    ['a.m4a', '-c:a alac -sample_fmt s16p'],
    ['a.m4a', '-c:a alac -sample_fmt s32p -min_prediction_order 8 -max_prediction_order 20'],
    ['a.m4a', '-c:a alac -sample_fmt s16p -ac 1'],
    ['a.m4a', '-c:a alac -sample_fmt s32p -compression_level 0'],
    ['a.aiff', '-c:a pcm_s24be'],
    ['a.aiff', '-c:a pcm_s16le'],
    ['a.aiff', '-c:a pcm_f32be'],
    ['a.aiff', '-c:a pcm_s8 -ac 1'],
  ])('%s made with %s keeps every sample', async (name, options) => {
    const file = varied(name, options);
    const copy = await device().read(mediaPath('piece', await device().keep('Song', file)));
    const digestOf = (path: string) => String(ffmpeg('-i % -c:a pcm_s32le -f md5 -', undefined, path));
    expect(digestOf(fileOf('copy.wav', copy))).toBe(digestOf(file));
  });

  test.each([
    ['like parts', '-b:a 64k', 0, 'mp3'],
    ['stereo and mono', '-ac 1', 0, 'wav'],
    ['two sample rates', '-ar 22050', 0, 'wav'],
    ['parts with a long gap between them', '', 1e5, 'wav'],
  ])('an MP3 that is joined from %s is heard to its end', async (_, second, gapBytes, extension) => {
    const file = edited(song('a.mp3'), (bytes) =>
      Buffer.concat([bytes, Buffer.alloc(gapBytes, 1), readFileSync(song('b.mp3', second))]),
    );
    const kept = await device().keep('Song', file);
    expect([kept.extension, Math.abs(kept.durationMs - 8000) < 100]).toEqual([extension, true]);
    const samples = await device().sound(mediaPath('piece', kept));
    expectOnTime(samples, 3000);
    expect(latenessOf(samples, 7030, 3000)).not.toBeNull();
  });

  test('a stretch is silent before the song starts, and stops where it ends', async () => {
    const path = mediaPath('piece', await device().keep('Song', song('short.wav')));
    const samples = await device().sound(path, { fromMs: -1000, toMs: 9000 });
    expect(samples.length).toBe(5 * 8000);
    expect(samples.subarray(0, 8000).some(Boolean)).toBe(false);
    expectOnTime(samples, 1000, 0);
  });
}
