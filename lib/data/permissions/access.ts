import { CATEGORIES, type Category, type PermissionStatus } from "@/lib/contracts/health";
import type { Database, Tx } from "@/lib/db/database";
import { readPermissions, savePermission } from "@/lib/db/permissions";
import { categoryBits } from "@/lib/domain/daily/summary";
import type { HealthSource } from "@/lib/integrations/health/HealthSource";
import { inTime } from "@/lib/integrations/health/inTime";

interface CategoryAccess {
  category: Category;
  status: PermissionStatus;
  /** It is off, and readings from before are still stored. */
  keepsReadings: boolean;
}

async function hasReadings({ sql }: Tx, category: Category): Promise<boolean> {
  const days = await sql.query("select 1 from dailySummaries where categories & ? limit 1", [
    categoryBits([category]),
  ]);
  return days.length > 0;
}

export async function loadAccess(tx: Tx): Promise<CategoryAccess[]> {
  const permissions = await readPermissions(tx);
  const all = [];
  for (const category of CATEGORIES) {
    const status = permissions[category];
    const keepsReadings = status !== "granted" && (await hasReadings(tx, category));
    all.push({ category, status, keepsReadings });
  }
  return all;
}

/** Asks the system, and switches on what it allows. Gives the categories that it refused. */
export async function grantAccess(
  db: Database,
  health: HealthSource,
  wanted: readonly Category[],
): Promise<Category[]> {
  // Where exercise minutes come from workouts, the system has one permission for the two.
  const needsWorkouts = !health.countsExercise && wanted.includes("exercise");
  const categories = needsWorkouts ? [...new Set<Category>([...wanted, "workouts"])] : wanted;
  const outcome = await health.requestAccess(categories);
  const readable = await inTime(health.readable());
  const allowed = categories.filter((category) => readable.includes(category));
  const refused = outcome === "left" ? [] : wanted.filter((one) => !allowed.includes(one));
  await db.transaction(async (tx) => {
    for (const category of allowed) await savePermission(tx, category, "granted");
    for (const category of refused) await savePermission(tx, category, "denied");
  });
  return refused;
}

export const withdrawAccess = (db: Database, category: Category) =>
  db.transaction((tx) => savePermission(tx, category, "denied"));
