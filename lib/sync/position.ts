import { z } from "zod";
import type { Server } from "@/lib/contracts/sync";
import type { Database } from "@/lib/db/database";

/** One account's database on this install, and its way to the server. */
export interface Queue {
  uid: string;
  db: Database;
  server: Server;
  /** AsyncStorage, which is plain text, and so holds no value. */
  storage: {
    getItem(key: string): Promise<string | null>;
    setItem(key: string, text: string): Promise<unknown>;
  };
}

const positionSchema = z.object({
  databaseId: z.string(),
  /** The server has answered for every change up to this number. */
  sent: z.int(),
  /** It has also answered for those up to `upTo` that are filed before the UTC day `fromDay`. */
  round: z.object({ upTo: z.int(), fromDay: z.int() }).nullable(),
  anyRefused: z.boolean(),
  /** When a push and a pull last both ended. */
  syncedAt: z.number().nullable(),
  /** The app's version at the last sync. */
  release: z.string().optional(),
});
export type Position = z.infer<typeof positionSchema>;

const keyOf = (uid: string) => `sync.${uid}`;

function parse(text: string | null): Position | undefined {
  try {
    return positionSchema.parse(JSON.parse(text ?? ""));
  } catch {
    return undefined;
  }
}

/** A position that is missing, damaged or another database's starts over: sending twice is safe. */
export async function readPosition({ uid, db, storage }: Queue): Promise<Position> {
  const saved = parse(await storage.getItem(keyOf(uid)));
  if (saved?.databaseId === db.id) return saved;
  return { databaseId: db.id, sent: 0, round: null, anyRefused: false, syncedAt: null };
}

export const savePosition = ({ uid, storage }: Queue, position: Position) =>
  storage.setItem(keyOf(uid), JSON.stringify(position));
