import { createStore } from 'zustand/vanilla';
import type { StorageRisk } from './storage-risk.types';

/** Safari, and every browser on an iPhone. WebKit persists a site only once it is on the Home Screen. */
const isWebKit = navigator.vendor.startsWith('Apple');
const UNLESS_PERSISTED = isWebKit ? 'when-unused' : 'when-full';

export const storageRisk = createStore<StorageRisk>(() => UNLESS_PERSISTED);

const noteAnswer = (isPersisted: boolean) => storageRisk.setState(isPersisted ? 'none' : UNLESS_PERSISTED);

export const askToPersist = () => navigator.storage.persist().then(noteAnswer);

/** Firefox would put the question to the user, so there it waits until there is something to keep. */
export const learnStorageRisk = () =>
  navigator.userAgent.includes('Firefox/') ? navigator.storage.persisted().then(noteAnswer) : askToPersist();
