import type { Reading } from "./weighIn";

export interface Scale {
  /** Names the scale on this phone only: iOS gives each phone its own id for a device. */
  deviceId: string;
  name: string;
}

export type LinkFault =
  "bluetoothOff" | "permissionRefused" | "locationOff" | "noBluetooth" | "bluetoothFailed";

/** `listening` comes first, once the user has answered the system's questions. A fault comes last. */
export type LinkEvent = { type: "listening" } | { type: "fault"; fault: LinkFault };

export type SearchEvent = LinkEvent | { type: "found"; scale: Scale };

export type WeighEvent =
  | LinkEvent
  | { type: "live"; weightKg: number }
  | { type: "settled"; reading: Reading }
  /** The person stepped off before the weight had settled. */
  | { type: "unsettled" };

/** Ends the listening. No event follows it, and it can be called again. */
export type Stop = () => void;

/**
 * A way to a body-composition scale. Nothing touches the radio before one of these calls, and no
 * event arrives before the call has returned. How long to wait is the caller's choice.
 */
export interface ScaleLink {
  /** The kind of scale that this link works with, as its box names it. */
  model: string;
  /** Reports each scale nearby, once. */
  search(listener: (event: SearchEvent) => void): Stop;
  /** Follows one weigh-in on one scale. `settled` or `unsettled` ends it. */
  weigh(deviceId: string, listener: (event: WeighEvent) => void): Stop;
}
