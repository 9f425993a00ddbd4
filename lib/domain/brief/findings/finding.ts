import type { Metric } from "@/lib/contracts/health";
import type { Standing } from "@/lib/domain/baseline/standing";
import { TRAITS } from "@/lib/metricTraits";
import type { Morning } from "../morning";
import type { Reason } from "../reasons";
import type { Runs } from "../runs";

/** What the brief holds so far. */
export interface SoFar {
  /** The metrics that nothing has told yet, the furthest from its usual first. */
  untold: Standing[];
  /** Nothing but routine has been found. */
  quiet: boolean;
}

interface Flags {
  /** It has a place in the brief whatever else is found. */
  reserved?: true;
  /** It reports that nothing has changed, so any other finding gives the reason. */
  routine?: true;
}

/** One kind of thing that a brief can tell. */
interface Finding<Data> extends Flags {
  find(morning: Morning, soFar: SoFar): Data | false | null | undefined;
  /** The metrics that it tells. */
  topics(data: NoInfer<Data>): Metric[];
  /** Wordings of one meaning, each true on its own. The numbers in them are its facts. */
  sentences(data: Data, morning: Morning): (Runs | false)[];
  reason(data: Data, morning: Morning): Reason;
}

export interface Found extends Flags {
  topics: Metric[];
  sentences: (Runs | false)[];
  reason: Reason;
}

/** Ties a finding to its data, so that findings of any kind stand in one list. */
export function finding<Data>({ find, topics, sentences, reason, ...flags }: Finding<Data>) {
  return {
    ...flags,
    on(morning: Morning, soFar: SoFar): Found | null {
      const data = find(morning, soFar);
      if (!data) return null;
      return {
        ...flags,
        topics: topics(data),
        sentences: sentences(data, morning),
        reason: reason(data, morning),
      };
    },
  };
}

/** Steps and exercise move together, so telling one tells both. */
export const ownTopic = ({ metric }: { metric: Metric }): Metric[] =>
  TRAITS[metric].grows ? ["steps", "exercise"] : [metric];
