import type { SyncRecord } from "@/lib/contracts/syncRecord";
import type { Transaction } from "./backend";

/** How one of an account's collections keeps its records. */
export interface Shelf {
  /** How many documents one commit and one page hold. */
  perCommit: number;
  perPage: number;
  /** Orders a full listing: a field that every release has written, and that never falls. */
  listedBy: string;
  /** The id of the document that holds a record. */
  idOf(record: SyncRecord): string;
  /** A document's records, and the way to replace them. */
  open(
    tx: Transaction,
    path: string,
    document: object | undefined,
  ): Promise<{ records: SyncRecord[]; save(records: SyncRecord[], revision: number): void }>;
  /** What the document holds once these are sent, and which of them find no room. */
  merge(stored: SyncRecord[], sent: SyncRecord[]): { kept: SyncRecord[]; overflow: SyncRecord[] };
}

/** A collection in which each document is one record. */
export const recordShelf = (
  replaces: (sent: SyncRecord, stored: SyncRecord) => boolean,
): Shelf => ({
  perCommit: 250,
  perPage: 1000,
  listedBy: "kind",
  idOf: ({ id }) => id,
  async open(tx, path, document) {
    const { revision, ...record } = { revision: 0, ...document };
    return {
      records: document ? [record as SyncRecord] : [],
      save: ([kept], revision) => tx.set(path, { ...kept, revision }),
    };
  },
  merge: (stored, sent) => ({
    kept: [[...stored, ...sent].reduce((kept, one) => (replaces(one, kept) ? one : kept))],
    overflow: [],
  }),
});
