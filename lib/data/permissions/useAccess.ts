import { useRef, useState } from "react";
import type { Category } from "@/lib/contracts/health";
import { useAccount } from "@/lib/data/useAccount";
import { useAction } from "@/lib/data/useAction";
import { useQuery } from "@/lib/data/useQuery";
import { grantAccess, loadAccess, withdrawAccess } from "./access";

/** The toggles of the categories that this platform has. */
export function useAccess(onGranted?: () => void) {
  const { db, health } = useAccount();
  const query = useQuery(loadAccess);
  const [touched, setTouched] = useState<Category>();
  const [refused, setRefused] = useState<readonly Category[]>([]);

  const change = useAction(async (categories: readonly Category[], on: boolean) => {
    setTouched(categories[0]);
    setRefused([]);
    if (!on) return withdrawAccess(db, categories[0]!);
    setRefused(await grantAccess(db, health, categories));
    onGranted?.();
  }, `${health.name} did not answer, or the change could not be saved. Try again.`);
  // Each change waits for the one before, which may be showing the system's sheet.
  const last = useRef<Promise<unknown>>(Promise.resolve());
  const changeInTurn = (categories: readonly Category[], on: boolean) =>
    (last.current = last.current.then(() => change.run(categories, on)));
  const settings = useAction(
    () => health.openSettings(),
    `Open ${health.name} yourself: it did not open from here.`,
  );

  function problemWith(category: Category): string | null {
    if (!refused.includes(category)) return category === touched ? change.error : null;
    return `${health.name} did not allow this. Allow it there, then switch it on here.`;
  }
  const rows = query.data
    ?.filter(({ category }) => health.categories.includes(category))
    .map((row) => ({ ...row, problem: problemWith(row.category) }));
  const off =
    rows?.filter(({ status }) => status !== "granted").map(({ category }) => category) ?? [];

  return {
    storeName: health.name,
    hidesRefusal: health.hidesRefusal,
    query: { ...query, data: rows },
    allOn: off.length === 0,
    allOff: off.length === rows?.length,
    busy: change.busy,
    turn: (category: Category, on: boolean) => changeInTurn([category], on),
    turnOnAll: () => changeInTurn(off, true),
    settings,
  };
}

export type Access = ReturnType<typeof useAccess>;
export type AccessRow = NonNullable<Access["query"]["data"]>[number];
