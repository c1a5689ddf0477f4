import { execFileSync } from 'node:child_process';
import { mkdtempSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { seededRandom } from '../music';

const RATE = 8000;
export const FILMED_AT = '2024-05-06T07:08:09.000Z';
export const H264 = '-c:v libx264 -preset veryfast -pix_fmt yuv420p -g 30';
export const AAC = '-c:a aac -ar 48000 -ac 2';

const folder = mkdtempSync(path.join(tmpdir(), 'dance-media-'));
afterAll(() => rmSync(folder, { recursive: true, force: true }));
let made = 0;
const newFile = (name: string) => path.join(folder, `${++made}-${name}`);

/** No argument of `words` holds a space. */
export const ffmpeg = (words: string, input?: Uint8Array, ...files: string[]) =>
  execFileSync(
    'ffmpeg',
    [
      '-v',
      'error',
      ...words
        .split(' ')
        .filter(Boolean)
        .map((word) => (word === '%' ? files.shift() : word)),
    ],
    {
      input,
      maxBuffer: 2 ** 30,
    },
  );

export function fileOf(name: string, content: Uint8Array | string): string {
  const file = newFile(name);
  writeFileSync(file, content);
  return file;
}

/** A dull noise that never repeats: every file's sound, so that any stretch of it tells its own time. */
const NOISE = new Float32Array(70 * RATE);
for (let at = 1, random = seededRandom(7); at < NOISE.length; at++) {
  NOISE[at] = 0.8 * NOISE[at - 1] + 0.2 * (random() - 0.5);
}
const NOISE_INPUT = `-f f32le -ar ${RATE} -ac 1 -i %`;
const noiseFile = fileOf('noise.raw', new Uint8Array(NOISE.buffer));

export function song(name: string, options = '', seconds = 4): string {
  const file = newFile(name);
  ffmpeg(`${NOISE_INPUT} -t ${seconds} -ar 44100 -ac 2 ${options} %`, undefined, noiseFile, file);
  return file;
}

const shadeOf = (digit: number) => 30 + 12 * (digit % 16);

/** Each frame is four patches: white and black on top, and below them its number in two hexadecimal digits. */
export function film(
  name: string,
  { codecs = `${H264} ${AAC}`, seconds = 4, fps = 30, picture = 'null', sound = 'anull' } = {},
) {
  const file = newFile(name);
  const frames = Array.from({ length: seconds * fps }, (_, at) => [255, 0, shadeOf(at >> 4), shadeOf(at)]);
  const filters = `-vf scale=640:360:flags=neighbor,setsar=1,${picture} -af aformat=channel_layouts=stereo,${sound}`;
  ffmpeg(
    `-f rawvideo -pix_fmt gray -s 2x2 -r ${fps} -i - ${NOISE_INPUT} -t ${seconds} ${filters} ${codecs} -metadata creation_time=${FILMED_AT} %`,
    Uint8Array.from(frames.flat()),
    noiseFile,
    file,
  );
  return file;
}

let plainFile: string;
export const plain = () => (plainFile ??= film('plain.mp4'));

/** The same streams in a new container. */
export function rewrapped(name: string, after = '', before = '', source = plain()): string {
  const file = newFile(name);
  ffmpeg(`${before} -i % -map_metadata 0 ${after} -c copy %`, undefined, source, file);
  return file;
}

export const edited = (file: string, edit: (bytes: Buffer) => Uint8Array | void) => {
  const bytes = readFileSync(file);
  return fileOf(path.basename(file), edit(bytes) || bytes);
};

export const cutOff = (file: string) => edited(file, (bytes) => bytes.subarray(0, bytes.length * 0.6));

export const halfBlank = (file: string) => edited(file, (bytes) => bytes.fill(0, bytes.length >> 1));

/** The frame's number is null unless the picture is upright. */
export function readPicture(jpeg: Uint8Array): { frame: number | null; width: number; height: number } {
  const image = ffmpeg('-f mjpeg -i - -pix_fmt gray -c:v pgm -f image2pipe -', jpeg);
  const [header, width, height] = /^P5\n(\d+) (\d+)\n255\n/.exec(image.toString('latin1', 0, 30));
  const shadeAt = (x: number, y: number) =>
    image[header.length + Math.floor(y * +height) * +width + Math.floor(x * +width)];
  const digitAt = (x: number) => Math.round((shadeAt(x, 0.75) - 30) / 12);
  const isUpright = shadeAt(0.25, 0.25) > 235 && shadeAt(0.75, 0.25) < 20;
  return { frame: isUpright ? digitAt(0.25) * 16 + digitAt(0.75) : null, width: +width, height: +height };
}

/** How late the noise's moment `noiseMs` is in `samples`, if expected at `atMs`; null where it is not near. */
export function lateMs(
  samples: Float32Array,
  atMs: number,
  noiseMs = atMs,
  sampleRate = RATE,
): number | null {
  const wanted = NOISE.subarray(noiseMs * 8, noiseMs * 8 + 1000);
  const near = Float32Array.from(
    { length: 2200 },
    (_, at) => samples[Math.round(((atMs * 8 - 600 + at) * sampleRate) / RATE)] ?? 0,
  );
  let best = { match: 0.8, lag: null };
  for (let lag = -600; lag <= 600; lag++) {
    let [both, ofHeard, ofWanted] = [0, 0, 0];
    for (let at = 0; at < wanted.length; at++) {
      const heard = near[600 + lag + at];
      both += heard * wanted[at];
      ofHeard += heard * heard;
      ofWanted += wanted[at] * wanted[at];
    }
    const match = Math.abs(both) / Math.sqrt(ofHeard * ofWanted);
    if (match > best.match && ofHeard > ofWanted / 100) best = { match, lag };
  }
  return best.lag === null ? null : best.lag / 8;
}

/** Matroska rounds times to a millisecond. */
const SLACK_MS = 1.25;

export function expectOnTime(...where: Parameters<typeof lateMs>) {
  expect(Math.abs(lateMs(...where) ?? Infinity)).toBeLessThanOrEqual(SLACK_MS);
}
