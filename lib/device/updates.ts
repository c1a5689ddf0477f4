/** A phone's app is whole on the device, and is updated by installing it again. */
export function keepUpToDate(): void {}
