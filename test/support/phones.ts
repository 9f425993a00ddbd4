import Sqlite from "better-sqlite3-multiple-ciphers";
import { memoryStore } from "@/dev/health/memoryStore";
import { nodeConnection } from "@/dev/node/sqlite";
import { memoryStorage } from "@/dev/server/phones";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { openDatabase } from "@/lib/db/database";
import { readCategoriesOn, savePermission } from "@/lib/db/permissions";
import { stepHours } from "@/lib/integrations/health/merged";
import { sync } from "@/lib/sync/sync";
import { HOUR_MS } from "@/lib/time/days";
import { wallClock } from "@/lib/time/zones";
import { serverInMemory } from "./sync";

/** The store as one install reads it: steps come as its own totals for the hours of its zone. */
function sourceOf({ store, db, timeZone }) {
  async function totals(span) {
    const walks = await store.read("steps", { start: -Infinity, end: Infinity });
    const counts = walks.map(({ start: at, value }) => {
      const start = at - (wallClock(at, timeZone) % HOUR_MS);
      return { start, end: start + HOUR_MS, value };
    });
    return stepHours(db.id, counts).filter(({ start }) => start >= span.start && start < span.end);
  }
  return {
    ...store,
    oldest: async (category) => {
      const oldest = await store.oldest(category);
      return oldest && oldest - HOUR_MS;
    },
    read: (category, span) => (category === "steps" ? totals(span) : store.read(category, span)),
    async changes(category, anchor) {
      const page = await store.changes(category, anchor);
      if (category !== "steps") return page;
      const hours = page.added.map(({ start }) =>
        totals({ start: start - HOUR_MS, end: start + 1 }),
      );
      return { ...page, added: (await Promise.all(hours)).flat(), deleted: [] };
    },
  };
}

/**
 * One account's server and phones. Only `wait` and the server's work move the true time, and
 * `Date.now` is the clock of the phone that was last taken up with `use`. Restore mocks afterwards.
 */
export function worldOfPhones(documents = new Map()) {
  const { backend, server } = serverInMemory(documents);
  let inHand = { clockError: 0 };
  const world = {
    server,
    time: Date.UTC(2026, 0, 15, 20),
    wait: (ms = 1000) => (world.time += ms),
    use: (phone) => (world.wait(), (inHand = phone)),
    /** Starts the app afresh on the same files. */
    async launch(phone) {
      phone.stopper?.abort();
      const db = await openDatabase(nodeConnection(world.use(phone).file), "owner");
      return Object.assign(phone, { db, stopper: new AbortController(), syncing: null });
    },
    /** Installs the app, or installs it again, and lets it restore. */
    async install(phone = {}, restore = sync) {
      const defaults = { timeZone: "Europe/Berlin", clockError: 0, store: memoryStore() };
      const files = { file: new Sqlite(":memory:"), storage: memoryStorage() };
      await world.launch(
        Object.assign(phone, { ...defaults, ...phone, ...files, uid: "owner", server }),
      );
      await restore(world.use(phone));
      return phone;
    },
    async sync(...phones) {
      for (const phone of phones) await sync(world.use(phone));
    },
    edit: (phone, work) => world.use(phone).db.transaction(work),
    /** Switches the categories on, and reads the phone's health store. */
    async refresh(phone, ...categories) {
      await world.edit(phone, async (tx) => {
        const on = await readCategoriesOn(tx);
        for (const one of categories)
          if (!on.includes(one)) await savePermission(tx, one, "granted");
      });
      await refreshHealth(phone.db, sourceOf(phone), { now: Date.now(), timeZone: phone.timeZone });
    },
  };
  backend.now = () => world.wait(50);
  jest.spyOn(Date, "now").mockImplementation(() => world.time + inHand.clockError);
  return world;
}
