import AsyncStorage from '@react-native-async-storage/async-storage';
import type { KeyValue } from './key-value.types';
import { readValues } from './read-values';

// On iOS, AsyncStorage has no transactions. It gives each long value a file, which it replaces whole, and keeps
// all short values and all keys in one manifest, which it rewrites for each. So a write here replaces one long
// value, the journal, and now and then the journal is emptied into bundles: one long value for each folder of keys.

const JOURNAL = '#journal';
const BUNDLE_PREFIX = '@';
/** A short value, written to make AsyncStorage save its manifest. After a failure it does not try again itself. */
const MANIFEST_NUDGE: [string, string] = ['#saved', ''];
const SHORTEST_IN_A_FILE = 1025;
const LONGEST_JOURNAL = 16_000;

/** Null marks a removed key. */
type Entries = Map<string, string | null>;

/** A line for each key, so that damage to one leaves the others readable. */
const textOf = (entries: Entries) =>
  [...entries]
    .map(([key, value]) => (value === null ? key : `${key}\t${value}`))
    .join('\n')
    .padEnd(SHORTEST_IN_A_FILE, '\n');

function entriesOf(text: string | null): Entries {
  const entries: Entries = new Map();
  for (const line of (text ?? '').split('\n').filter(Boolean)) {
    const tab = line.indexOf('\t');
    entries.set(tab < 0 ? line : line.slice(0, tab), tab < 0 ? null : line.slice(tab + 1));
  }
  return entries;
}

/** A key outside any folder stays a key of its own, where every version of the app finds it. */
const isLoose = (key: string) => !key.includes('/');
const homeOf = (key: string) => (isLoose(key) ? key : BUNDLE_PREFIX + key.slice(0, key.lastIndexOf('/') + 1));
const isBundle = (home: string) => home.startsWith(BUNDLE_PREFIX);

class JournaledStore {
  private readonly contents = new Map<string, Entries>();

  constructor(
    /** The keys that AsyncStorage has saved. */
    private readonly homes: Set<string>,
    private journal: Entries,
  ) {}

  async keys(prefix: string): Promise<string[]> {
    const homes = [...this.homes].filter((home) =>
      home.startsWith(isBundle(home) ? BUNDLE_PREFIX + prefix : prefix),
    );
    const stored = await this.open(homes.filter((home) => home !== JOURNAL));
    const keys = new Set([...stored.flatMap((entries) => [...entries.keys()]), ...this.journal.keys()]);
    return [...keys].filter((key) => key.startsWith(prefix) && this.journal.get(key) !== null);
  }

  async read(keys: string[]): Promise<Entries> {
    await this.open([...new Set(keys.map(homeOf))]);
    const holderOf = (key: string) =>
      this.journal.has(key) ? this.journal : this.contents.get(homeOf(key))!;
    return new Map(keys.map((key) => [key, holderOf(key).get(key) ?? null]));
  }

  async commit(edits: Iterable<readonly [string, string | null]>): Promise<void> {
    const journal = new Map([...this.journal, ...edits]);
    const text = textOf(journal);
    await this.save([[JOURNAL, text]]);
    this.journal = journal;
    // The edits have landed. Where this fails they stay in the journal, and the next write tries again.
    if (text.length > LONGEST_JOURNAL || [...journal.keys()].some(isLoose))
      await this.emptyJournal().catch(() => undefined);
  }

  /** Can be cut short anywhere, since the journal is reset last and counts before the bundles. */
  private async emptyJournal(): Promise<void> {
    const homes = [...new Set([...this.journal.keys()].map(homeOf))];
    await this.open(homes);
    for (const [key, value] of this.journal) {
      const entries = this.contents.get(homeOf(key))!;
      if (value === null) entries.delete(key);
      else entries.set(key, value);
    }
    const isEmpty = (home: string) => this.contents.get(home)!.size === 0;
    const valueOf = (home: string, entries: Entries) =>
      isBundle(home) ? textOf(entries) : entries.get(home)!;
    const filled = homes.filter((home) => !isEmpty(home));
    if (filled.length > 0)
      await this.save(filled.map((home) => [home, valueOf(home, this.contents.get(home)!)]));
    const emptied = homes.filter((home) => isEmpty(home) && this.homes.has(home));
    if (emptied.length > 0)
      await AsyncStorage.multiRemove(emptied).finally(() =>
        emptied.forEach((home) => this.homes.delete(home)),
      );
    await this.save([[JOURNAL, textOf(new Map())]]);
    this.journal = new Map();
  }

  private async open(homes: string[]): Promise<Entries[]> {
    const unread = homes.filter((home) => !this.contents.has(home));
    for (const [home, text] of await readValues(unread))
      this.contents.set(home, isBundle(home) || text === null ? entriesOf(text) : new Map([[home, text]]));
    return homes.map((home) => this.contents.get(home)!);
  }

  private async save(values: [home: string, text: string][]): Promise<void> {
    const hasNewKey = values.some(([home]) => !this.homes.has(home));
    await AsyncStorage.multiSet(hasNewKey ? [...values, MANIFEST_NUDGE] : values);
    for (const [home] of values) this.homes.add(home);
  }
}

async function openStore(): Promise<JournaledStore> {
  const stored = (await AsyncStorage.getAllKeys()).filter((key) => key !== MANIFEST_NUDGE[0]);
  const isHome = (key: string) => isLoose(key) || isBundle(key);
  const [journal] = await AsyncStorage.multiGet([JOURNAL]);
  const store = new JournaledStore(new Set(stored.filter(isHome)), entriesOf(journal![1]));
  // 0.1.0 gave each record a key of its own.
  const single = stored.filter((key) => !isHome(key));
  if (single.length > 0) {
    await store.commit(await readValues(single));
    await AsyncStorage.multiRemove(single);
  }
  return store;
}

let store: JournaledStore | undefined;
const opened = async () => (store ??= await openStore());

export const keyValue: KeyValue = {
  keys: async (prefix) => (await opened()).keys(prefix),
  read: async (keys) => (await opened()).read(keys),
  write: async (entries) => (await opened()).commit(entries),
  remove: async (keys) => (await opened()).commit(keys.map((key) => [key, null])),
};
