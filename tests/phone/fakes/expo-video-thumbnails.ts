import { randomUUID } from 'node:crypto';
import { statSync, writeFileSync } from 'node:fs';
import { once, output } from './codecs';
import { folder, isAndroid, pathOf, uriOf } from './disk';
import { isPatched } from './patches';
import { phone } from './phone';

const GREY_JPEG = Buffer.from(
  '/9j/4AAQSkZJRgABAgAAAQABAAD/2wBDAAgEBAQEBAUFBQUFBQYGBgYGBgYGBgYGBgYHBwcICAgHBwcGBgcHCAgICAkJCQgICAgJCQoKCgwMCwsODg4RERT/xABKAAEAAAAAAAAAAAAAAAAAAAAAAQEAAAAAAAAAAAAAAAAAAAAAEAEAAAAAAAAAAAAAAAAAAAAAEQEAAAAAAAAAAAAAAAAAAAAA/8AAEQgACAAIAwEiAAIRAAMRAP/aAAwDAQACEQMRAD8AAA//2Q==',
  'base64',
);

function framesOf(video: string) {
  const entries = 'stream=codec_name:packet=pts_time,flags';
  const json = once(`${video} ${statSync(video).mtimeMs}`, () =>
    output('ffprobe', ['-select_streams', 'v:0', '-show_entries', entries, '-of', 'json', video]),
  );
  const { streams = [], packets = [] } = JSON.parse(String(json ?? '{}'));
  const frames = packets
    .filter(({ flags }) => !flags.includes('D'))
    .map(({ pts_time, flags }) => ({ ms: pts_time * 1000, isKey: flags.includes('K') }));
  return { codec: streams[0]?.codec_name, frames: frames.sort((a, b) => a.ms - b.ms) };
}

/** iOS gives the frame that is showing. Android gives the nearest one, and unpatched the nearest key frame. */
function chosenFrame(frames, time: number) {
  if (!isAndroid) return frames.findLast(({ ms }) => ms <= time + 1e-3);
  const candidates = frames.filter(({ isKey }) => isKey || isPatched.exactFrames);
  return candidates.sort((a, b) => Math.abs(a.ms - time) - Math.abs(b.ms - time))[0];
}

function jpegOf(video: string, time: number): Buffer | null {
  if (!phone.decodesPictures && phone.lacksCodecs.length === 0) return GREY_JPEG;
  const { codec, frames } = framesOf(video);
  const frame = chosenFrame(frames, time);
  if (!frame || phone.lacksCodecs.includes(codec)) return null;
  if (!phone.decodesPictures) return GREY_JPEG;
  const seconds = (frame.ms - 0.005) / 1000;
  const seek = seconds > 2 ? ['-seek_timestamp', '1', '-ss', String(seconds - 1)] : [];
  const one = ['-vf', `select=gte(t\\,${seconds})`, '-frames:v', '1', '-q:v', '2', '-f', 'mjpeg', '-'];
  return output('ffmpeg', ['-copyts', ...seek, '-i', video, '-map', '0:v:0', ...one]);
}

export async function getThumbnailAsync(uri: string, { time = 0 }) {
  if (!Number.isInteger(time) || time < 0) throw new Error('The time must be whole milliseconds.');
  statSync(pathOf(uri));
  const jpeg = jpegOf(pathOf(uri), time);
  const code = isAndroid ? 'ERR_GENERATE_THUMBNAIL' : 'ERR_UNEXPECTED';
  if (!jpeg) throw Object.assign(new Error('Could not generate thumbnail'), { code });
  phone.beforeStorageCall('getThumbnailAsync');
  const file = `${folder('Caches', 'VideoThumbnails')}/${randomUUID()}.jpg`;
  writeFileSync(file, jpeg);
  return { uri: uriOf(file) };
}
