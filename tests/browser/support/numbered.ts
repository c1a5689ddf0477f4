import { execFileSync } from 'node:child_process';
import { mkdtempSync, rmSync } from 'node:fs';
import { tmpdir } from 'node:os';
import path from 'node:path';
import { SAMPLE_SONG } from './app';

const BITS = 12;
export const FPS = 30;

/** Films the sample song. Each frame shows its number in stripes; `kept` drops some, for an uneven rate. */
export function numberedStudio() {
  const folder = mkdtempSync(path.join(tmpdir(), 'dance-numbered-'));
  afterAll(() => rmSync(folder, { recursive: true, force: true }));
  return (name: string, { seconds, sound, date, size = '192x108', kept = '1' }) => {
    const stripes = `geq=lum='255*mod(floor(N/pow(2,floor(X*${BITS}/W))),2)':cb=128:cr=128`;
    const file = path.join(folder, name);
    execFileSync('ffmpeg', [
      ...[
        '-v',
        'error',
        '-f',
        'lavfi',
        '-i',
        `color=s=${BITS * 2}x2:r=${FPS}:d=${seconds}`,
        '-i',
        SAMPLE_SONG,
      ],
      ...[
        '-vf',
        `${stripes},scale=${size}:flags=neighbor,setsar=1,select='${kept}'`,
        '-fps_mode',
        'passthrough',
      ],
      ...['-af', sound, '-t', String(seconds), '-metadata', `creation_time=${date}T16:30:00Z`],
      ...'-c:v libx264 -preset veryfast -pix_fmt yuv420p -g 30 -c:a aac'.split(' '),
      file,
    ]);
    return file;
  };
}

/** The number that a video, once it has landed, or a picture shows. */
export const numberShown = (element) =>
  element.evaluate(async (node, bits) => {
    while (node.seeking || node.readyState < 2 || node.complete === false)
      await new Promise(requestAnimationFrame);
    const canvas = new OffscreenCanvas(bits, 1).getContext('2d');
    canvas.imageSmoothingEnabled = false;
    canvas.drawImage(node, 0, 0, bits, 1);
    const { data } = canvas.getImageData(0, 0, bits, 1);
    return Array.from({ length: bits }, (_, bit) => (data[4 * bit] > 127 ? 2 ** bit : 0)).reduce(
      (a, b) => a + b,
    );
  }, BITS);
