import { parseScenario } from "@/dev/health/scenario";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { textOf } from "@/lib/domain/brief/runs";
import { savePermission } from "@/lib/db/permissions";
import { importedAccount } from "@/test/support/importedAccount";
import {
  hrvOn,
  ordinaryDay,
  ordinaryMonth,
  overDays,
  rhrOn,
  scenarioOf,
  slept,
  steadinessOn,
  stepsOn,
  stretch,
  timeOn,
} from "@/test/support/samples";
import { loadPastDay } from "../loadPastDay";
import { setNightLeftOut, setResting } from "@/lib/data/days/say";
import { loadToday } from "../loadToday";

const todayWith = async (samples, more) => (await importedAccount(samples, more)).load(loadToday);

test.each([
  [
    "steps",
    "a day without steps",
    [...overDays(-30, -2, ordinaryDay), stepsOn(0, 300)],
    ["No data yesterday", "Your usual is 8,000 steps."],
  ],
  [
    "steps",
    "a whole month",
    [...ordinaryMonth(), stepsOn(0, 300)],
    ["Yesterday 8,000", "Same as usual"],
  ],
  [
    "hrv",
    "a night on another device",
    [...ordinaryMonth(), hrvOn(0, 90, { sourceDevice: "Ring" })],
    ["Building baseline for this device", "5 more nights needed"],
  ],
  ["steps", "two days", overDays(-2, 0, ordinaryDay), ["Building baseline", "3 more days needed"]],
  [
    "hrv",
    "a break",
    [...overDays(-80, -60, ordinaryDay), hrvOn(0, 54)],
    ["4 ms above your 90-day usual"],
  ],
  [
    "hrv",
    "a break and a missed night",
    [...overDays(-80, -60, ordinaryDay), hrvOn(-1, 50)],
    ["Your 90-day usual is 50 ms."],
  ],
  [
    "sleep",
    "part of a night and a whole one",
    [...overDays(-30, -2, ordinaryDay), slept(-1, 116), slept(0, 450)],
    ["Same as usual", "Blip yesterday: only 1 h 56 min recorded"],
  ],
  ["sleep", "part of a night", [...ordinaryMonth(), slept(0, 116)], ["Only 1 h 56 min recorded"]],
])("the %s tile after %s", async (metric, _, samples, lines) => {
  const { tiles } = await todayWith(samples);
  expect(tiles.find((tile) => tile.metric === metric).lines).toEqual(lines);
});

describe("a day without a score", () => {
  test.each([
    ["Sleep last night", "7 h", [...ordinaryMonth(), slept(0, 420)]],
    ["Steps yesterday", "8,000 steps", ordinaryMonth()],
    ["Resting heart rate yesterday", "58 bpm", [slept(-2, 400), rhrOn(-1, 58)]],
    ["HRV last night", "44 ms", [hrvOn(0, 44)]],
    ["Steps on 12 Jan", "8,000 steps", overDays(-30, -3, ordinaryDay)],
    ["Sleep on 14 Jan", "6 h 40 min", [stepsOn(-5, 900), slept(-1, 400)]],
  ])("leads with “%s”", async (label, value, samples) => {
    expect((await todayWith(samples)).card.face.lead).toMatchObject({ label, value });
  });

  const phoneOnly = overDays(-3, 0, (day) => stepsOn(day, 900));
  test.each([
    ["Wear your watch to bed tonight", ordinaryMonth(), ["hrv"]],
    ["Wear a watch or ring", phoneOnly, ["rhr"]],
    ["Turn on Sleep", ordinaryMonth(), ["sleep", "rhr"]],
    ["Turn on Resting heart rate", overDays(-9, 0, ordinaryDay), ["hrv", "rhr"]],
    ["for 3 more days", overDays(-2, 0, ordinaryDay), []],
    ["Turn on sleep tracking", [], []],
  ])("asks for what would bring one: %s", async (advice, samples, categoriesOff) => {
    expect((await todayWith(samples, { categoriesOff })).card.face.wayToScore).toContain(advice);
  });
});

test("a score that returns changed says what it was before it went", async () => {
  const { load, look } = await importedAccount([
    ...ordinaryMonth(),
    slept(0, 450),
    hrvOn(0, 50),
    rhrOn(0, 56),
  ]);
  async function cardAfter(status, categories) {
    for (const category of categories) await load((tx) => savePermission(tx, category, status));
    return (await look()).card;
  }
  const notes = ["Your score was 76 earlier today. It changed because a permission changed."];

  expect((await look()).card).toMatchObject({ face: { score: 76 }, notes: [] });
  expect(await cardAfter("denied", ["sleep", "hrv"])).toMatchObject({
    face: { kind: "noScore" },
    notes,
  });
  expect(await cardAfter("granted", ["sleep", "hrv"])).toMatchObject({
    face: { score: 76 },
    notes: [],
  });
  await cardAfter("denied", ["sleep", "hrv"]);
  expect(await cardAfter("granted", ["sleep"])).toMatchObject({ face: { score: 80 }, notes });
});

test("a tile and the brief write a fractional value alike", async () => {
  const { load } = await importedAccount([
    ...ordinaryMonth(),
    slept(0, 450),
    hrvOn(0, 36.84),
    rhrOn(0, 56),
  ]);
  const { tiles, brief } = await load(loadToday);
  expect(tiles[1]).toMatchObject({ value: { figure: "36.8" }, lines: ["13.2 ms below usual"] });
  expect(brief.row.text).toContain("36.8 ms");
});

test("a tile draws its line once it has a baseline", async () => {
  const trendAfter = async (days) => {
    const { load } = await importedAccount(overDays(-days, 0, ordinaryDay));
    return (await load(loadToday)).tiles[0].trend;
  };
  expect(await trendAfter(4)).toBeNull();
  expect(await trendAfter(5)).not.toBeNull();
});

/** An account that has seen day 0's morning. `at` moves its clock, and reads any new samples. */
async function afterAMorning(samples = overDays(-30, 0, ordinaryDay)) {
  const account = await importedAccount(samples);
  const first = await account.look();
  async function at(day, clock, added) {
    account.moment.now = Date.parse(timeOn(day, clock));
    if (!added) return;
    account.store.put(parseScenario(JSON.stringify(scenarioOf(added))).samples);
    await refreshHealth(account.db, account.store, account.moment);
  }
  return { ...account, first, at, day: first.report.day };
}

test("before the store has been read, yesterday is so far and nothing is asked of the user", async () => {
  const { at, look } = await afterAMorning([...ordinaryMonth(), stepsOn(0, 1185)]);
  await at(1, "07:42");
  const { awaitsRead, card, tiles, brief } = await look();
  expect(awaitsRead).toBe(true);
  expect(card.face.wayToScore).toContain("could not be read");
  expect(tiles[3]).toMatchObject({ tag: null, lines: ["Yesterday 1,185 so far."] });
  expect(brief.row.text).not.toMatch(/1,185|watch/);
});

test("a score that was never on screen leaves no note", async () => {
  const { at, load, look } = await afterAMorning();
  await at(1, "07:00", [stretch("sleepAsleep", timeOn(0, "20:00"), 40), hrvOn(1, 50)]);
  expect((await load(loadToday)).card.face.score).toBeLessThan(40);
  await at(1, "08:00", [slept(1, 400)]);
  expect((await look()).card.notes).toEqual([]);
});

test("a nap is told apart from the night, and leaves the score alone", async () => {
  const { at, look, first } = await afterAMorning([
    ...ordinaryMonth(),
    slept(0, 330),
    hrvOn(0, 48),
  ]);
  await at(0, "17:00", [stretch("sleepAsleep", timeOn(0, "14:00"), 100)]);
  const { card, tiles } = await look();
  expect(card).toEqual(first.card);
  expect(tiles[0].lines).toContain("Night 5 h 30 min, nap 1 h 40 min");
});

test("a past day keeps its score and brief when an unrelated category goes off", async () => {
  const { at, load, first, day } = await afterAMorning([
    ...ordinaryMonth(),
    slept(0, 450),
    hrvOn(0, 50),
  ]);
  await at(2, "09:00", [rhrOn(0, 66), stepsOn(0, 7299), ...ordinaryDay(1)]);
  await load((tx) => savePermission(tx, "steadiness", "denied"));
  const past = await load(loadPastDay, day);
  expect(past.card.face.score).toBe(first.card.face.score);
  expect(past.brief.action).toEqual(first.brief.action);
  expect(past.tiles[3].value).toEqual({ figure: "7,299", unit: "" });

  const { brief } = await load(loadPastDay, day + 1);
  expect([textOf(brief.changed), brief.why, brief.action]).toEqual([
    expect.stringContaining("usual range"),
    null,
    null,
  ]);
});

test("after midnight, Today says that it is still yesterday", async () => {
  const { at, look, first } = await afterAMorning();
  await at(1, "00:30", []);
  expect(await look()).toMatchObject({
    card: first.card,
    dateLine: expect.stringMatching(/^Still Thursday/),
  });
});

test("resting leads the card, and is asked about each seven days", async () => {
  const { db, at, look, day } = await afterAMorning();
  await setResting(db, day, true);
  expect((await look()).card).toMatchObject({
    face: { title: "Resting" },
    notes: ["The score alone says Train."],
  });
  const offersOn = async (later) => (await at(later, "09:00"), (await look()).card.offers);
  expect([await offersOn(6), await offersOn(7)]).toEqual([[], ["stillResting"]]);
  await setResting(db, day + 7, true);
  expect([await offersOn(13), await offersOn(14)]).toEqual([[], ["stillResting"]]);
});

test("resting that a wrong clock dated ahead ends with the next switch", async () => {
  const { db, at, look, day } = await afterAMorning();
  await setResting(db, day + 3, true);
  await setResting(db, day, false);
  await at(4, "09:00");
  expect((await look()).advice.resting).toBe(false);
});

test("a night under 3 h can be left out from the card, and put back", async () => {
  const { db, look, first, day } = await afterAMorning([
    ...ordinaryMonth(),
    slept(0, 116),
    rhrOn(0, 56),
  ]);
  expect(first.card.offers).toEqual(["leaveOut"]);
  await setNightLeftOut(db, day, true);
  expect((await look()).card).toMatchObject({ face: { kind: "noScore" }, offers: ["putBack"] });
  await setNightLeftOut(db, day, false);
  expect((await look()).card).toEqual(first.card);
});

test.each([
  [-13, true],
  [-14, false],
])("low steadiness from day %i keeps its banner; told in the brief: %s", async (day, told) => {
  const { steadiness, brief } = await todayWith([...ordinaryMonth(), steadinessOn(day, "low")]);
  expect([steadiness.platformClass, brief.row.text.includes("steadiness")]).toEqual(["low", told]);
});
