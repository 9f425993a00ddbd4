import type { Reading } from "@/lib/contracts/weighIn";
import type {
  LinkEvent,
  LinkFault,
  Scale,
  ScaleLink,
  SearchEvent,
  WeighEvent,
} from "@/lib/contracts/ScaleLink";

export const SIMULATED_SCALE: Scale = { deviceId: "simulated-5CA1", name: "Simulated scale" };

interface Bathroom {
  radio(): "works" | "noScale" | LinkFault;
  /** What comes of the next step onto the scale. */
  nextStep(): Reading | "unsettled" | "silent";
}

const FRAME_MS = 200;
/** A person's weight arrives on the scale, overshoots and comes to rest. */
const SWAY = [0.31, 0.78, 1.03, 0.985, 1.006, 0.998, 1, 1];
const FRAMES_TO_STEP_ON = 4;

function eventsOf(step: ReturnType<Bathroom["nextStep"]>): WeighEvent[] {
  const sway = (kg: number) =>
    SWAY.map((share) => ({ type: "live" as const, weightKg: kg * share }));
  if (typeof step === "object") return [...sway(step.weightKg), { type: "settled", reading: step }];
  const wobble = sway(80).slice(0, 4);
  return step === "silent" ? wobble : [...wobble, { type: "unsettled" }];
}

export function simulatedScale(bathroom: Bathroom): ScaleLink {
  function play<Event>(listener: (event: Event | LinkEvent) => void, fromScale: () => Event[]) {
    const radio = bathroom.radio();
    const first: LinkEvent =
      radio === "works" || radio === "noScale"
        ? { type: "listening" }
        : { type: "fault", fault: radio };
    const timers = [
      setTimeout(() => listener(first)),
      ...(radio === "works" ? fromScale() : []).map((event, place) =>
        setTimeout(() => listener(event), (FRAMES_TO_STEP_ON + place) * FRAME_MS),
      ),
    ];
    return () => timers.forEach((timer) => clearTimeout(timer));
  }

  return {
    model: "simulated scale",
    search: (listener) =>
      play<SearchEvent>(listener, () => [{ type: "found", scale: SIMULATED_SCALE }]),
    weigh: (deviceId, listener) =>
      play<WeighEvent>(listener, () =>
        deviceId === SIMULATED_SCALE.deviceId ? eventsOf(bathroom.nextStep()) : [],
      ),
  };
}
