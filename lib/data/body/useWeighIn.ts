import { notificationAsync, NotificationFeedbackType } from "expo-haptics";
import { useState } from "react";
import { useAccount } from "@/lib/data/useAccount";
import { measure, type Measured } from "@/lib/domain/body/measures";
import { isInDoubt, type Who } from "@/lib/domain/body/reading";
import type { Reading, Person, WeighIn } from "@/lib/contracts/weighIn";
import { currentMoment } from "@/lib/time/clock";
import { scaleLink } from "@/modules/mi-scale";
import { deleteWeighIn, saveWeighIn } from "./actions";
import { takeReading, type ScaleProblem } from "./listening";
import { useListening } from "./useListening";

/** Each step holds what its card shows, and the ways on from it. */
export type WeighInStep =
  | { name: "who"; asOwner(): void; asGuest(): void }
  | {
      name: "guestDetails";
      known: Person | null;
      weightKg: number | null;
      submit(guest: Person): void;
    }
  | { name: "weighing"; weightKg: number | null }
  | { name: "problem"; problem: ScaleProblem; again(): void }
  | {
      name: "doubt";
      who: Who;
      weightKg: number;
      asOwner(): void;
      asGuest(): void;
      again(): void;
    }
  | { name: "notSaved"; weightKg: number; retry(): void }
  | { name: "saved"; measured: Measured; undoFailed: boolean; undo(): void }
  | { name: "guestResult"; measured: Measured; edit(): void; again(): void; another(): void };

/** One visit to the scale. A guest's details and result exist in this hook's state and nowhere else. */
export function useWeighIn(deviceId: string, ownersLastKg: number | null): WeighInStep {
  const { db } = useAccount();
  const radio = useListening();
  const [step, setStep] = useState<WeighInStep | null>(null);

  const newGuest = () =>
    setStep({ name: "guestDetails", known: null, weightKg: null, submit: weigh });

  function askWhose(reading: Reading, known: Person | null) {
    const submit = (guest: Person) => giveToGuest(reading, guest);
    setStep({ name: "guestDetails", known, weightKg: reading.weightKg, submit });
  }

  function giveToGuest(reading: Reading, guest: Person | null) {
    if (!guest) return askWhose(reading, null);
    setStep({
      name: "guestResult",
      measured: measure(reading, guest),
      edit: () => askWhose(reading, guest),
      again: () => weigh(guest),
      another: newGuest,
    });
  }

  function showSaved(measured: WeighIn, onUndone: () => void, undoFailed = false) {
    const undo = () =>
      deleteWeighIn(db, measured).then(onUndone, () => showSaved(measured, onUndone, true));
    setStep({ name: "saved", measured, undoFailed, undo });
  }

  function finish(reading: Reading, guest: Person | null) {
    void notificationAsync(NotificationFeedbackType.Success);
    const { weightKg } = reading;
    const taken = currentMoment();
    const asGuest = () => giveToGuest(reading, guest);
    async function asOwner() {
      setStep({ name: "weighing", weightKg });
      const saved = await saveWeighIn(db, reading, taken).catch(() => null);
      if (saved) showSaved(saved, asGuest);
      else setStep({ name: "notSaved", weightKg, retry: asOwner });
    }
    const who = guest ? "guest" : "owner";
    if (isInDoubt(who, weightKg, ownersLastKg)) {
      const again = () => weigh(guest);
      setStep({ name: "doubt", who, weightKg, asOwner, asGuest, again });
    } else if (guest) asGuest();
    else void asOwner();
  }

  function weigh(guest: Person | null) {
    setStep({ name: "weighing", weightKg: null });
    radio.start(() =>
      takeReading(scaleLink, deviceId, {
        onWeight: (weightKg) => setStep({ name: "weighing", weightKg }),
        onReading: (reading) => finish(reading, guest),
        onProblem: (problem) => setStep({ name: "problem", problem, again: () => weigh(guest) }),
      }),
    );
  }

  return step ?? { name: "who", asOwner: () => weigh(null), asGuest: newGuest };
}
