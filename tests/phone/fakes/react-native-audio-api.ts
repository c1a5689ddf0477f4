import { writeFileSync } from 'node:fs';
import { digestOf, once, output } from './codecs';
import { folder } from './disk';

const FFMPEG = ['-codec_whitelist', 'aac,mp3float'];
const MINIAUDIO = ['-format_whitelist', 'wav,flac,ogg,mp3'];
/** miniaudio plays an MP3's header frame and its encoder's delay. */
const MP3_LATE = 'adelay=2257S:all=1';
/** The library never empties FFmpeg's resampler. */
const SAMPLES_LEFT_IN_RESAMPLER = 16;

const isMp3 = (bytes: Buffer) => /^(ID3|\xff[\xe0-\xff])/.test(bytes.toString('latin1', 0, 3));

function decode(bytes: Buffer, sampleRate: number, byFfmpeg: boolean) {
  const wav = once(`${digestOf(bytes)} ${sampleRate} ${byFfmpeg}`, () => {
    const filter = !byFfmpeg && isMp3(bytes) ? MP3_LATE : 'anull';
    const to = `-map 0:a:0 -af ${filter} -ar ${sampleRate} -c:a pcm_f32le -f wav -`.split(' ');
    const file = `${folder()}/../decoding`;
    writeFileSync(file, bytes);
    return output('ffmpeg', [...(byFfmpeg ? FFMPEG : MINIAUDIO), '-i', file, ...to]);
  });
  if (!wav) return null;
  const numberOfChannels = wav.readUInt16LE(22);
  const mixed = new Float32Array(Uint8Array.from(wav.subarray(wav.indexOf('data') + 8)).buffer);
  const length = mixed.length / numberOfChannels - (byFfmpeg ? SAMPLES_LEFT_IN_RESAMPLER : 0);
  if (length <= 0) return null;
  function getChannelData(channel: number) {
    const samples = new Float32Array(length);
    for (let at = 0; at < length; at++) samples[at] = mixed[at * numberOfChannels + channel];
    return samples;
  }
  return { sampleRate, length, numberOfChannels, getChannelData };
}

/** A file goes to FFmpeg or to miniaudio by its first bytes. */
export async function decodeAudioData(input: ArrayBuffer, sampleRate: number) {
  const bytes = Buffer.from(input);
  const byFfmpeg = /^(.{4}ftyp(?!qt)|\xff[\xf0\xf1\xf8\xf9])/s.test(bytes.toString('latin1', 0, 12));
  const sound = decode(bytes, sampleRate, byFfmpeg);
  if (sound) return sound;
  throw new Error('Failed to decode audio data.');
}
