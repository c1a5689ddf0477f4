import { checkEdited } from '@/lib/rules/unknown-fields';
import { keyOf } from './keys';
import { schemaOf, shelfOf, type Kind, type RecordOf, type Shelf } from './kinds';

/** `before` is undefined for a new record, and `after` for a removed one. */
export type Edit = {
  [K in Kind]: { kind: K; id: string; before: RecordOf<K> | undefined; after: RecordOf<K> | undefined };
}[Kind];

/** Reads and edits the app's records and one piece's. Nothing shows or is stored until it is committed. */
export class Transaction {
  readonly shelves: Record<string, Shelf>;
  readonly editsByKey = new Map<string, Edit>();
  private readonly ownTables = new Set<string>();

  constructor(
    readonly pieceId: string,
    shelves: Record<string, Shelf>,
  ) {
    this.shelves = { ...shelves };
  }

  get edits(): Edit[] {
    return [...this.editsByKey.values()];
  }

  find<K extends Kind>(kind: K, id: string): RecordOf<K> | undefined {
    return this.table(kind)[id];
  }

  list<K extends Kind>(kind: K): RecordOf<K>[] {
    return Object.values(this.table(kind));
  }

  /** Throws for a record that could not be read back. */
  put<K extends Kind>(kind: K, record: RecordOf<K>): void {
    this.set(kind, record.id, checkEdited(schemaOf(kind), record, this.find(kind, record.id)));
  }

  /** Stores the server's copy as it is, with any fields that this version does not know. */
  adopt<K extends Kind>(kind: K, record: RecordOf<K>): void {
    schemaOf(kind).parse(record);
    this.set(kind, record.id, record);
  }

  /** Does nothing where the record is gone. Fields that are not named keep their identity. */
  update<K extends Kind>(kind: K, id: string, fields: Partial<RecordOf<K>>): void {
    const record = this.find(kind, id);
    if (!record) return;
    const checked = Object.entries(checkEdited(schemaOf(kind), { ...record, ...fields }, record));
    this.set(kind, id, { ...record, ...Object.fromEntries(checked.filter(([field]) => field in fields)) });
  }

  remove(kind: Kind, id: string): void {
    if (this.find(kind, id)) this.set(kind, id, undefined);
  }

  /** Removes the key of a record that could not be read. */
  removeUnreadable(kind: Kind, id: string): void {
    this.set(kind, id, undefined);
  }

  /** Takes a record out of the library, and stores it on a shelf that nothing else reads. */
  moveOut<K extends Kind>(kind: K, record: RecordOf<K>, shelf: string): void {
    const { id } = record;
    this.remove(kind, id);
    this.editsByKey.set(keyOf(shelf, kind, id), { kind, id, before: undefined, after: record } as Edit);
  }

  moveIn<K extends Kind>(kind: K, record: RecordOf<K>, shelf: string): void {
    const { id } = record;
    this.set(kind, id, record);
    this.editsByKey.set(keyOf(shelf, kind, id), { kind, id, before: record, after: undefined } as Edit);
  }

  private table<K extends Kind>(kind: K): Record<string, RecordOf<K>> {
    return this.shelves[shelfOf(kind, this.pieceId)]?.[kind] ?? {};
  }

  private set<K extends Kind>(kind: K, id: string, after: RecordOf<K> | undefined): void {
    const shelf = shelfOf(kind, this.pieceId);
    const key = keyOf(shelf, kind, id);
    const { before } = this.editsByKey.get(key) ?? { before: this.find(kind, id) };
    this.editsByKey.set(key, { kind, id, before, after } as Edit);

    if (!this.ownTables.has(kind))
      this.shelves[shelf] = { ...this.shelves[shelf], [kind]: { ...this.table(kind) } };
    this.ownTables.add(kind);
    if (after) this.table(kind)[id] = after;
    else delete this.table(kind)[id];
  }
}
