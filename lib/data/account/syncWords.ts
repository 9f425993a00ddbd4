import { formatWhen } from "@/lib/format/dates";
import { countOf } from "@/lib/format/numbers";
import { MOST_COUNTED, type QueueStatus } from "@/lib/sync/queueStatus";
import type { Moment } from "@/lib/time/zones";

/** How the latest sync stands. */
export type Attempt = "running" | "done" | { failure: string };

export interface SyncWords {
  status: "Up to date" | "Syncing" | "Waiting";
  summary: string;
  notes: string[];
}

export const STARTING: SyncWords = {
  status: "Syncing",
  summary: "Looking for changes.",
  notes: [],
};

export const UNREACHED =
  "The server could not be reached. Nothing is lost, and Evenkeel keeps trying.";
const REFUSED =
  "The server could not take some records. They are on this phone and in its export, and are offered again after an update.";

export function syncWords(queue: QueueStatus, attempt: Attempt, moment: Moment): SyncWords {
  const { waiting, syncedAt, anyRefused, skipped } = queue;
  const last = syncedAt === null ? "" : `Last synced ${formatWhen(syncedAt, moment)}.`;
  const atLeast = waiting >= MOST_COUNTED ? "At least " : "";
  const toSend = waiting === 0 ? "" : `${atLeast}${countOf(waiting, "change")} to send.`;
  const summary = `${last} ${toSend}`.trim() || "The first sync has not finished.";

  const notes = anyRefused ? [REFUSED] : [];
  if (skipped > 0) {
    notes.push(`Left out: ${countOf(skipped, "record")} that this version of Evenkeel cannot use.`);
  }
  if (typeof attempt === "object") {
    return { status: "Waiting", summary, notes: [attempt.failure, ...notes] };
  }
  return { status: attempt === "done" && waiting === 0 ? "Up to date" : "Syncing", summary, notes };
}
