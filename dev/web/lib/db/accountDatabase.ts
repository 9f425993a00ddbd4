import { deleteDatabaseAsync, openDatabaseAsync } from "expo-sqlite";
import { previewChoice } from "@/dev/preview/choices";
import { seedAccount } from "@/dev/preview/seed";
import { stage } from "@/dev/preview/stage";
import { openDatabase, type Database } from "@/lib/db/database";
import { expoConnection } from "@/lib/db/expoConnection";
import { PlainError } from "@/lib/errors";

// The browser's SQLite has no encryption, and no way to list its files.
const FILE_KEY = "preview.database.";

const storage = previewChoice("Storage", { works: "Works", full: "Full: every save fails" });

const fileOf = (uid: string) => `${stage.phoneId}-${uid}`;

async function erase(file: string) {
  // The browser's SQLite has a pool of six files, and keeps a deleted database's journal in it.
  for (const name of [file, `${file}-journal`]) await deleteDatabaseAsync(name);
  localStorage.removeItem(FILE_KEY + file);
}

async function openFile(file: string) {
  const ofEarlierPhones = Object.keys(localStorage).filter(
    (key) => key.startsWith(FILE_KEY) && !key.startsWith(FILE_KEY + stage.phoneId),
  );
  for (const key of ofEarlierPhones) await erase(key.slice(FILE_KEY.length));
  localStorage.setItem(FILE_KEY + file, "");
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
        await tx.sql.exec("pragma query_only = on");
        return work(tx)
          .catch(() => Promise.reject(new Error("database or disk is full")))
          .finally(() => tx.sql.exec("pragma query_only = off"));
      }),
  };
}

export const eraseAccountDatabase = (uid: string) => erase(fileOf(uid));
