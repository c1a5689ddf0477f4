import { inWorker } from './browser-worker';
import { newId } from './ids';
import type { OpenStills } from './pictures.types';

const MOST_LANES = 6;

export const openStills: OpenStills = (videoPath, size, signal) => {
  const stillsId = newId();
  return {
    // One more than there are cores, since a lane also waits for the disk.
    lanes: Math.min(MOST_LANES, navigator.hardwareConcurrency + 1),
    take: (shots, onTaken) => inWorker('take', { stillsId, videoPath, size, shots }, onTaken, signal),
    // A worker that has crashed holds nothing.
    close: () => void inWorker('closeStills', stillsId).catch(() => {}),
  };
};
