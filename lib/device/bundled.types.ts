import type { Picked } from './pickers.types';

/** What importing a file from `assets/` gives: a number on a phone, and an address in a browser. */
export type AssetId = number | string;

/** The files that come with the app. */
export interface Bundled {
  /** As if the user had chosen it. */
  pick(asset: AssetId, name: string): Promise<Picked>;
  readText(asset: AssetId): Promise<string>;
}
