import { CATEGORIES, type Category, type PermissionStatus } from "@/lib/contracts/health";
import { IN_LIST } from "./connection";
import type { Tx } from "./database";
import { readPullProgress } from "./pullState";

export type Permissions = Record<Category, PermissionStatus>;

export async function readPermissions({ sql }: Tx): Promise<Permissions> {
  const stored = await sql.query("select category, status from permissionStates");
  const unasked = CATEGORIES.map((category) => [category, "notDetermined"]);
  return Object.fromEntries([...unasked, ...stored]);
}

export async function readCategoriesOn(tx: Tx): Promise<Category[]> {
  const permissions = await readPermissions(tx);
  return CATEGORIES.filter((category) => permissions[category] === "granted");
}

export async function savePermission({ sql }: Tx, category: Category, status: PermissionStatus) {
  await sql.query("insert or replace into permissionStates (category, status) values (?, ?)", [
    category,
    status,
  ]);
}

/** Whether these categories' days are whole: no import, rebuild or restore is still unfinished. */
export async function isCaughtUp(tx: Tx, categories: readonly Category[] = CATEGORIES) {
  const behind = await tx.sql.query(
    `select 1 from permissionStates where status = 'granted' and not caughtUp
       and category ${IN_LIST}
     union all select 1 from install where unsummarizedEnd is not null`,
    [JSON.stringify(categories)],
  );
  return behind.length === 0 && (await readPullProgress(tx)) === null;
}

/** When this account first opened on this install, which is before it granted anything. */
export const readInstalledAt = async ({ sql }: Tx) =>
  (await sql.query<[number]>("select createdAt from users"))[0]![0];
