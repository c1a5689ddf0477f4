/** When a change was made, by the server's clock. The stamps of 0.1.0 hold no time, and are older than all others. */
export const timeOfStamp = (stamp = '') => Number(/^(\d+)-/.exec(stamp)?.[1] ?? 0);
