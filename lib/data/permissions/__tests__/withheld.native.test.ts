import { at, phone } from "@/test/support/health/phone";
import { phoneWith, sample } from "@/test/support/health/stores";
import { DAY_MS } from "@/lib/time/days";
import { overDays } from "@/test/support/samples";
import { findWithheld } from "../withheld";

const NO_HISTORY = { refuses: ["ReadHealthDataHistory"] };

async function withheldBy(name, categories, settings, firstDay = -99) {
  const { store, source, db } = await phoneWith(name, categories, settings);
  await db.transaction(({ sql }) => sql.query("update users set createdAt = ?", [phone.now]));
  store.put(overDays(firstDay, 0, (day) => sample("restingHr", 56, at(day, "06:00"), 0)));
  const found = async () =>
    (await findWithheld(db, source, phone)).map(({ title, isForToday }) => [title, isForToday]);
  return { store, found };
}

test.each([
  ["Apple Health", ["rhr"], {}, []],
  ["Apple Health", ["rhr", "steps"], { refused: true }, [["Apple Health shares nothing", true]]],
  ["Apple Health", ["sleep", "rhr"], {}, [["Apple Health shares nothing for Sleep", false]]],
  ["Apple Health", ["rhr"], { limit: at(-9, "00:00") }, [["Nothing from before 6 Jan", true]]],
  ["Health Connect", ["sleep", "rhr"], {}, []],
  ["Health Connect", ["rhr"], NO_HISTORY, [["Nothing from before 17 Dec 2025", true]]],
  [
    "Health Connect",
    ["rhr"],
    { ...NO_HISTORY, strictLimit: true },
    [["Nothing from before 17 Dec 2025", true]],
  ],
  ["Health Connect", ["exercise"], {}, [["Exercise needs Workouts", true]]],
])("%s with %j on and %j says %j", async (name, categories, settings, expected) => {
  const { found } = await withheldBy(name, categories, settings);
  expect(await found()).toEqual(expected);
});

test("a watch that is only a week old is not taken for a cut history", async () => {
  expect(await (await withheldBy("Health Connect", ["rhr"], {}, -7)).found()).toEqual([]);
});

test("a cut history leaves Today after some days, and Permissions once it is allowed", async () => {
  const { store, found } = await withheldBy("Health Connect", ["rhr"], NO_HISTORY);
  phone.now += 4 * DAY_MS;
  expect(await found()).toEqual([["Nothing from before 17 Dec 2025", false]]);
  store.granted.add("ReadHealthDataHistory");
  expect(await found()).toEqual([]);
});
