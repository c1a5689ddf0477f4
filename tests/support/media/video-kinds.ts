import { box, endedAt, withInIndex, withNumber, withRenamed } from './boxes';
import { AAC, edited, ffmpeg, film, H264, plain, rewrapped } from './make';

const turned = (degrees: number, picture: string) => () =>
  withMatrix(film('sideways.mov', { picture }), degrees);

/** Written by hand, since ffmpeg's option for it differs between versions. */
const withMatrix = (file: string, degrees: number) =>
  edited(file, (bytes) => {
    const [cos, sin] = [Math.cos, Math.sin].map((of) => Math.round(of((degrees * Math.PI) / 180)));
    [cos, sin, 0, -sin, cos].forEach((value, at) =>
      bytes.writeInt32BE(value << 16, bytes.indexOf('tkhd') + 44 + 4 * at),
    );
  });

export const withSound = (codec: string) => () => film('sound.mov', { codecs: `${H264} -ar 48000 ${codec}` });
const twoTracks = () => rewrapped('spatial.mp4', '-map 0:v -map 0:a -map 0:a');
const utf16Title = box(
  'udta',
  box('meta', '\0\0\0\0', box('ilst', box('©nam', box('data', '\0\0\0\x02\0\0\0\0\0A')))),
);

function withFirstPacket(stream: 'a' | 'v', edit: (packet: Buffer) => void) {
  const file = film('odd.mp4', { codecs: `${H264} -g 300 -sc_threshold 0 ${AAC}` });
  const packet = ffmpeg(`-i % -map 0:${stream} -c copy -frames 1 -f data -`, undefined, file);
  return edited(file, (bytes) => void edit(bytes.subarray(bytes.indexOf(packet)).subarray(0, packet.length)));
}

function packedIntoOne(packet: Buffer) {
  packet.writeUInt32BE(1, 4 + packet.readUInt32BE(0));
  packet.writeUInt32BE(packet.length - 4);
}

/** `startMs` is the moment of the film that the file shows first. */
export const KINDS: Record<string, [make: () => string, expected?: object]> = {
  'H.264 and AAC': [
    plain,
    { extension: 'mp4', width: 640, height: 360, pictureFromMs: 0, pictureToMs: 4000 },
  ],
  'an index at the front': [() => rewrapped('front.mp4', '-movflags +faststart')],
  'a quarter turn': [turned(90, 'transpose=cclock'), { width: 640, height: 360, extension: 'mov' }],
  'a half turn': [turned(180, 'hflip,vflip')],
  'three quarters of a turn': [turned(270, 'transpose=clock'), { width: 640, height: 360 }],
  'a trimmed start': [() => rewrapped('trimmed.mov', '', '-ss 0.4'), { startMs: 400, durationMs: 3600 }],
  'a trimmed end': [() => endedAt(plain(), 3500), { durationMs: 3500, pictureToMs: 3500 }],
  'sound that starts late': [() => film('late.mp4', { sound: 'atrim=start=0.4' })],
  'a stretched first packet of sound, as on Android': [
    () =>
      film('android.mp4', {
        sound: 'atrim=start=0.015,asetpts=PTS-STARTPTS',
        codecs: `${H264} ${AAC} -bsf:a setts=ts=TS+gt(N\\,1)*720`,
      }),
  ],
  'a first packet of sound that no decoder takes': [
    () => withFirstPacket('a', (packet) => packet.fill(0xff)),
  ],
  'the units of its key frame packed into one': [() => withFirstPacket('v', packedIntoOne)],
  'a gap in the sound': [() => film('gap.mp4', { sound: 'aselect=not(between(t\\,1.5\\,2))' })],
  'a picture that starts late': [
    () => film('late.mp4', { picture: 'trim=start=0.5', codecs: `${H264} ${AAC} -vsync vfr` }),
    { pictureFromMs: 500 },
  ],
  'a stream that states another shape than its container': [
    () => rewrapped('shape.mp4', '-bsf:v h264_metadata=sample_aspect_ratio=27/64'),
  ],
  'no type box, as from an old camera': [
    () => edited(rewrapped('old.mov'), (bytes) => void bytes.write('free', 4)),
  ],
  'slow motion': [() => film('slow.mov', { fps: 240 }), { fps: 240 }],
  'one key frame': [
    () => film('long.mp4', { codecs: `${H264} -g 300 -sc_threshold 0 -c:a aac -ar 22050 -ac 1` }),
  ],
  'open groups of pictures': [
    () => film('open.mp4', { codecs: `${H264} -x264-params open-gop=1:b-adapt=0:scenecut=0 ${AAC}` }),
  ],
  fragments: [() => rewrapped('fragments.mp4', '-movflags frag_keyframe+delay_moov')],
  'little-endian PCM': [withSound('-c:a pcm_s16le')],
  'big-endian PCM': [withSound('-c:a pcm_s24be')],
  'six channels': [withSound('-c:a aac -ac 6')],
  'channels that cancel': [() => film('opposed.mp4', { sound: 'pan=stereo|c0=c0|c1=-1*c0' })],
  'a dead first channel': [() => film('dead.mp4', { sound: 'pan=stereo|c1=c0' })],
  'an unknown first sound track': [() => withRenamed(twoTracks(), { mp4a: 'apac', esds: 'free' })],
  'a title in UTF-16': [() => withInIndex(plain(), utf16Title)],
  'VP9 and Opus in WebM': [
    () =>
      film('web.webm', {
        codecs: '-c:v libvpx-vp9 -deadline realtime -pix_fmt yuv420p -c:a libopus -ar 48000',
      }),
    { extension: 'webm' },
  ],
  'H.264 in Matroska': [() => rewrapped('obs.mkv', '-avoid_negative_ts disabled'), { extension: 'mp4' }],
  'a browser’s recording': [
    () =>
      film('live.webm', {
        codecs: '-c:v libvpx -threads 1 -deadline realtime -pix_fmt yuv420p -c:a libopus -ar 48000 -live 1',
      }),
    { extension: 'webm' },
  ],
  'a turn in fragments': [
    () =>
      withMatrix(
        film('a.mp4', {
          picture: 'transpose=cclock',
          codecs: `${H264} ${AAC} -movflags frag_keyframe+delay_moov`,
        }),
        90,
      ),
  ],
  'uncompressed sound whose samples are stated as one byte': [
    () => withNumber(withSound('-c:a pcm_s16le')(), 'stsz', 1, 4, 1),
  ],
  'a misleading name': [() => rewrapped('Répétition #3 (100%) 舞.avi', '-f mov'), { extension: 'mov' }],
};
