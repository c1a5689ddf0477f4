import { readdirSync } from 'node:fs';
import type { Notice } from '@/lib/rules/notices';
import { joinTexts, readText, standardText } from './texts';

const AUDIO_API = 'node_modules/react-native-audio-api/common/cpp/audioapi';
const COMMENT = /\/\*[^]*?\*\/|(?:^[ \t]*\/\/.*\n)+/gm;
const IS_LEGAL = /copyright ?(\(c\)|\d{4})|Redistribution and use/i;

interface Library {
  name: string;
  licence: string;
  /** Within `AUDIO_API`. */
  files: RegExp;
  /** Where its files only refer to the licence. */
  lacksText?: true;
  offer?: string;
}

const ffmpegVersion = () =>
  /"(.+)"/.exec(readText(`${AUDIO_API}/external/include_ffmpeg/libavutil/ffversion.h`))![1];

/** What react-native-audio-api carries or links. It holds no licence files, so their headers are quoted. */
const libraries = (): Library[] => [
  {
    name: 'FFmpeg',
    licence: 'LGPL-2.1-or-later',
    files: /include_ffmpeg\/lib(avcodec|avformat|avutil|swresample)\/\1\.h$/,
    lacksText: true,
    offer: `The phone apps link libavcodec, libavformat, libavutil and libswresample of FFmpeg ${ffmpegVersion()} dynamically. Its source is at https://ffmpeg.org/releases/.`,
  },
  { name: 'Ogg', licence: 'BSD-3-Clause', files: /include\/ogg\/ogg\.h$/, lacksText: true },
  { name: 'Vorbis', licence: 'BSD-3-Clause', files: /include\/vorbis\/vorbisfile\.h$/, lacksText: true },
  { name: 'opusfile', licence: 'BSD-3-Clause', files: /include\/opusfile\//, lacksText: true },
  { name: 'Opus', licence: 'BSD', files: /include\/opus\/opus\.h$/ },
  { name: 'miniaudio', licence: 'Unlicense or MIT-0', files: /\/miniaudio\.h$/ },
  { name: 'PFFFT', licence: 'FFTPACK licence', files: /\/(pffft(_double)?\.c|pf_neon_double_from_avx\.h)$/ },
  { name: 'r8brain-free-src', licence: 'MIT', files: /\/(r8bbase|fft4g)\.h$/ },
  { name: 'concurrentqueue', licence: 'BSD-2-Clause and Zlib', files: /libs\/concurrentqueue\// },
  { name: 'cpp-base64', licence: 'Zlib', files: /libs\/base64\// },
  { name: 'WebKit', licence: 'BSD', files: /^(core\/effects\/\w+|dsp\/VectorMath)\.cpp$/ },
];

const withoutMarks = (comment: string) =>
  comment.replace(/^[ \t]*(\/?\*+\/?|\/\/+)? ?|[ \t]*\*+\/?$/gm, '').trim();

export function nativeNotices(): Notice[] {
  const all = readdirSync(AUDIO_API, { recursive: true, encoding: 'utf8' })
    .map((file) => file.replaceAll('\\', '/'))
    .sort();
  return libraries().map(({ name, licence, files, lacksText, offer }) => {
    const headers = all
      .filter((file) => files.test(file))
      .flatMap((file) => readText(`${AUDIO_API}/${file}`).match(COMMENT) ?? [])
      .filter((comment) => IS_LEGAL.test(comment))
      .map(withoutMarks);
    if (headers.length === 0) throw new Error(`react-native-audio-api no longer has the notice of ${name}.`);
    const text = joinTexts([
      ...(offer ? [offer] : []),
      ...headers,
      ...(lacksText ? [standardText(licence)] : []),
    ]);
    return { name, licence, text };
  });
}
