export interface Transaction {
  /** One entry for each path: undefined where there is no document. */
  get<Document>(paths: readonly string[]): Promise<(Document | undefined)[]>;
  set(path: string, document: object): void;
  delete(path: string): void;
}

/** A collection's documents that have the field `by`, in falling order of that and of their ids. */
export interface Listing {
  path: string;
  by: string;
  /** Only those whose field is greater than this. */
  above: number | null;
  /** Only those that follow the document with this id. If that is gone, all of them. */
  after: string | null;
}

/** What the functions need of Firestore, Firebase Auth and Apple. */
export interface Backend {
  now(): number;
  /** All reads come before the first write. After a conflict, `work` is run again. */
  transact<T>(work: (tx: Transaction) => Promise<T>): Promise<T>;
  list(listing: Listing, limit: number): Promise<{ id: string; document: object }[]>;
  count(listing: Listing): Promise<number>;
  /** Deletes a document and all below it. It can fail midway. */
  deleteTree(path: string): Promise<void>;
  userStatus(uid: string): Promise<"active" | "disabled" | "missing">;
  /** Succeeds also when the user is gone already. */
  deleteUser(uid: string): Promise<void>;
  /** Gives false when no key is configured or Apple refuses. */
  revokeAppleToken(authorizationCode: string): Promise<boolean>;
}
