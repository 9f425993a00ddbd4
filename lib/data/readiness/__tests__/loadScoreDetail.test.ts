import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { importedAccount } from "@/test/support/importedAccount";
import { ordinaryMonth, rhrOn, slept, timeOn } from "@/test/support/samples";
import { loadScoreDetail } from "../loadScoreDetail";

test("parts that one step would bring are listed together", async () => {
  const { load } = await importedAccount(ordinaryMonth());
  expect((await load(loadScoreDetail)).missing.map(({ title }) => title)).toEqual([
    "HRV · Sleep · Deep and REM sleep",
    "Resting heart rate",
  ]);
});

test("someone without a watch is told once to get one", async () => {
  const { load } = await importedAccount(ordinaryMonth().filter(({ type }) => type === "steps"));
  expect((await load(loadScoreDetail)).missing).toEqual([
    {
      title: "HRV · Resting heart rate · Sleep · Deep and REM sleep",
      advice: "Wear a watch or ring that records your heart and sleep.",
    },
  ]);
});

test("a held score says that its resting heart rate is not the latest", async () => {
  const early = rhrOn(0, 56);
  const { db, store, moment, load, look } = await importedAccount(
    [...ordinaryMonth(), slept(0, 450), early],
    { now: timeOn(0, "13:00") },
  );
  const detail = async () => (await load(loadScoreDetail)).parts[0].detail;
  await look();
  expect(await detail()).toBe("56 bpm · your usual is 56");

  store.put([{ ...early, value: 66, start: Date.parse(early.start), end: moment.now }]);
  await refreshHealth(db, store, moment);
  expect(await detail()).toBe("56 bpm when scored · your usual is 56");
});
