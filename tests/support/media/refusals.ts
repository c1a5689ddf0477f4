import { truncateSync } from 'node:fs';
import { box, withNumber, withRenamed, withTrailer } from './boxes';
import type { Device } from './device';
import { cutOff, edited, ffmpeg, fileOf, H264, halfBlank, plain, rewrapped, song } from './make';

const still = (codec: string) => () =>
  fileOf('still.mp4', ffmpeg(`-i % -frames:v 1 -c:v ${codec} -f image2 -`, undefined, plain()));

function generated(name: string, options: string) {
  const file = fileOf(name, '');
  ffmpeg(`-y -f lavfi ${options} %`, undefined, file);
  return file;
}

const CENC = '-encryption_scheme cenc-aes-ctr -encryption_key KEY -encryption_kid KEY'.replaceAll(
  'KEY',
  '1'.repeat(32),
);

const BAD_FILES: ['Video' | 'Song', what: string, make: () => string, message: RegExp][] = [
  ['Video', 'a JPEG', still('mjpeg'), /a photo/],
  ['Video', 'a PNG', still('png'), /a photo/],
  ['Video', 'a HEIC photo', () => fileOf('a.heic', '\0\0\0\x10ftypheic\0\0\0\0'), /a photo/],
  ['Video', 'an empty file', () => fileOf('empty.mov', ''), /empty/],
  ['Video', 'a web page', () => fileOf('page.mp4', '\ufeff\n<!DOCTYPE html><p>Sign in</p>'), /web page/],
  ['Video', 'a text', () => fileOf('notes.mp4', 'Remember the fold.'), /cannot read this format/],
  ['Video', 'an AVI', () => rewrapped('old.avi'), /cannot read this format/],
  ['Video', 'an MPEG stream', () => rewrapped('camcorder.m2ts'), /cannot read this format/],
  ['Video', 'sound only', () => rewrapped('sound.m4a', '-vn'), /no picture/],
  ['Video', 'an MP3', () => song('song.mp3'), /no picture/],
  ['Video', 'a download cut off before its index', () => cutOff(plain()), /cut off/],
  [
    'Video',
    'a download cut off after its index',
    () => cutOff(rewrapped('a.mp4', '-movflags +faststart')),
    /cut off/,
  ],
  [
    'Video',
    'cut-off fragments',
    () => cutOff(rewrapped('a.mp4', '-movflags frag_keyframe+delay_moov')),
    /cut off/,
  ],
  ['Video', 'a cut-off Matroska file', () => cutOff(rewrapped('a.mkv')), /cut off/],
  [
    'Video',
    'a damaged index',
    () => edited(plain(), (bytes) => bytes.fill(7, bytes.lastIndexOf('mvhd') + 4)),
    /damaged/,
  ],
  ['Video', 'a half-blank film', () => halfBlank(rewrapped('a.mp4', '-movflags +faststart')), /is blank/],
  [
    'Video',
    'half-blank fragments',
    () => halfBlank(rewrapped('a.mp4', '-movflags frag_keyframe+delay_moov')),
    /is blank/,
  ],
  ['Video', 'a half-blank Matroska file', () => halfBlank(rewrapped('a.mkv')), /is blank/],
  ['Video', 'billions of sound samples', () => withNumber(plain(), 'stsz', 1, 8, 2 ** 32 - 1), /its index/],
  ['Video', 'a frame that runs over others', () => withNumber(plain(), 'stsz', 0, 16, 5000), /its index/],
  ['Video', 'a million empty boxes', () => withTrailer(plain(), Buffer.alloc(8e6, box('free'))), /its index/],
  ['Video', 'a protected film', () => rewrapped('rented.mp4', CENC), /copy-protected/],
  [
    'Video',
    '61 minutes',
    () => generated('long.mp4', `-i color=s=16x16:r=1/60:d=3660 ${H264}`),
    /longer than 60 minutes/,
  ],
  ['Song', 'a protected track', () => withRenamed(song('a.m4a'), { mp4a: 'drms' }), /copy-protected/],
  ['Song', 'a streaming playlist', () => fileOf('a.m3u8', '#EXTM3U\nsegment.ts\n'), /streaming/],
  ['Song', 'a silent film', () => rewrapped('lapse.mp4', '-an'), /no sound/],
  ['Song', 'Dolby Digital', () => song('a.m4a', '-c:a ac3'), /cannot be decoded/],
  ['Song', 'an ADPCM WAV', () => song('a.wav', '-c:a adpcm_ms'), /compressed as ADPCM/],
  ['Song', 'an MP3 inside a WAV', () => song('a.wav', '-c:a libmp3lame'), /a compressed WAV/],
  ['Song', 'a compressed AIFF', () => song('a.aiff', '-c:a adpcm_ima_qt'), /a compressed AIFF/],
  ['Song', 'FLAC in Ogg', () => song('a.oga', '-c:a flac'), /FLAC inside an Ogg/],
  ['Song', 'a cut-off AIFF', () => cutOff(song('a.aiff')), /cut off/],
  ['Song', 'a half-blank MP3', () => halfBlank(song('a.mp3', '-write_xing 0')), /is blank/],
  ['Song', 'a half-blank M4A', () => halfBlank(song('a.m4a', '-movflags +faststart')), /is blank/],
  ['Song', 'a cut-off MP3', () => cutOff(song('a.mp3')), /cut off/],
  ['Song', 'a cut-off FLAC', () => cutOff(song('a.flac')), /cut off/],
  ['Song', 'a cut-off WAV', () => cutOff(song('a.wav')), /cut off/],
  [
    'Song',
    '21 minutes',
    () => generated('long.wav', '-i anullsrc=r=8000:cl=mono:d=1260 -c:a pcm_u8'),
    /longer than 20 minutes/,
  ],
];

export function describeRefusals(device: () => Device) {
  test.each(BAD_FILES)('keep%s refuses %s, and leaves nothing', async (kind, _, make, message) => {
    await expect(device().keep(kind, make())).rejects.toMatchObject({
      name: 'Refusal',
      message: expect.stringMatching(message),
    });
    expect(await device().storedFiles()).toEqual([]);
  });

  test('a file above 20 GB is refused before it is read', async () => {
    const file = fileOf('huge.mov', '');
    truncateSync(file, 20.5e9);
    await expect(device().keep('Video', file)).rejects.toThrow('20.5 GB, and the limit is 20 GB');
    expect(await device().storedFiles()).toEqual([]);
  });

  test.each(['Video', 'Song'] as const)('a cancelled keep%s leaves nothing', async (kind) => {
    await expect(device().keep(kind, plain(), { isCancelled: true })).rejects.toMatchObject({
      name: 'Cancelled',
    });
    expect(await device().storedFiles()).toEqual([]);
  });
}
