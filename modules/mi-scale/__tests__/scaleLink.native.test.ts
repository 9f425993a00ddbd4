import { DeviceEventEmitter, NativeModules, PermissionsAndroid, Platform } from "react-native";
import { SIMULATED_SCALE, simulatedScale } from "@/dev/scale/simulatedScale";
import { SERVICE } from "../frame";
import { askToScan } from "../permission.android";

// The library's own JavaScript runs, over this stand-in for its native side.
const native = (NativeModules.BlePlx = {
  ScanEvent: "ScanEvent",
  StateChangeEvent: "StateChangeEvent",
  addListener() {},
  removeListeners() {},
  createClient: jest.fn(),
  state: jest.fn(),
  startDeviceScan: jest.fn(async () => {}),
  stopDeviceScan: jest.fn(async () => {}),
});
const { scaleLink } = require("..");
const startedOnImport = native.createClient.mock.calls.length > 0;

const { deviceId } = SIMULATED_SCALE;
const [SWAYING, STABLE, FINAL, OFF] = [0x04, 0x24, 0x26, 0x80];

let scaleClock = 0;

function advert(flags, kg, ohms = 0, id = deviceId) {
  const frame = Buffer.from([2, flags, ...Array(11).fill(scaleClock)]);
  frame.writeUInt16LE(ohms, 9);
  frame.writeUInt16LE(kg * 200, 11);
  return { id, serviceData: { [SERVICE]: frame.toString("base64") } };
}

const broadcast = (adverts) =>
  adverts.forEach((one, place) =>
    setTimeout(() => DeviceEventEmitter.emit("ScanEvent", [null, one]), 500 * (place + 1)),
  );

function miScale(bathroom) {
  const state = {
    bluetoothOff: "PoweredOff",
    permissionRefused: "Unauthorized",
    noBluetooth: "Unsupported",
  };
  native.state.mockResolvedValue(state[bathroom.radio()] ?? "PoweredOn");
  const step = bathroom.nextStep();
  const last =
    step === "unsettled"
      ? advert(SWAYING | OFF, 0)
      : advert(step.impedanceOhm ? FINAL : STABLE, step.weightKg, step.impedanceOhm ?? 0xfffd);
  broadcast([advert(SWAYING, 40), last, last, last]);
  return scaleLink;
}

async function hear(begin, ms = 20_000) {
  const events = [];
  const stop = begin((event) => events.push(event));
  expect(events).toEqual([]);
  await jest.advanceTimersByTimeAsync(ms);
  stop();
  stop();
  await jest.runAllTimersAsync();
  return events;
}
const weighOn = (link, ms) => hear((listener) => link.weigh(deviceId, listener), ms);
const typesOf = (events) => events.map(({ type }) => type).join(" ");

const BAREFOOT = { weightKg: 80, impedanceOhm: 500 };
const SOCKS = { weightKg: 80, impedanceOhm: null };

beforeEach(() => {
  scaleClock++;
  jest.useFakeTimers();
  jest.clearAllMocks();
  native.state.mockResolvedValue("PoweredOn");
});
afterEach(() =>
  expect(native.stopDeviceScan).toHaveBeenCalledTimes(native.startDeviceScan.mock.calls.length),
);

describe.each([
  ["the Mi scale", miScale],
  ["the simulated scale", simulatedScale],
])("%s keeps the ScaleLink contract", (_, open) => {
  const linkWith = (step, radio = "works") => open({ radio: () => radio, nextStep: () => step });

  test("a search reports the scale once", async () => {
    expect(await hear(linkWith(BAREFOOT).search)).toEqual([
      { type: "listening" },
      { type: "found", scale: { deviceId, name: expect.any(String) } },
    ]);
  });

  test.each([BAREFOOT, SOCKS])("live weights end in one reading of %j", async (reading) => {
    const events = await weighOn(linkWith(reading));
    expect(typesOf(events)).toMatch(/^listening( live)+ settled$/);
    expect(events.at(-1).reading).toEqual(reading);
  });

  test("stepping off early gives no reading", async () => {
    expect(typesOf(await weighOn(linkWith("unsettled")))).toMatch(/^listening( live)+ unsettled$/);
  });

  test("only the paired scale is heard", async () => {
    const link = linkWith(BAREFOOT);
    expect(typesOf(await hear((listener) => link.weigh("another", listener)))).toBe("listening");
  });

  test("nothing follows a stop", async () => {
    expect(typesOf(await weighOn(linkWith(SOCKS), 1200))).toMatch(/^listening( live)+$/);
  });

  test.each(["bluetoothOff", "permissionRefused", "noBluetooth"])(
    "%s is a fault",
    async (fault) => {
      expect(await weighOn(linkWith(BAREFOOT, fault))).toEqual([{ type: "fault", fault }]);
      expect(await hear(linkWith(BAREFOOT, fault).search)).toEqual([{ type: "fault", fault }]);
    },
  );
});

describe("the Mi scale", () => {
  test("leaves Bluetooth alone until it is asked for", () => expect(startedOnImport).toBe(false));

  test("takes nothing from the last person's weigh-in, or from other devices", async () => {
    const earlier = advert(FINAL | OFF, 62, 600);
    const others = [
      { id: deviceId, serviceData: null },
      { id: deviceId, serviceData: { [SERVICE]: "AiY=" } },
    ];
    broadcast([earlier, ...others, advert(STABLE, 80, 600), earlier]);
    expect((await weighOn(scaleLink)).slice(1)).toEqual([
      { type: "live", weightKg: 80 },
      { type: "settled", reading: SOCKS },
    ]);
  });

  test.each([FINAL, FINAL | OFF])(
    "waits for an impedance that comes late, with flags %i",
    async (flags) => {
      broadcast([...Array(8).fill(advert(STABLE, 80)), advert(flags, 80, 500)]);
      expect((await weighOn(scaleLink)).at(-1).reading).toEqual(BAREFOOT);
    },
  );

  test("does not report a weigh-in again while the person stays on", async () => {
    broadcast(Array(6).fill(advert(FINAL, 80, 500)));
    const first = jest.fn();
    scaleLink.weigh(deviceId, first);
    await jest.advanceTimersByTimeAsync(1000);
    expect(first).toHaveBeenLastCalledWith({ type: "settled", reading: BAREFOOT });
    expect(typesOf(await weighOn(scaleLink))).toBe("listening");
  });

  test("waits for iOS's question to be answered, and notices Bluetooth going off", async () => {
    native.state.mockResolvedValue("Unknown");
    setTimeout(() => DeviceEventEmitter.emit("StateChangeEvent", "PoweredOn"), 5000);
    setTimeout(() => DeviceEventEmitter.emit("StateChangeEvent", "PoweredOff"), 6000);
    expect(await weighOn(scaleLink)).toEqual([
      { type: "listening" },
      { type: "fault", fault: "bluetoothOff" },
    ]);
    expect(native.startDeviceScan.mock.calls).toEqual([
      [null, { allowDuplicates: true, scanMode: 2 }],
    ]);
  });

  test("names a scan that the system refuses to start", async () => {
    native.startDeviceScan.mockRejectedValueOnce(new Error(JSON.stringify({ errorCode: 101 })));
    expect((await weighOn(scaleLink)).at(-1)).toEqual({
      type: "fault",
      fault: "permissionRefused",
    });
  });

  test("starts no scan when the screen closes before the question is answered", async () => {
    native.state.mockResolvedValue("Unknown");
    setTimeout(() => DeviceEventEmitter.emit("StateChangeEvent", "PoweredOn"), 2000);
    expect(await weighOn(scaleLink, 1000)).toEqual([]);
    expect(native.startDeviceScan).not.toHaveBeenCalled();
  });

  test.each([
    [601, "locationOff"],
    [600, "bluetoothFailed"],
  ])("names Android's scan error %i", async (errorCode, fault) => {
    setTimeout(
      () => DeviceEventEmitter.emit("ScanEvent", [JSON.stringify({ errorCode }), null]),
      100,
    );
    expect((await weighOn(scaleLink)).at(-1)).toEqual({ type: "fault", fault });
  });

  test.each([
    [30, { ACCESS_FINE_LOCATION: "granted" }, true],
    [31, { BLUETOOTH_SCAN: "granted", BLUETOOTH_CONNECT: "granted" }, true],
    [35, { BLUETOOTH_SCAN: "never_ask_again", BLUETOOTH_CONNECT: "granted" }, false],
  ])("asks Android at API level %i for %j", async (level, answers, allowed) => {
    const byName = Object.fromEntries(
      Object.entries(answers).map(([name, answer]) => [`android.permission.${name}`, answer]),
    );
    jest.spyOn(Platform, "Version", "get").mockReturnValue(level);
    const request = jest.spyOn(PermissionsAndroid, "requestMultiple").mockResolvedValue(byName);
    expect(await askToScan()).toBe(allowed);
    expect(request).toHaveBeenCalledWith(Object.keys(byName));
  });
});
