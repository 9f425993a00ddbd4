import type { Backend, Listing } from "@/services/functions/src/backend";

/** Firestore and Auth in memory, so that the real functions run with no emulator. */
export function memoryBackend(documents = new Map<string, object>()): Backend {
  const deletedUsers = new Set<string>();
  const pathsUnder = (path: string) =>
    [...documents.keys()].filter((one) => one.startsWith(`${path}/`));
  let turn: Promise<unknown> = Promise.resolve();

  function listed({ path, by, above, after }: Listing) {
    const all = pathsUnder(path)
      .map((one) => {
        const document = documents.get(one) as Record<string, number>;
        return { id: one.slice(path.length + 1), document, rank: document[by]! };
      })
      .filter(({ id, rank }) => !id.includes("/") && rank !== undefined)
      .sort((a, b) => ((a.rank === b.rank ? a.id < b.id : a.rank < b.rank) ? 1 : -1));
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
        return value;
      });
      turn = result.catch(() => undefined);
      return result;
    },
    list: async (listing, limit) => listed(listing).slice(0, limit),
    count: async (listing) => listed(listing).length,
    deleteTree: async (path) => [path, ...pathsUnder(path)].forEach((one) => documents.delete(one)),
    userStatus: async (uid) => (deletedUsers.has(uid) ? "missing" : "active"),
    deleteUser: async (uid) => void deletedUsers.add(uid),
    revokeAppleToken: async () => false,
  };
}
