import fc from "fast-check";
import { DAY_MS, dayFromIso, MINUTE_MS } from "@/lib/time/days";
import { instantAt } from "@/lib/time/zones";
import { at, phone } from "@/test/support/health/phone";
import { INSTALL, phoneWith, sample } from "@/test/support/health/stores";
import { dateOf, overDays } from "@/test/support/samples";

const zone = fc.constantFrom(
  "Europe/Berlin",
  "Asia/Kolkata",
  "Asia/Kathmandu",
  "America/Los_Angeles",
  "America/St_Johns",
  "Pacific/Auckland",
);
const DAYS = [-12, -11, -10, -3, -2];

/** 8,000 steps in four walks, of which the first and last touch the day's midnights. */
const walksOn = (day, timeZone) =>
  [0, 500, 1000, 1425].map((minute) => {
    const wall = dayFromIso(dateOf(day)) * DAY_MS + minute * MINUTE_MS;
    return sample("steps", 2000, instantAt(wall, timeZone), 10);
  });

describe.each(["Apple Health", "Health Connect"])("after a reinstall, %s", (name) => {
  test("gives each day its own steps in any zone, and a correction arrives", () =>
    fc.assert(
      fc.asyncProperty(
        zone,
        fc.array(zone, { minLength: 1, maxLength: 2 }),
        fc.nat(19),
        fc.constantFrom(0, 500, 3000),
        async (home, later, wrong, corrected) => {
          const { store, refresh, reinstall, day } = await phoneWith(name, ["steps"]);
          const steps = () => Promise.all(overDays(-13, -1, async (one) => (await day(one)).steps));
          const expected = overDays(-13, -1, (one) => (DAYS.includes(one) ? 8000 : undefined));
          const walks = DAYS.flatMap((one) => walksOn(one, home));
          phone.timeZone = home;
          store.put([...walksOn(-20, home), ...walks]);
          await refresh();
          for (const [place, timeZone] of later.entries()) {
            phone.timeZone = timeZone;
            await reinstall(`again-${place}`);
            await refresh();
            expect(await steps()).toEqual(expected);
          }

          store.remove([walks[wrong].externalId]);
          if (corrected)
            store.put([{ ...walks[wrong], externalId: "right", value: corrected, timeZone: home }]);
          await refresh();
          expected[DAYS[Math.floor(wrong / 4)] + 13] = 6000 + corrected;
          expect(await steps()).toEqual(expected);
        },
      ),
      { seed: 13, numRuns: 60 },
    ));

  test("leaves another phone's different total alone when its own falls", async () => {
    const { store, refresh, reinstall, stored } = await phoneWith(name, ["steps"]);
    const walk = (steps, day = -10) => sample("steps", steps, at(day, "08:00"), 30);
    const [theirs, ours] = [walk(3000), walk(2000)];
    store.put([theirs]);
    await refresh();
    await reinstall("another");
    store.remove([theirs.externalId]);
    store.put([walk(70, -11), ours]);
    await refresh();
    store.remove([ours.externalId]);
    await refresh();
    expect(await stored("steps")).toMatchObject([
      { value: 70 },
      { value: 3000, sourceDevice: INSTALL },
    ]);
  });
});

test("a day-long record that the old install last read at 09:20 is not counted twice", async () => {
  const { store, refresh, reinstall, day } = await phoneWith("Health Connect", ["steps"]);
  const countTo = (steps) =>
    store.put([sample("steps", steps, at(0, "00:00"), 1440, { externalId: "today" })]);
  countTo(2400);
  await refresh();
  countTo(9600);
  phone.now += DAY_MS;
  await reinstall("another");
  await refresh();
  expect((await day(0)).steps).toBe(9600);
});
