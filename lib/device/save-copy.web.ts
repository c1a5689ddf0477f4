/** Downloads the file. The browser makes `name` safe for its disk. */
export async function saveCopy(uri: string, name: string): Promise<void> {
  Object.assign(document.createElement('a'), { href: uri, download: name }).click();
}

/** A download makes no copy of the app's own. */
export async function dropCopy(_uri: string): Promise<void> {}
