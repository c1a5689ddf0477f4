import { createStore } from 'zustand/vanilla';
import type { StorageRisk } from './storage-risk.types';

/** A phone keeps an app's documents until the app is removed. */
export const storageRisk = createStore<StorageRisk>(() => 'none');
