import { nearestBeat } from '@/lib/counts/beats';
import { beatRange } from '@/lib/counts/parts';
import type { Accent, SongMap } from '@/types/song-map';

/** An accent, and where it lies from the row's left edge (0) to its right (1). */
export interface Mark {
  kind: Accent['kind'];
  beat: number;
  across: number;
}

export interface BeatsRow {
  kind: 'beats';
  partIndex: number;
  /** The beat that the first column would hold. Pickups fill their row from the right. */
  columnZeroBeat: number;
  beats: number[];
  marks: Mark[];
}

export type GridRow = BeatsRow | { kind: 'part'; partIndex: number };

function marksByBeat({ accents, beatsMs }: SongMap) {
  const marks = new Map<number, { kind: Accent['kind']; offBeat: number }[]>();
  for (const { kind, timeMs } of accents) {
    const beat = nearestBeat(beatsMs, timeMs);
    const lateMs = timeMs - beatsMs[beat]!;
    const neighbourMs = beatsMs[beat + (lateMs < 0 ? -1 : 1)] ?? Infinity;
    const offBeat = lateMs / Math.abs(neighbourMs - beatsMs[beat]!);
    marks.set(beat, [...(marks.get(beat) ?? []), { kind, offBeat }]);
  }
  return marks;
}

/** Each part's heading, then its beats in rows that keep count 1 in the first column. */
export function gridRows(map: SongMap, columns: number): GridRow[] {
  const marks = marksByBeat(map);
  return map.parts.flatMap(({ countOneBeat }, partIndex) => {
    const [from, to] = beatRange(map, partIndex);
    const rows: GridRow[] = [{ kind: 'part', partIndex }];
    const first = countOneBeat - columns * Math.ceil((countOneBeat - from) / columns);
    for (let columnZeroBeat = first; columnZeroBeat < to; columnZeroBeat += columns) {
      const beats = Array.from({ length: columns }, (_, column) => columnZeroBeat + column).filter(
        (beat) => beat >= from && beat < to,
      );
      const rowMarks = beats.flatMap((beat) =>
        (marks.get(beat) ?? []).map(({ kind, offBeat }) => ({
          kind,
          beat,
          across: (beat - columnZeroBeat + 0.5 + offBeat) / columns,
        })),
      );
      rows.push({ kind: 'beats', partIndex, columnZeroBeat, beats, marks: rowMarks });
    }
    return rows;
  });
}
