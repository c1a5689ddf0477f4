import { stopIfAborted } from '@/lib/analysis/work';
import { LONGEST_STREAM_BYTES } from '../browser-blob';
import { writesFor, type Blank } from '../pickers.types';
import { writeDirectly } from './write-directly';

interface CopyOrder {
  file: File;
  path: string;
  blanks: Blank[];
}

export const copy = (
  { file, path, blanks }: CopyOrder,
  onProgress: (progress: number) => void,
  signal: AbortSignal,
) =>
  writeDirectly(path, async (write) => {
    for (let at = 0; at < file.size;) {
      const end = Math.min(file.size, at + LONGEST_STREAM_BYTES);
      const reader = file.slice(at, end).stream().getReader();
      while (at < end) {
        const { value } = await reader.read();
        if (!value) throw new Error('The file changed while it was being read.');
        write(value, at);
        at += value.length;
      }
      onProgress(at / file.size);
      stopIfAborted(signal);
    }
    for (const { start, bytes } of writesFor(blanks)) write(bytes, start);
  });
