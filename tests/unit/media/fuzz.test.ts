import { buildSync } from 'esbuild';
import { execFileSync } from 'node:child_process';
import { readFileSync } from 'node:fs';
import { box, withEdits, withTrailer } from '@/tests/support/media/boxes';
import { logged, PLACE, taggedSong } from '@/tests/support/media/locations';
import { fileOf, rewrapped } from '@/tests/support/media/make';

const ROUNDS = Number(process.env.FUZZ_ROUNDS ?? 120);
const SEED = process.env.FUZZ_SEED ?? '1';
const MOST_MS_A_ROUND = 1000;
const MOST_MB = 400;

const TAGS = `-metadata location=${PLACE} -metadata title=${PLACE} -metadata:s:v title=${PLACE}`;
const DEVICE = './tests/unit/media/fuzz/device.ts';

let program: string;
beforeAll(() => {
  const alias = Object.fromEntries(
    ['files', 'ids', 'decoder'].map((name) => [`@/lib/device/${name}`, DEVICE]),
  );
  const entryPoints = ['tests/unit/media/fuzz/program.ts'];
  const { outputFiles } = buildSync({ entryPoints, alias, bundle: true, write: false, platform: 'node' });
  program = fileOf('fuzz.js', outputFiles[0].text);
});

test.each([
  ['Video', 'a movie', () => withTrailer(logged(TAGS), box('uuid', PLACE))],
  ['Video', 'a movie with its index first', () => logged(`${TAGS} -movflags +faststart`)],
  ['Video', 'fragments', () => logged(`${TAGS} -movflags frag_keyframe+delay_moov`)],
  [
    'Video',
    'an edited movie',
    () =>
      withEdits(rewrapped('a.mov', TAGS), [
        [0, 1300],
        [2600, 4000],
      ]),
  ],
  ['Video', 'Matroska', () => logged(TAGS, 'logged.mkv')],
  ['Song', 'an MP3', () => taggedSong('a.mp3', '')],
  ['Song', 'an Ogg file', () => taggedSong('a.ogg', '')],
  ['Song', 'an AIFF', () => taggedSong('a.aiff', '-write_id3v2 1 -ar 8000')],
  ['Song', 'Apple Lossless', () => taggedSong('a.m4a', '-c:a alac -ar 8000')],
])(
  'keep%s of %s with one fault refuses it or keeps no location, in bounded time and memory',
  (kind, _, make) => {
    const file = make();
    expect(readFileSync(file).includes(PLACE)).toBe(true);
    const printed = execFileSync(
      process.execPath,
      [`--max-old-space-size=${MOST_MB}`, program, kind, file, PLACE, SEED, String(ROUNDS)],
      { timeout: ROUNDS * MOST_MS_A_ROUND, stdio: 'pipe' },
    );
    const { kept, refused, faults, peakMb } = JSON.parse(String(printed));
    expect(faults).toEqual([]);
    expect(Math.min(kept, refused)).toBeGreaterThan(0);
    expect(peakMb).toBeLessThan(MOST_MB);
  },
);
