import { readFileSync } from 'node:fs';
import { mediaPath } from '@/lib/storage/paths';
import { box, withInIndex, withNumber, withTrailer } from './boxes';
import type { Device } from './device';
import { expectOnTime, ffmpeg, fileOf, plain, rewrapped, song } from './make';

export const PLACE = '+51.5007-000.1246/';
const TAG = `-metadata location=${PLACE}`;
/** The same latitude in the fixed-point form of a `loci` box. */
const BINARY_PLACE = Buffer.from(Uint32Array.of(Math.floor(51.5007 * 65536)).buffer).reverse();

/** Drones write their position as subtitles. */
export function logged(options: string, name = 'logged.mp4') {
  const cues = [0, 1, 2].map(
    (at) => `${at + 1}\n00:00:0${at},000 --> 00:00:0${at},900\n${PLACE.repeat(at + 1)}\n\n`,
  );
  const file = fileOf(name, '');
  ffmpeg(
    `-y -i % -i % -c copy ${name.endsWith('mp4') ? '-c:s mov_text' : ''} ${options} %`,
    undefined,
    plain(),
    fileOf('log.srt', cues.join('')),
    file,
  );
  return file;
}

/** Camcorders write it into the picture's own stream. */
export const noted = (extension: string) =>
  rewrapped(
    `noted.${extension}`,
    `-bsf:v h264_metadata=sei_user_data=17ee8c60f84d11d98cd60800200c9a66+${PLACE.repeat(30)} -avoid_negative_ts disabled`,
  );

export const PLACES: Record<string, [make: () => string, trace?: Buffer]> = {
  'a ©xyz box': [() => rewrapped('xyz.mov', TAG)],
  'a loci box': [() => rewrapped('loci.mp4', TAG), BINARY_PLACE],
  'a metadata key': [() => rewrapped('keys.mov', `-movflags use_metadata_tags+faststart ${TAG}`)],
  'a track’s own tags': [() => rewrapped('track.mp4', `-metadata:s:v title=${PLACE}`)],
  'a maker’s box in the index': [() => withInIndex(plain(), box('GPS ', PLACE))],
  'XMP in a uuid box': [() => withTrailer(plain(), box('uuid', '\xbe'.repeat(16), `<x>${PLACE}</x>`))],
  'an earlier index, now free space': [() => withTrailer(plain(), box('free', box('©xyz', PLACE)))],
  'a trailer that is no box': [() => withTrailer(plain(), `\0\0\x01\x0a\x0e\0\0\0${PLACE}SEFH\0\0\0\0SEFT`)],
  'a track of positions': [() => logged('')],
  'a track of positions that comes first': [() => logged('-map 1 -map 0')],
  'a track of positions in fragments': [() => logged('-movflags frag_keyframe+delay_moov')],
  'a track of positions with a wrong size': [() => withNumber(logged(''), 'stsz', 2, 12, 9000)],
  'a handler’s name': [() => rewrapped('handler.mp4', `-metadata:s:a handler_name=${PLACE}`)],
  'samples that no track names': [() => withNumber(logged(''), 'stco', 2, 4, 0)],
  'Matroska captions': [() => logged('-avoid_negative_ts disabled', 'logged.mkv')],
  'a Matroska title': [
    () =>
      rewrapped(
        'title.mkv',
        `-metadata title=${PLACE} -metadata:s:v title=${PLACE} -avoid_negative_ts disabled`,
      ),
  ],
  'Matroska tags': [() => rewrapped('tags.mkv', `${TAG} -avoid_negative_ts disabled`)],
};

const streamsOf = (file: string) =>
  String(ffmpeg('-i % -map 0:v -map 0:a -c copy -f streamhash -', undefined, file));

/** A song with the place in its tags, and in the EXIF of its cover where the format holds one. */
export function taggedSong(name: string, options: string) {
  const jpeg = ffmpeg('-f lavfi -i testsrc=s=64x64 -frames:v 1 -f mjpeg -');
  const cover = fileOf('cover.jpg', Buffer.concat([jpeg, Buffer.from(PLACE)]));
  const file = fileOf(name, '');
  const covered = /mp3|flac|m4a/.test(name) ? '-map 1 -c:v copy -disposition:v attached_pic' : '';
  const tags = `-metadata title=${PLACE} -metadata comment=${PLACE}`;
  ffmpeg(`-y -i % -i % -map 0 ${covered} ${tags} ${options} %`, undefined, song('plain.wav'), cover, file);
  return file;
}

export function describeLocations(device: () => Device) {
  test.each(Object.entries(PLACES))(
    'a location in %s is not in the copy',
    async (_, [make, trace = PLACE]) => {
      const file = make();
      const original = readFileSync(file);
      expect(original.includes(trace)).toBe(true);

      const path = mediaPath('piece', await device().keep('Video', file));
      const copy = await device().read(path);
      expect(copy.includes(trace)).toBe(false);
      expect(streamsOf(fileOf('copy', copy))).toBe(streamsOf(plain()));
      expect(readFileSync(file).equals(original)).toBe(true);
      expect(await device().sound(path)).not.toBeNull();
    },
  );

  test.each(['mp4', 'mkv'])(
    'a location within the picture’s stream of an %s file is not in the copy',
    async (kind) => {
      const file = noted(kind);
      expect(readFileSync(file).includes(PLACE)).toBe(true);
      const copy = await device().read(mediaPath('piece', await device().keep('Video', file)));
      const picturesOf = (path: string) => String(ffmpeg('-i % -an -f md5 -', undefined, path));
      expect([copy.includes(PLACE), picturesOf(fileOf('copy', copy))]).toEqual([false, picturesOf(plain())]);
    },
  );

  test.each([
    ['a.mp3', '-write_id3v1 1'],
    ['a.m4a', ''],
    ['a.aac', '-write_id3v2 1 -write_apetag 1'],
    ['a.flac', ''],
    ['a.ogg', ''],
    ['a.opus', '-ar 48000'],
    ['a.wav', ''],
    ['a.aiff', '-write_id3v2 1'],
  ])('a location in the tags or the cover of %s is not in the copy', async (name, options) => {
    const file = taggedSong(name, options);
    expect(readFileSync(file).includes(PLACE)).toBe(true);
    const path = mediaPath('piece', await device().keep('Song', file));
    expect((await device().read(path)).includes(PLACE)).toBe(false);
    expect((await device().sound(path)).length / 8000).toBeCloseTo(4, 0);
  });

  test('a song that is picked as a video keeps neither picture nor location', async () => {
    const path = mediaPath('piece', await device().keep('Song', rewrapped('filmed.mov', TAG)));
    const copy = await device().read(path);
    expect(path).toMatch(/\.m4a$/);
    expect([PLACE, 'avc1'].filter((trace) => copy.includes(trace))).toEqual([]);
    expect(await device().storedFiles()).toEqual([path]);
    expectOnTime(await device().sound(path), 2000);
  });
}
