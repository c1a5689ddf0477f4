/** "240 MB", "1.3 GB". Rounded up, so that freeing this much is enough. */
export const sizeText = (bytes: number) =>
  bytes > 999e6 ? `${Math.ceil(bytes / 1e8) / 10} GB` : `${Math.ceil(bytes / 1e6)} MB`;
