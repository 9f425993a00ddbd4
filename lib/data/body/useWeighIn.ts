import { notificationAsync, NotificationFeedbackType } from "expo-haptics";
import { useState } from "react";
import { useAccount } from "@/lib/data/account/useAccount";
import { measure, type Measured } from "@/lib/domain/body/measures";
import { isInDoubt, type Who } from "@/lib/domain/body/reading";
import type { Reading, Person } from "@/lib/contracts/weighIn";
import { currentMoment } from "@/lib/time/clock";
import type { Moment } from "@/lib/time/zones";
import { scaleLink } from "@/modules/mi-scale";
import { saveWeighIn } from "./actions";
import { takeReading, type ScaleProblem } from "./listening";
import { useListening } from "./useListening";

/** Each step holds what its card shows, and the ways on from it. */
export type WeighInStep =
  | { name: "who"; asOwner(): void; asGuest(): void }
  | { name: "guestDetails"; submit(guest: Person): void }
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
  | { name: "saved"; measured: Measured }
  | { name: "guestResult"; measured: Measured; again(): void };

/** One visit to the scale. A guest's details and result exist in this hook's state and nowhere else. */
export function useWeighIn(deviceId: string, ownersLastKg: number | null): WeighInStep {
  const { db } = useAccount();
  const radio = useListening();
  const [step, setStep] = useState<WeighInStep | null>(null);

  const askGuest = (submit: (guest: Person) => void) => setStep({ name: "guestDetails", submit });

  const showGuest = (reading: Reading, guest: Person) =>
    setStep({ name: "guestResult", measured: measure(reading, guest), again: () => weigh(guest) });

  async function save(reading: Reading, taken: Moment) {
    const { weightKg } = reading;
    setStep({ name: "weighing", weightKg });
    const measured = await saveWeighIn(db, reading, taken).catch(() => null);
    setStep(
      measured
        ? { name: "saved", measured }
        : { name: "notSaved", weightKg, retry: () => save(reading, taken) },
    );
  }

  function finish(reading: Reading, guest: Person | null) {
    void notificationAsync(NotificationFeedbackType.Success);
    const { weightKg } = reading;
    const taken = currentMoment();
    const asOwner = () => save(reading, taken);
    const asGuest = () =>
      guest ? showGuest(reading, guest) : askGuest((entered) => showGuest(reading, entered));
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

  return step ?? { name: "who", asOwner: () => weigh(null), asGuest: () => askGuest(weigh) };
}
