import type { Category, HealthSample } from "@/lib/contracts/health";
import type { Span } from "@/lib/time/spans";

/** No health store is this old. Whatever is dated earlier comes from a broken clock. */
export const BEFORE_WEARABLES = Date.UTC(2008, 0);

type Extra = "timeZone" | "kind" | "platformClass" | "recordId";

/** A sample as the health store gives it. It may be impossible; the import checks. */
export type SourceSample = Omit<HealthSample, Extra> & {
  [Field in Extra]?: HealthSample[Field] | undefined;
} & {
  /** The parts of a UTC hour's steps, by which the import cuts it at a midnight inside it. */
  quarters?: readonly { start: number; value: number }[];
};

export interface ChangePage {
  /** New and changed samples. All samples of one `recordId` come together, and replace its rows. */
  added: SourceSample[];
  /** The `externalId` or `recordId` of each deletion. They apply before the additions. */
  deleted: string[];
  anchor: string;
  more: boolean;
  /** Set when changes were lost, as with an expired token: history from here on is read again. */
  rereadFrom?: number;
  /** Set when the store may hide history that it once showed: no read may start before this. */
  readableFrom?: number;
  /** Where history begins, once the store has reported a deletion that only a reread can find. */
  oldestLeft?: number;
}

/** The platform's health store. A failure that the user can act on is thrown as a `PlainError`. */
export interface HealthSource {
  /** What the user knows it as, such as "Apple Health". */
  name: string;
  /** The categories that this platform has. */
  categories: readonly Category[];
  /** True where a refusal looks like an empty store, as on iOS. */
  hidesRefusal: boolean;
  /** False where the store counts no exercise minutes, and the days take them from workouts. */
  countsExercise: boolean;
  /** Shows the system's permission sheet. The user may leave it without an answer. */
  requestAccess(categories: readonly Category[]): Promise<"answered" | "left">;
  /** The categories that may be read now. Where refusal is hidden, those that were asked for. */
  readable(): Promise<Category[]>;
  /** The readable categories that have gained a type since they were asked for. */
  partlyAsked(): Promise<Category[]>;
  /** Where the store cuts these categories' history short, if it seems to. No grant is older than `since`. */
  historyCut(categories: readonly Category[], since: number): Promise<number | null>;
  openSettings(): Promise<void>;
  /** No readable sample starts before this instant. Null when there is none. */
  oldest(category: Category): Promise<number | null>;
  /** Every sample that starts at or after `span.start` and before `span.end`, which may be far ahead. */
  read(category: Category, span: Span): Promise<SourceSample[]>;
  /** The anchor for changes from now on. It is taken before the first read. */
  anchor(category: Category): Promise<string>;
  changes(category: Category, anchor: string): Promise<ChangePage>;
}
