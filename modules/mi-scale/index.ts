import type { ScaleLink, WeighEvent } from "@/lib/contracts/ScaleLink";
import type { Frame } from "./frame";
import { hearFrames } from "./radio";

const MODEL = "Mi Body Composition Scale 2";
/** Impedance follows the settled weight by a few seconds, and through socks it never comes. */
const IMPEDANCE_WAIT_MS = 6000;

const search: ScaleLink["search"] = (listener) => {
  const found = new Set<string>();
  return hearFrames(listener, (deviceId) => {
    if (found.has(deviceId)) return;
    found.add(deviceId);
    listener({ type: "found", scale: { deviceId, name: MODEL } });
  });
};

/** The scale repeats a settled frame while the person stays on, even into the next `weigh`. */
let reportedStamp: string | undefined;

const weigh: ScaleLink["weigh"] = (deviceId, listener) => {
  /** The last frame with someone on the scale. */
  let last: Frame | undefined;
  let wait: ReturnType<typeof setTimeout> | undefined;

  function stop() {
    clearTimeout(wait);
    stopHearing();
  }
  function end(event: WeighEvent) {
    stop();
    listener(event);
  }
  function settle({ stamp, weightKg, impedanceOhm }: Frame) {
    reportedStamp = stamp;
    end({ type: "settled", reading: { weightKg, impedanceOhm } });
  }

  function onSteppedOff(frame: Frame) {
    // Until someone steps on, these frames repeat an earlier weigh-in, which may be anyone's.
    if (!last) return;
    if (!last.stable) return end({ type: "unsettled" });
    settle(frame.weightKg === last.weightKg ? frame : last);
  }

  function onStanding(frame: Frame) {
    if (!last && frame.stable && frame.stamp === reportedStamp) return;
    if (frame.stable && frame.impedanceOhm !== null) return settle(frame);
    if (frame.stable !== last?.stable || frame.weightKg !== last.weightKg) {
      clearTimeout(wait);
      if (frame.stable) wait = setTimeout(() => settle(frame), IMPEDANCE_WAIT_MS);
    }
    last = frame;
    listener({ type: "live", weightKg: frame.weightKg });
  }

  const stopHearing = hearFrames(listener, (from, frame) => {
    if (from === deviceId) (frame.steppedOff ? onSteppedOff : onStanding)(frame);
  });
  return stop;
};

export const scaleLink: ScaleLink = { model: MODEL, search, weigh };
