import { useState } from "react";
import type { Profile } from "@/lib/contracts/profile";
import { useAccount } from "@/lib/data/useAccount";
import { useAction } from "@/lib/data/useAction";
import { finishStep, STEP_COUNT } from "./progress";

/** The step that is in view, and the ways to leave it. */
export function useSteps(stepsDone: number) {
  const { db } = useAccount();
  const [current, setCurrent] = useState(stepsDone);
  const { run, busy, error } = useAction(async (place: number, answers: Partial<Profile>) => {
    await finishStep(db, place, answers);
    setCurrent(Math.min(place + 1, STEP_COUNT - 1));
  });

  // Each page acts on its own step, since it can take a second tap while it slides away.
  const at = (place: number) => ({
    place,
    inView: place === current,
    finish: (answers: Partial<Profile> = {}) => run(place, answers),
    back: () => setCurrent(Math.max(place - 1, 0)),
    busy,
    error,
  });
  return { current, at };
}

export type Step = ReturnType<ReturnType<typeof useSteps>["at"]>;
