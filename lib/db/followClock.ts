import type { ServerClock } from "@/lib/contracts/sync";
import { bringBack } from "@/lib/contracts/syncRecord";
import type { Tx } from "./database";
import { HANDLERS } from "./records/handlers";
import { install } from "./schema/account";

/** A difference under this is the network's delay. */
const JITTER_MS = 2000;

const TABLES = Object.entries(HANDLERS).flatMap(([kind, { timedIn }]) =>
  timedIn.map((name) => ({ name, isDeletion: kind.endsWith("Deletion") })),
);

async function bringBackUnsent({ sql }: Tx, sent: number, now: number) {
  const unsent = TABLES.map(({ name }) => `select changedAt from ${name} where changeNo > ?`);
  const times = await sql.query<[number]>(
    unsent.join(" union "),
    unsent.map(() => sent),
  );
  const moved = JSON.stringify(bringBack(times.flat(), now));
  for (const { name } of TABLES) {
    await sql.query(
      `with moved as materialized (select cast(key as integer) as old, value from json_each(?))
       update ${name} set changedAt = moved.value from moved where changeNo > ? and changedAt = old`,
      [moved, sent],
    );
  }
}

/**
 * Learns the server's time, and brings back every time that lies ahead of it. The rows above `sent`
 * then go out with the times that they keep, however often they are sent.
 */
export async function followClock(tx: Tx, clock: ServerClock, offset: number, sent: number) {
  const { now, checkedFrom } = clock;
  const { lastChangedAt, clockOffset, pulledUpTo } = (await tx.orm.select().from(install).get())!;
  if (Math.abs(offset - clockOffset) > JITTER_MS) {
    const seen = Math.max(lastChangedAt, now);
    await tx.orm.update(install).set({ clockOffset: offset, lastChangedAt: seen });
  }
  if (lastChangedAt <= now) return;

  await bringBackUnsent(tx, sent, now);
  await tx.orm.update(install).set({ lastChangedAt: now });
  if (pulledUpTo !== null) return;
  // What was sent before the server checked times gets the time that it has there.
  for (const { name, isDeletion } of TABLES) {
    await tx.sql.query(`update ${name} set changedAt = ? where changeNo <= ? and changedAt > ?`, [
      isDeletion ? checkedFrom - 1 : checkedFrom,
      sent,
      now,
    ]);
  }
}
