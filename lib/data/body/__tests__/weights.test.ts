import { loadTargets } from "@/lib/data/targets/loadTargets";
import { importedAccount } from "@/test/support/importedAccount";
import { reading, TIME_ZONE, timeOn } from "@/test/support/samples";
import { deleteWeighIn, saveWeighIn, typeWeight } from "../actions";
import { FIRST_VIEW, loadBody } from "../loadBody";

const inStore = (day, kg, more) =>
  reading("weight", kg, timeOn(day, "07:00"), 0, { unit: "kg", ...more });
const at = (day, clock = "08:00") => ({ now: Date.parse(timeOn(day, clock)), timeZone: TIME_ZONE });
const weigh = (db, weightKg, taken) => saveWeighIn(db, { weightKg, impedanceOhm: 500 }, taken);

async function shownBy({ load }) {
  const { history, trend, count } = await load(loadBody, FIRST_VIEW);
  expect(count).toBe(history.length);
  const { weightKg } = await load(loadTargets);
  return {
    history: history.map(({ weight }) => `${weight.weightKg} ${weight.origin}`),
    trend: trend.days.flatMap(({ value }) => value ?? []),
    inUse: weightKg,
  };
}

test("all three kinds of weight stand in the history and the trend, and the newest is used", async () => {
  const account = await importedAccount([inStore(-3, 77), inStore(0, 75)]);
  await weigh(account.db, 80, at(-3));
  await typeWeight(account.db, 78, at(-1));
  await typeWeight(account.db, 76, at(0, "06:00"));
  expect(await shownBy(account)).toEqual({
    history: ["75 store", "76 typed", "78 typed", "80 scale", "77 store"],
    trend: [80, 78, 75],
    inUse: 75,
  });
});

test("a newer weight does not hide the scale's last composition", async () => {
  const { db, load } = await importedAccount([inStore(-1, 79)]);
  const onScale = await weigh(db, 80, at(-2));
  expect(await load(loadBody, FIRST_VIEW)).toMatchObject({
    latest: { weight: { weightKg: 79, bmrKcal: 1770, bodyFatPct: null } },
    lastComposition: { weight: onScale },
  });
  await saveWeighIn(db, { weightKg: 80, impedanceOhm: null }, at(0));
  expect((await load(loadBody, FIRST_VIEW)).lastComposition).toBeNull();
});

test("nothing comes from the health store's weights while their category is off", async () => {
  const account = await importedAccount([inStore(0, 75)], { categoriesOff: ["weight"] });
  await weigh(account.db, 80, at(-3));
  expect(await shownBy(account)).toEqual({ history: ["80 scale"], trend: [80], inUse: 80 });
});

test("a weight that is in the health store twice counts once", async () => {
  const copies = [inStore(0, 75), inStore(0, 75), inStore(0, 75, { sourceDevice: "Diet app" })];
  expect((await shownBy(await importedAccount(copies))).history).toEqual(["75 store"]);
});

test("a weigh-in that is dated ahead is listed, so that it can be deleted, and is not used", async () => {
  const account = await importedAccount([]);
  await weigh(account.db, 90, at(365));
  await weigh(account.db, 85, at(0, "09:01"));
  await typeWeight(account.db, 80, account.moment);
  expect(await shownBy(account)).toEqual({
    history: ["90 scale", "85 scale", "80 typed"],
    trend: [80],
    inUse: 80,
  });
});

test("the last weight typed is used, also when it repeats one, until it is deleted", async () => {
  const account = await importedAccount([]);
  await typeWeight(account.db, 75, account.moment);
  await typeWeight(account.db, 80, account.moment);
  const last = await typeWeight(account.db, 75, account.moment);
  expect((await shownBy(account)).inUse).toBe(75);
  await deleteWeighIn(account.db, last);
  expect((await shownBy(account)).inUse).toBe(80);
});
