import { savePermission } from "@/lib/db/permissions";
import { importedAccount } from "@/test/support/importedAccount";
import {
  hrvOn,
  ordinaryDay,
  ordinaryMonth,
  overDays,
  rhrOn,
  slept,
  stepsOn,
} from "@/test/support/samples";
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
    expect((await todayWith(samples)).card.lead).toMatchObject({ label, value });
  });

  const phoneOnly = overDays(-9, 0, (day) => stepsOn(day, 900));
  test.each([
    ["Wear your watch to bed tonight", ordinaryMonth(), ["hrv"]],
    ["Wear a watch or ring", phoneOnly, ["rhr"]],
    ["Turn on Sleep", ordinaryMonth(), ["sleep", "rhr"]],
    ["Turn on Resting heart rate", overDays(-9, 0, ordinaryDay), ["hrv", "rhr"]],
    ["for 3 more days", overDays(-2, 0, ordinaryDay), []],
    ["Turn on sleep tracking", [], []],
  ])("asks for what would bring one: %s", async (advice, samples, categoriesOff) => {
    expect((await todayWith(samples, { categoriesOff })).card.wayToScore).toContain(advice);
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

  expect((await look()).card).toMatchObject({ score: 76, notes: [] });
  expect(await cardAfter("denied", ["sleep", "hrv"])).toMatchObject({ score: null, notes });
  expect(await cardAfter("granted", ["sleep", "hrv"])).toMatchObject({ score: 76, notes: [] });
  await cardAfter("denied", ["sleep", "hrv"]);
  expect(await cardAfter("granted", ["sleep"])).toMatchObject({ score: 80, notes });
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
  expect(brief.text).toContain("36.8 ms");
});

test("a tile draws its line once it has a baseline", async () => {
  const trendAfter = async (days) => {
    const { load } = await importedAccount(overDays(-days, 0, ordinaryDay));
    return (await load(loadToday)).tiles[0].trend;
  };
  expect(await trendAfter(4)).toBeNull();
  expect(await trendAfter(5)).not.toBeNull();
});
