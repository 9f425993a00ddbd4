import { useCallback } from "react";
import { useQuery } from "@/lib/data/useQuery";
import type { Tx } from "@/lib/db/database";
import type { WindowDays } from "@/lib/domain/baseline/baseline";
import type { Moment } from "@/lib/time/zones";
import { loadTrends } from "./loadTrends";

export const useTrends = (chosen: WindowDays | null) =>
  useQuery(useCallback((tx: Tx, moment: Moment) => loadTrends(tx, moment, chosen), [chosen]));
