import { useCallback } from "react";
import type { Metric } from "@/lib/contracts/health";
import { useQuery } from "@/lib/data/useQuery";
import type { Tx } from "@/lib/db/database";
import type { WindowDays } from "@/lib/domain/baseline/baseline";
import type { Day } from "@/lib/time/days";
import type { Moment } from "@/lib/time/zones";
import { loadMetricDetail } from "./loadMetricDetail";

export const useMetricDetail = (metric: Metric, windowDays: WindowDays | null, day?: Day) =>
  useQuery(
    useCallback(
      (tx: Tx, moment: Moment) => loadMetricDetail(tx, moment, metric, windowDays, day),
      [metric, windowDays, day],
    ),
  );
