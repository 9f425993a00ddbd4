import { isInRange } from "@/lib/domain/body/reading";
import type { Reading } from "@/lib/contracts/weighIn";
import type { LinkFault, Scale, ScaleLink, Stop } from "@/lib/contracts/ScaleLink";

const SEARCH_MS = 15_000;
/** Time to take socks off and step on, and then as long again to stand still. */
const PATIENCE_MS = 30_000;
const SILENCE_MS = 8000;

export type ScaleProblem =
  LinkFault | "nothingFound" | "noAnswer" | "silent" | "unsettled" | "outOfRange";

export interface Search {
  scales: Scale[];
  running: boolean;
  problem: ScaleProblem | null;
}

/** Looks for scales for a while, and reports the search's state at each change. */
export function findScales(link: ScaleLink, report: (search: Search) => void): Stop {
  let scales: Scale[] = [];
  let deadline: ReturnType<typeof setTimeout> | undefined;

  function stop() {
    clearTimeout(deadline);
    stopLink();
  }
  function end(problem: ScaleProblem | null) {
    stop();
    report({ scales, running: false, problem });
  }

  const stopLink = link.search((event) => {
    if (event.type === "fault") return end(event.fault);
    if (event.type === "found") scales = [...scales, event.scale];
    else deadline = setTimeout(() => end(scales.length > 0 ? null : "nothingFound"), SEARCH_MS);
    report({ scales, running: true, problem: null });
  });
  report({ scales, running: true, problem: null });
  return stop;
}

interface ReadingListener {
  onWeight(weightKg: number): void;
  onReading(reading: Reading): void;
  onProblem(problem: ScaleProblem): void;
}

/** Follows one weigh-in, which ends in a reading that is in range or in a problem. */
export function takeReading(link: ScaleLink, deviceId: string, listener: ReadingListener): Stop {
  let deadline: ReturnType<typeof setTimeout> | undefined;
  let silence: typeof deadline;

  function stop() {
    clearTimeout(deadline);
    clearTimeout(silence);
    stopLink();
  }
  function fail(problem: ScaleProblem) {
    stop();
    listener.onProblem(problem);
  }

  const stopLink = link.weigh(deviceId, (event) => {
    clearTimeout(silence);
    switch (event.type) {
      case "listening":
        silence = setTimeout(() => fail("noAnswer"), PATIENCE_MS);
        return;
      case "live":
        silence = setTimeout(() => fail("silent"), SILENCE_MS);
        deadline ??= setTimeout(() => fail("unsettled"), PATIENCE_MS);
        return listener.onWeight(event.weightKg);
      case "settled":
        if (!isInRange(event.reading)) return fail("outOfRange");
        stop();
        return listener.onReading(event.reading);
      case "unsettled":
        return fail("unsettled");
      case "fault":
        return fail(event.fault);
    }
  });
  return stop;
}
