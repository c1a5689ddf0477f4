export interface StoredRecord {
  kind: string;
  id: string;
  record: unknown;
}

/** Another record of the same piece, or of the device, as it was before the step. */
export type FindOld = <Found>(kind: string, id: string) => Found | undefined;

/**
 * By kind: how a record of the format before becomes one of this format. A device and the server upgrade their
 * copies apart and must arrive at the same, so a step uses no clock, no new id and none of today's schemas.
 */
export type FormatStep = Record<string, (record: never, find: FindOld) => object>;
