import { stayAwake } from '@/lib/device/awake';
import { onBackground } from '@/lib/device/foreground';
import type { Deck } from '@/lib/practice/deck';

/** Keeps the screen awake for a deck and pauses it in the background, until the result is called. */
export function attendDeck(deck: Deck, reason: string): () => void {
  const letSleep = stayAwake(reason);
  const stopListening = onBackground(() => deck.pause());
  return () => {
    stopListening();
    letSleep();
    deck.unload();
  };
}
