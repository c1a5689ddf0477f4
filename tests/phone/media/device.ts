import { files } from '@/lib/device/files';
import { pickSong, pickVideos } from '@/lib/device/pickers';
import { frameTimesOf } from '@/lib/media/frame-times';
import { keepSong, keepSoundAsSong, keepVideo } from '@/lib/media/keep';
import { takePictures } from '@/lib/media/pictures';
import { extractSound } from '@/lib/media/sound';
import { cutTake } from '@/lib/media/take';
import type { Device } from '@/tests/support/media/device';
import { storedFiles } from '../fakes/disk';
import { phone, wipePhone } from '../fakes/phone';
import { pickNext } from '../fakes/picks';

/** The media layer on the faked phone. */
export const device: Device = {
  async keep(kind, file, { isCancelled } = {}) {
    pickNext(file);
    const abort = new AbortController();
    const [picked] = kind === 'Video' ? await pickVideos('files') : [await pickSong()];
    const keeping = (kind === 'Video' ? keepVideo : keepSong)(picked, 'piece', { signal: abort.signal });
    if (isCancelled) abort.abort();
    return keeping;
  },
  async keepAndHear(file) {
    pickNext(file);
    let samples = null;
    const [picked] = await pickVideos('files');
    const video = await keepVideo(picked, 'piece', { onSound: (heard) => (samples = heard) });
    return { video, samples };
  },
  keepSoundAsSong: (path, span) => keepSoundAsSong(path, 'piece', span, {}),
  cutTake: (path, span) => cutTake(path, span, { filmedAt: null }),
  frameTimes: async (path) => [...(await frameTimesOf(path))],
  sound: (path, options = {}) => extractSound(path, options),
  async pictures(path, requests, { isCancelled } = {}) {
    const [waiting, taken, abort] = [[...requests], [], new AbortController()];
    function onTaken(picture: string) {
      taken.push(picture);
      if (isCancelled) abort.abort();
    }
    await takePictures(path, () => waiting.shift(), { signal: abort.signal, onTaken });
    return taken;
  },
  read: async (path) => Buffer.from(await files.read(path)),
  storedFiles: async () => storedFiles().map((file) => file.replace('Documents/', '')),
  async wipe() {
    wipePhone();
    Object.assign(phone, { decodesPictures: true, lacksCodecs: ['prores'] });
  },
};
