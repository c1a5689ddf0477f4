/** When the device may erase all that the app has stored, without asking. */
export type StorageRisk = 'none' | 'when-full' | 'when-unused';
