/** Says why the app can keep no files in this window, and where it can. */
export class NoStorage extends Error {}

/** Two copies of the app over one store would overwrite each other's records and files. */
export interface AppWindow {
  /** Throws `NoStorage`, before anyone has signed in or spent an invitation in vain. */
  checkStorage(): Promise<void>;
  /** Resolves once no other window runs the app, and calls `onWaiting` if one does. */
  claim(onWaiting: () => void): Promise<void>;
  /** Ends a wait by making the other window step aside. */
  takeOver(): void;
}
