import { elementEngine } from './element-engine';
import { drive } from './player';
import type { OpenSound } from './sound-player.types';

/**
 * Safari plays an element long after a tap only if some tap has loaded or played that very element. So
 * elements are used again, and each tap loads the free ones. Two, as one plays on while the next is opened.
 */
const free = [new Audio(), new Audio()];
document.addEventListener('click', () => free.forEach((element) => element.load()), { capture: true });

export const openSound: OpenSound = async (uri, listener) => {
  const element = free.pop() ?? new Audio();
  return drive((events) => {
    const engine = elementEngine(element, uri, events);
    return {
      ...engine,
      close() {
        engine.close();
        free.push(element);
      },
    };
  }, listener);
};
