import type { Bytes } from '@/lib/device/files.types';
import { Refusal } from '@/lib/rules/errors';
import { textOf } from './containers/bytes';

export const CUT_OFF = 'This file is cut off, as after a download that broke off. Download or send it again.';
export const DAMAGED = 'This file is damaged and cannot be read. Download or send it again.';
export const BROKEN_INDEX =
  'This file is damaged: its index does not match what it holds. Export it again from the app that made it.';
export const HOLLOW =
  'Part of this file is blank, as after a download or a copy that broke off. Download or send it again.';
export const PROTECTED =
  'This file is copy-protected, as downloads from streaming services are. Use a file that you bought or made.';
const EMPTY =
  'This file is empty. If it is in the cloud or a streaming app, download a copy first, then choose it again.';
const PHOTO = 'This is a photo, with no film or sound in it. Choose another file.';
const WEB_PAGE =
  'This is a web page that was saved in place of the file. Open the link and download it again.';
const STREAM =
  'This is only a link to a streaming track, with no sound in it. Use a file that you bought or made.';
const ARCHIVE = 'This is a zip archive. Unpack it, then choose the file inside.';
const OTHER_FORMAT =
  'The app cannot read this format. Save a video as MP4 or MOV, and a song as MP3, M4A, WAV or FLAC.';

export const otherCodec = (what: string) =>
  `This is ${what}, which the app cannot read. Save the song as MP3, M4A, FLAC or an uncompressed WAV.`;

/** What people pick by mistake, by its first bytes. */
const STRANGERS: [start: RegExp, message: string][] = [
  [/^$/, EMPTY],
  [/^(\xff\xd8\xff|\x89PNG|GIF8|RIFF.{4}WEBP|II\*\0|MM\0\*|.{4}ftyp(hei[cxms]|mif1|avif))/s, PHOTO],
  [
    /^(\xef\xbb\xbf)?\s*(#EXTM3U|\[playlist]|\[InternetShortcut]|https?:|spotify:|<\?xml[^>]*>\s*<MPD)/i,
    STREAM,
  ],
  [/^(\xef\xbb\xbf)?\s*<[!?a-z]/i, WEB_PAGE],
  [/^PK\x03\x04/, ARCHIVE],
  [/^OggS.{24}\x7fFLAC/s, otherCodec('FLAC inside an Ogg file')],
  [/^OggS.{24}Speex/s, otherCodec('Speex sound')],
  // By the format's tag: all but PCM, floats, A-law, μ-law and the extensible form.
  [/^RIFF.{4}WAVE.*?fmt .\0\0\0[\x02\x11]\0/s, otherCodec('a WAV file that is compressed as ADPCM')],
  [/^RIFF.{4}WAVE.*?fmt .\0\0\0(?![\x01\x03\x06\x07]\0|\xfe\xff)../s, otherCodec('a compressed WAV file')],
  // AVI, Amiga, Windows Media and MPEG streams. Sound in them could pass for a bare MP3.
  [
    /^(RIFF.{4}AVI |FORM|\x30\x26\xb2\x75|FLV\x01|\0\0\x01\xba|(.{4})?G.{187}(.{4})?G.{187}(.{4})?G)/s,
    OTHER_FORMAT,
  ],
];

/** Null for a file in one of the app's formats. */
export async function refusalOfStranger(
  file: Bytes,
  isKnown: () => Promise<boolean>,
): Promise<Refusal | null> {
  const start = textOf(await file.read(0, 512));
  const [, message] = STRANGERS.find(([pattern]) => pattern.test(start)) ?? [];
  if (message) return new Refusal(message);
  return (await isKnown()) ? null : new Refusal(OTHER_FORMAT);
}
