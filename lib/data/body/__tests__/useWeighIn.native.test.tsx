import { act, renderHook } from "@testing-library/react-native";
import { notificationAsync } from "expo-haptics";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { onboard } from "@/dev/people/onboard";
import { DEMO_PROFILE } from "@/dev/people/people";
import { AccountContext } from "@/lib/data/useAccount";
import { readWeighIns } from "@/lib/db/weighIns";
import { scaleLink } from "@/modules/mi-scale";
import { useWeighIn } from "../useWeighIn";

jest.mock("@/modules/mi-scale", () => ({ scaleLink: { weigh: jest.fn(() => jest.fn()) } }));
jest.mock("expo-haptics", () => ({
  ...jest.requireActual("expo-haptics"),
  notificationAsync: jest.fn(),
}));

const setReadOnly = (db, on) => db.transaction(({ sql }) => sql.exec(`pragma query_only = ${on}`));

async function startAsOwner() {
  const db = await openMemoryDatabase();
  await onboard(db, DEMO_PROFILE);
  const wrapper = ({ children }) => <AccountContext value={{ db }}>{children}</AccountContext>;
  const hook = renderHook(() => useWeighIn("scale", 80), { wrapper });
  act(() => hook.result.current.asOwner());
  return { db, ...hook };
}

test("a reading gives a haptic, and is held for a retry when it cannot be saved", async () => {
  const { db, result } = await startAsOwner();
  const reading = { weightKg: 81, impedanceOhm: 500 };

  await setReadOnly(db, true);
  await act(async () => scaleLink.weigh.mock.lastCall[1]({ type: "settled", reading }));
  expect(notificationAsync.mock.calls).toEqual([["success"]]);
  expect(result.current).toMatchObject({ name: "notSaved", weightKg: 81 });

  await setReadOnly(db, false);
  await act(() => result.current.retry());
  expect(result.current.name).toBe("saved");
  expect(await db.transaction((tx) => readWeighIns(tx))).toMatchObject([reading]);
});

test("a save that cannot be undone says so, and the next try hands the reading to a guest", async () => {
  const { db, result } = await startAsOwner();
  const reading = { weightKg: 81, impedanceOhm: 500 };
  await act(async () => scaleLink.weigh.mock.lastCall[1]({ type: "settled", reading }));

  await setReadOnly(db, true);
  await act(() => result.current.undo());
  expect(result.current).toMatchObject({ name: "saved", undoFailed: true });

  await setReadOnly(db, false);
  await act(() => result.current.undo());
  expect(result.current).toMatchObject({ name: "guestDetails", weightKg: 81 });
  expect(await db.transaction((tx) => readWeighIns(tx))).toEqual([]);
});

test("closing the screen stops the radio", async () => {
  (await startAsOwner()).unmount();
  expect(scaleLink.weigh.mock.results.at(-1).value).toHaveBeenCalled();
});
