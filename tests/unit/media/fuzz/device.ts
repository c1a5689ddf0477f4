// Stands in for the device under the fuzzer: files in memory, and a decoder that takes anything.
export const stored = new Map<string, Uint8Array>();

export const bytesOf = (content: Uint8Array) => ({
  sizeBytes: content.length,
  read: async (start: number, end: number) => content.slice(start, end),
  close() {},
});

export const files = {
  open: async (path: string) => bytesOf(stored.get(path)),
  size: async (path: string) => stored.get(path)?.length ?? null,
  remove: async (path: string) => void stored.delete(path),
  freeBytes: async () => Infinity,
  async writeInParts(path: string, fill) {
    let content = new Uint8Array();
    await fill(async (bytes: Uint8Array, at = content.length) => {
      const grown = new Uint8Array(Math.max(content.length, at + bytes.length));
      grown.set(content);
      grown.set(bytes, at);
      content = grown;
    });
    stored.set(path, content);
  },
};

export const newId = () => 'kept';

export const decodeSound = async () => [new Float32Array(8)];
