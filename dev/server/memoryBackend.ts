import type { Backend, Listing } from "@/services/functions/src/backend";

/** Firestore and Auth in memory, so that the real functions run with no emulator. */
export function memoryBackend(documents = new Map<string, object>()): Backend {
  const deletedUsers = new Set<string>();
  const pathsUnder = (path: string) =>
    [...documents.keys()].filter((one) => one.startsWith(`${path}/`));
  let turn: Promise<unknown> = Promise.resolve();
  /** Kept until the next write, since Firestore does not sort a collection for each page either. */
  let indexes: Record<string, ReturnType<typeof sorted>> = {};

  const sorted = (path: string, by: string) =>
    pathsUnder(path)
      .map((one) => {
        const document = documents.get(one) as Record<string, number>;
        return { id: one.slice(path.length + 1), document, rank: document[by]! };
      })
      .filter(({ id, rank }) => !id.includes("/") && rank !== undefined)
      .sort((a, b) => ((a.rank === b.rank ? a.id < b.id : a.rank < b.rank) ? 1 : -1));

  function listed({ path, by, above, after }: Listing) {
    const all = (indexes[`${path} ${by}`] ??= sorted(path, by));
    return all
      .slice(all.findIndex(({ id }) => id === after) + 1)
      .filter(({ rank }) => above === null || rank > above);
  }

  return {
    now: () => Date.now(),
    transact(work) {
      const result = turn.then(async () => {
        const writes: (() => void)[] = [];
        const value = await work({
          get: async <Document>(paths: readonly string[]) =>
            paths.map((path) => documents.get(path) as Document | undefined),
          set: (path, document) => writes.push(() => documents.set(path, document)),
          delete: (path) => writes.push(() => documents.delete(path)),
        });
        writes.forEach((write) => write());
        if (writes.length > 0) indexes = {};
        return value;
      });
      turn = result.catch(() => undefined);
      return result;
    },
    list: async (listing, limit) => listed(listing).slice(0, limit),
    count: async (listing) => listed(listing).length,
    async deleteTree(path) {
      for (const one of [path, ...pathsUnder(path)]) documents.delete(one);
      indexes = {};
    },
    userStatus: async (uid) => (deletedUsers.has(uid) ? "missing" : "active"),
    deleteUser: async (uid) => void deletedUsers.add(uid),
    revokeAppleToken: async () => false,
  };
}
