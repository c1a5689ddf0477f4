import type { Player, PlayerListener } from './player';

export interface SoundOptions {
  /** It is heard together with a video's own sound. Otherwise it is heard alone. */
  isOverVideo?: boolean;
}

/** Loads a sound, paused at its start, until the player is closed. Phones seek exactly in a WAV file only. */
export type OpenSound = (uri: string, listener: PlayerListener, options?: SoundOptions) => Promise<Player>;
