// Writes samples/, and the app's sample piece in assets/sample/. Needs an ffmpeg with librsvg, libx264 and libmp3lame.
import { execFileSync } from 'node:child_process';
import { mkdtempSync, rmSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { noise } from './samples/instruments';
import { composeSampleSong, RUN } from './samples/song';
import { ARMS_HIGH, ARMS_LOW, drawStudio, type Dancer } from './samples/studio';

interface Filming {
  startS: number;
  seconds: number;
  dancer: Dancer;
  day: string;
}

const SAMPLE_RATE = 44_100;
const FPS = 30;
const SOUND_IN = `-f f32le -ar ${SAMPLE_RATE} -ac 1 -i -`;
/** Every copy of the app carries the sample piece. */
const SMALL_SOUND = '-ar 22050 -b:a 32k';
const SMALL_RUN = `-preset veryslow -crf 32 -g ${2 * FPS} ${SMALL_SOUND}`;
const scratch = mkdtempSync(join(tmpdir(), 'samples-'));
const song = composeSampleSong(SAMPLE_RATE);

function encode(sound: Float32Array, options: string, name: string): void {
  const words = `-v error -y ${SOUND_IN} ${options}`.split(/\s+/);
  execFileSync('ffmpeg', [...words, join(__dirname, '..', name)], { cwd: scratch, input: sound });
}

function film({ startS, seconds, dancer, day }: Filming, quality: string, name: string): void {
  for (let frame = 0; frame < seconds * FPS; frame++)
    writeFileSync(join(scratch, `${frame}.svg`), drawStudio(dancer, startS + frame / FPS));
  const heard = song
    .subarray(Math.round(startS * SAMPLE_RATE), Math.round((startS + seconds) * SAMPLE_RATE))
    .map((sample, at) => sample + 0.015 * noise(at));
  encode(
    heard,
    `-framerate ${FPS} -i %d.svg -map 1 -map 0 -c:v libx264 -sc_threshold 0 -pix_fmt yuv420p
     -af aecho=0.8:0.8:23|51|97|163:0.3|0.2|0.12|0.06 -c:a aac ${quality} -t ${seconds}
     -metadata creation_time=${day}T16:30:00Z -movflags +faststart`,
    name,
  );
}

encode(song, '-c:a libmp3lame -b:a 64k', 'samples/song.mp3');
film({ ...RUN, dancer: ARMS_HIGH, day: '2026-11-13' }, `-crf 28 -g ${FPS} -b:a 64k`, 'samples/run.mp4');

// The song's first two parts. `stores/sample-piece.ts` names the moment of a hit in the first week's run.
const opening = song.subarray(0, 56 * SAMPLE_RATE);
encode(opening, `-af afade=out:st=54:d=2 -c:a aac ${SMALL_SOUND}`, 'assets/sample/song.m4a');
film(
  { startS: 23.2, seconds: 19, dancer: ARMS_LOW, day: '2026-11-06' },
  SMALL_RUN,
  'assets/sample/week-1.mp4',
);
film(
  { startS: 21.7, seconds: 21, dancer: ARMS_HIGH, day: '2026-11-13' },
  SMALL_RUN,
  'assets/sample/week-2.mp4',
);
rmSync(scratch, { recursive: true });
