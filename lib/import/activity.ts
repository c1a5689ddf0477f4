import { createStore } from 'zustand/vanilla';
import { entrySetter } from '@/lib/rules/set-entry';
import type { Halt } from '@/types/import';

export const STAGES = ['copy', 'sound', 'alignment', 'frames'] as const;
export type ImportStage = (typeof STAGES)[number];

export interface Progress {
  stage: ImportStage;
  /** Of this stage, from 0 to 1. */
  fraction: number;
}

type ById<Value> = Record<string, Value | undefined>;

export interface Activity {
  /** By import: a halt that shows before it is stored, or that could not be. */
  halts: ById<Halt>;
  /** The jobs that an earlier start left undone. */
  resumedIds: string[];
  /** By job, while it runs. */
  progress: ById<Progress>;
  /** Why a job failed. It rests until it is queued anew, or the next start. */
  failures: ById<string>;
  /** Why this device cannot take a run's pictures. */
  pictureProblems: ById<string>;
  /** The run on the screen, and its frames in view. */
  focus: { runId: string; videoTimesMs: number[] } | null;
}

/** What the import is doing now. None of it is stored: the jobs are. */
export const activity = createStore<Activity>(() => ({
  halts: {},
  resumedIds: [],
  progress: {},
  failures: {},
  pictureProblems: {},
  focus: null,
}));

export const setFor = entrySetter(activity);

/** Starts a stage and gives its progress callback, which redraws in whole steps only. */
export function beginStage(jobId: string, stage: ImportStage): (fraction: number) => void {
  const STEP = 0.02;
  let shown = 0;
  setFor('progress', jobId, { stage, fraction: 0 });
  return (fraction) => {
    if (fraction - shown < STEP) return;
    shown = fraction;
    setFor('progress', jobId, { stage, fraction });
  };
}
