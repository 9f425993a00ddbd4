import { CATEGORIES, CATEGORY_OF_TYPE, type Category } from "@/lib/contracts/health";
import type { HealthSource, SourceSample } from "@/lib/integrations/health/HealthSource";

export interface MemoryStore extends HealthSource {
  /** Adds samples, or replaces those with a known id. */
  put(samples: readonly SourceSample[]): void;
  remove(externalIds: readonly string[]): void;
}

/** A health store in memory that keeps a log of its changes, as the platforms do. */
export function memoryStore(pageSize = 1000): MemoryStore {
  const shelves = new Map(
    CATEGORIES.map((category) => [
      category,
      { samples: new Map<string, SourceSample>(), log: [] as string[] },
    ]),
  );
  const shelf = (category: Category) => shelves.get(category)!;
  const samplesOf = (category: Category) => [...shelf(category).samples.values()];

  function remove(id: string) {
    shelves.forEach(({ samples, log }) => samples.delete(id) && log.push(id));
  }

  return {
    name: "Health",
    categories: CATEGORIES,
    hidesRefusal: false,
    countsExercise: true,
    requestAccess: async () => "answered",
    partlyAsked: async () => [],
    historyCut: async () => null,
    readable: async () => [...CATEGORIES],
    openSettings: async () => undefined,
    oldest: async (category) =>
      samplesOf(category).reduce<number | null>(
        (oldest, { start }) => Math.min(oldest ?? start, start),
        null,
      ),
    read: async (category, span) =>
      samplesOf(category).filter(({ start }) => start >= span.start && start < span.end),
    anchor: async (category) => String(shelf(category).log.length),
    async changes(category, anchor) {
      const { samples, log } = shelf(category);
      const end = Math.min(log.length, Number(anchor) + pageSize);
      const ids = [...new Set(log.slice(Number(anchor), end))];
      return {
        added: ids.flatMap((id) => samples.get(id) ?? []),
        deleted: ids.filter((id) => !samples.has(id)),
        anchor: String(end),
        more: end < log.length,
      };
    },
    put(added) {
      for (const sample of added) {
        const { samples, log } = shelf(CATEGORY_OF_TYPE[sample.type]);
        if (!samples.has(sample.externalId)) remove(sample.externalId);
        samples.set(sample.externalId, sample);
        log.push(sample.externalId);
      }
    },
    remove: (ids) => ids.forEach(remove),
  };
}
