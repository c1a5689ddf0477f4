// Version 0.1.0 left a place of filming in some files, and edit lists that players read differently. Devices and
// the server mend their copies apart, so a mend keeps the file's size and clock, and follows from its bytes alone.
import type { Bytes } from '@/lib/device/files.types';
import { writesFor, type Blank } from '@/lib/device/pickers.types';
import { Refusal } from '@/lib/rules/errors';
import { textOf } from '../containers/bytes';
import { matroskaMends } from './matroska';
import { movieMends } from './movie';
import { flacMends, id3Mends, oggMends, wavMends } from './songs';

const BY_START: [start: RegExp, mends: (file: Bytes) => Promise<Blank[]>][] = [
  [/^\x1a\x45\xdf\xa3/, matroskaMends],
  [/^ID3/, id3Mends],
  [/^fLaC/, flacMends],
  [/^OggS/, oggMends],
  [/^RIFF/, wavMends],
  [/^.{4}(ftyp|moov|mdat|wide|free)/s, movieMends],
];

/** What to write into a song or video that 0.1.0 stored. Most need nothing, and a second time changes nothing. */
export async function mendsOf(file: Bytes): Promise<ReturnType<typeof writesFor>> {
  const start = textOf(await file.read(0, 8));
  const mends = BY_START.find(([pattern]) => pattern.test(start))?.[1](file);
  const blanks = await mends?.catch((error: unknown) => {
    // Where the index cannot be trusted, a write might hit the picture.
    if (error instanceof Refusal || error instanceof RangeError) return [];
    throw error;
  });
  return writesFor(blanks ?? []);
}
