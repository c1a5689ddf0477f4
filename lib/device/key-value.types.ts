/** Calls take turns. A key holds no tab, and neither a key nor a value holds a line break. */
export interface KeyValue {
  /** `prefix` is empty or ends in a slash. */
  keys(prefix: string): Promise<readonly string[]>;
  read(keys: string[]): Promise<Map<string, string | null>>;
  /** All entries land in one transaction. */
  write(entries: [key: string, value: string][]): Promise<void>;
  remove(keys: string[]): Promise<void>;
}
