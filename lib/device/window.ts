import type { AppWindow } from './window.types';

/** A phone runs one copy of the app. */
export const appWindow: AppWindow = {
  checkStorage: () => Promise.resolve(),
  claim: () => Promise.resolve(),
  takeOver: () => undefined,
};
