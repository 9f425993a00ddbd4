import { deleteDatabaseAsync, openDatabaseAsync } from "expo-sqlite";
import { previewChoice } from "@/dev/preview/choices";
import { seedAccount, SEEDED_KEY } from "@/dev/preview/seed";
import { stage } from "@/dev/preview/stage";
import { openDatabase, type Database } from "@/lib/db/database";
import { expoConnection } from "@/lib/db/expoConnection";
import { PlainError } from "@/lib/errors";

// The browser's SQLite has no encryption, a pool of six files, and no way to list them.
const POOL_KEY = "preview.filesOfPhone";

const storage = previewChoice("Storage", {
  works: "Works",
  full: "Full: every save fails",
  damaged: "Damaged, until it is restored",
});

const fileOf = (uid: string) => `${stage.phoneId}-${uid}`;

/** A new phone starts on an empty pool, before SQLite has taken hold of it. */
async function openFile(file: string) {
  if (localStorage.getItem(POOL_KEY) !== stage.phoneId) {
    const root = await navigator.storage.getDirectory();
    await root.getDirectoryHandle("expo-sqlite", { create: true });
    await root.removeEntry("expo-sqlite", { recursive: true });
    localStorage.removeItem(SEEDED_KEY);
    localStorage.setItem(POOL_KEY, stage.phoneId);
  }
  return openDatabaseAsync(file);
}

export async function openAccountDatabase(uid: string): Promise<Database> {
  const file = await openFile(fileOf(uid)).catch(() => {
    throw new PlainError("The preview’s database did not open. Close its other tabs, then reload.");
  });
  // Each call to a browser's files is slow, so pages are large, and a preview need not flush.
  await file.execAsync(
    "pragma page_size = 65536; pragma synchronous = off; pragma locking_mode = exclusive",
  );
  const db = await openDatabase(expoConnection(file), uid);
  await seedAccount(db);
  return {
    ...db,
    transaction: (work) =>
      db.transaction(async (tx) => {
        if (storage.get() === "works") return work(tx);
        if (storage.get() === "damaged") throw new Error("database disk image is malformed");
        await tx.sql.exec("pragma query_only = on");
        return work(tx)
          .catch(() => Promise.reject(new Error("database or disk is full")))
          .finally(() => tx.sql.exec("pragma query_only = off"));
      }),
  };
}

export async function eraseAccountDatabase(uid: string): Promise<void> {
  // A deleted database's journal would keep its place in the pool.
  for (const end of ["", "-journal"]) await deleteDatabaseAsync(fileOf(uid) + end);
  if (storage.get() === "damaged") storage.set("works");
}
