import {
  BleErrorCode,
  BleManager,
  ScanMode,
  State,
  type BleError,
  type Subscription,
} from "react-native-ble-plx";
import type { LinkEvent, LinkFault, Stop } from "@/lib/contracts/ScaleLink";
import { decodeFrame, SERVICE, type Frame } from "./frame";
import { askToScan } from "./permission";

const FAULT_OF_STATE: Partial<Record<State, LinkFault>> = {
  [State.PoweredOff]: "bluetoothOff",
  [State.Unauthorized]: "permissionRefused",
  [State.Unsupported]: "noBluetooth",
};

const FAULT_OF_ERROR: Partial<Record<BleErrorCode, LinkFault>> = {
  [BleErrorCode.BluetoothPoweredOff]: "bluetoothOff",
  [BleErrorCode.BluetoothUnauthorized]: "permissionRefused",
  [BleErrorCode.BluetoothUnsupported]: "noBluetooth",
  [BleErrorCode.LocationServicesDisabled]: "locationOff",
};

/** By default iOS reports a device only once, and Android listens a tenth of the time. */
const EVERY_FRAME = { allowDuplicates: true, scanMode: ScanMode.LowLatency };

const bytesOf = (base64: string) => Uint8Array.from(atob(base64), (byte) => byte.charCodeAt(0));

/** Hears the frames of every scale nearby. The scale broadcasts them, so nothing connects to it. */
export function hearFrames(
  onEvent: (event: LinkEvent) => void,
  onFrame: (deviceId: string, frame: Frame) => void,
): Stop {
  let stopped = false;
  let states: Subscription | undefined;
  let scanner: BleManager | undefined;

  function stop() {
    if (stopped) return;
    stopped = true;
    states?.remove();
    void scanner?.stopDeviceScan();
  }

  function fail(fault: LinkFault) {
    if (stopped) return;
    stop();
    onEvent({ type: "fault", fault });
  }
  const failWith = ({ errorCode }: BleError) =>
    fail(FAULT_OF_ERROR[errorCode] ?? "bluetoothFailed");

  function scan(manager: BleManager) {
    scanner = manager;
    manager
      .startDeviceScan(null, EVERY_FRAME, (error, device) => {
        if (error) return failWith(error);
        const data = device?.serviceData?.[SERVICE];
        const frame = data && decodeFrame(bytesOf(data));
        if (frame) onFrame(device.id, frame);
      })
      .catch(failWith);
    onEvent({ type: "listening" });
  }

  async function start() {
    if (!(await askToScan())) fail("permissionRefused");
    if (stopped) return;
    // The library keeps one manager. Making it is what has iOS ask, so it is made no earlier.
    const manager = new BleManager();
    // The state is Unknown until the user has answered.
    states = manager.onStateChange((state) => {
      const fault = FAULT_OF_STATE[state];
      if (fault) fail(fault);
      else if (state === State.PoweredOn && !scanner) scan(manager);
    }, true);
  }

  start().catch(failWith);
  return stop;
}
