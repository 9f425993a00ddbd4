import type { Category } from "@/lib/contracts/health";
import { currentMoment } from "@/lib/time/clock";
import { DAY_MS } from "@/lib/time/days";
import type { Span } from "@/lib/time/spans";
import type { ChangePage, HealthSource, SourceSample } from "./HealthSource";

export interface FeedPage extends Pick<ChangePage, "added" | "deleted" | "more"> {
  token: string;
  /** The old token had expired, so any number of changes are lost. */
  expired?: boolean;
  /** Something changed that cannot be placed in time. */
  unplaced?: boolean;
}

/** One type of sample as a platform serves it. */
export interface Feed {
  oldest(): Promise<{ start: number; id?: string } | undefined>;
  /** The store hides nothing that starts after this instant. */
  limit(): Promise<number>;
  /** Every sample that starts in the span, and perhaps others near it. */
  around(span: Span): Promise<SourceSample[]>;
  /** The platform's token for changes from now on. */
  token(): Promise<string>;
  changes(token: string): Promise<FeedPage>;
}

/** A feed's line in an anchor. No platform announces a change of access, so it is seen from these. */
interface Bookmark {
  token: string;
  /** Where history began at the last look. */
  oldest: number;
  /** The earliest that it ever began. */
  oldestEver: number;
  /** Where it begins while none is hidden, and the sample that stands there. */
  whole?: { start: number; id?: string };
  rereadAt: number;
  rereadOwed?: boolean;
  hasDeleted?: boolean;
}

/** Where an empty history begins. JSON has no Infinity. */
const NEVER = Number.MAX_SAFE_INTEGER;

async function firstBookmark(feed: Feed): Promise<Bookmark> {
  // In this order, access that is granted between the two calls shows as history that has grown.
  const whole = (await feed.oldest()) ?? { start: NEVER };
  const oldest = whole.start;
  return { token: await feed.token(), oldest, oldestEver: oldest, whole, rereadAt: 0 };
}

async function changesSince(feed: Feed, last: Bookmark): Promise<ChangePage> {
  const { now } = currentMoment();
  const first = (await feed.oldest()) ?? { start: NEVER };
  const oldest = first.start;
  const { added, deleted, more, token, expired, unplaced } = await feed.changes(last.token);

  // History that begins later than it did is hidden, unless the store names its first sample as
  // deleted. Once some is hidden, a later deletion of that sample says nothing about the rest.
  let whole = last.whole ?? { start: last.oldestEver };
  if (oldest <= whole.start || deleted.some((id) => id === whole.id)) whole = first;
  else if (!more) whole = { start: whole.start };

  // Some apps delete and rewrite their steps at every sync, so that costs one reread a day at most.
  const owed = last.rereadOwed || Boolean(unplaced);
  const due = owed && Math.abs(now - last.rereadAt) >= DAY_MS;
  const reread = oldest !== NEVER && (expired || due || oldest < last.oldest);
  const next: Bookmark = {
    token,
    oldest,
    oldestEver: Math.min(oldest, last.oldestEver),
    whole,
    rereadAt: reread ? now : last.rereadAt,
    rereadOwed: owed && !reread,
    // Release 1.0 noted only the reread that a deletion brought.
    hasDeleted: owed || (last.hasDeleted ?? last.rereadAt > 0),
  };

  const page: ChangePage = { added, deleted, more, anchor: JSON.stringify(next) };
  if (reread) page.rereadFrom = next.oldestEver;
  if (next.hasDeleted) page.oldestLeft = oldest;
  // A night or an hour that lies across the limit comes in part, so the day after it is left alone.
  if (oldest > whole.start) page.readableFrom = Math.min(oldest, await feed.limit()) + DAY_MS;
  return page;
}

/** A feed that the anchor does not know has no history yet, so all of it is then read. */
const bookmarkIn = async (line: string | undefined, feed: Feed): Promise<Bookmark> =>
  line ? JSON.parse(line) : { ...(await firstBookmark(feed)), oldest: NEVER };

function joinPages(pages: readonly ChangePage[]): ChangePage {
  const rereads = pages.flatMap(({ rereadFrom }) => rereadFrom ?? []);
  const limits = pages.flatMap(({ readableFrom }) => readableFrom ?? []);
  return {
    ...pages[0],
    added: pages.flatMap(({ added }) => added),
    deleted: pages.flatMap(({ deleted }) => deleted),
    anchor: pages.map(({ anchor }) => anchor).join("\n"),
    more: pages.some(({ more }) => more),
    ...(rereads.length > 0 && { rereadFrom: Math.min(...rereads) }),
    ...(limits.length > 0 && { readableFrom: Math.max(...limits) }),
  };
}

export function earliest(instants: readonly (number | null)[]): number | null {
  const known = instants.filter((instant) => instant !== null);
  return known.length > 0 ? Math.min(...known) : null;
}

/** The reading half of a `HealthSource`. `feedsOf` readies the store, and gives a category's feeds. */
export function readingFrom(
  feedsOf: (category: Category) => Promise<readonly Feed[]>,
): Pick<HealthSource, "oldest" | "read" | "anchor" | "changes"> {
  const fromEach = async <T>(category: Category, work: (feed: Feed, place: number) => Promise<T>) =>
    Promise.all((await feedsOf(category)).map(work));
  return {
    oldest: (category) =>
      fromEach(category, async (feed) => (await feed.oldest())?.start ?? null).then(earliest),
    async read(category, span) {
      const near = await fromEach(category, (feed) => feed.around(span));
      return near.flat().filter(({ start }) => start >= span.start && start < span.end);
    },
    anchor: async (category) =>
      (await fromEach(category, firstBookmark)).map((one) => JSON.stringify(one)).join("\n"),
    changes: (category, anchor) =>
      fromEach(category, async (feed, place) =>
        changesSince(feed, await bookmarkIn(anchor.split("\n")[place], feed)),
      ).then(joinPages),
  };
}
