// Hermes has these two of ES2023. TypeScript offers them only with toSorted, which Hermes lacks.
interface Array<T> {
  findLast(fits: (item: T, place: number) => unknown): T | undefined;
  findLastIndex(fits: (item: T, place: number) => unknown): number;
}

interface ReadonlyArray<T> {
  findLast(fits: (item: T, place: number) => unknown): T | undefined;
  findLastIndex(fits: (item: T, place: number) => unknown): number;
}
