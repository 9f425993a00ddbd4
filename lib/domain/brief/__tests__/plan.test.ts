import { acceptAnswer } from "../answer";
import { planBrief } from "../plan";
import { paragraph, textOf } from "../runs";
import { briefOf, GOOD, morningOf, ordinary, POOR, randomMorning, THURSDAY } from "./mornings";

const LATE = { bedtime: 90, wake: 540 };
const active = (ago) => ({ ...ordinary(ago), exercise: 20 });
const phoneOnly = (ago) => ({ steps: 6000 + 100 * (ago % 5) });
const brief = (...morning) => briefOf(morningOf(...morning));

test.each([
  ["a very good morning", GOOD, {}, "hard", /^Train: .*hard session/],
  ["that morning at 65", GOOD, { ageYears: 65 }, "normal", /^Train with/],
  ["that morning at 17", GOOD, { ageYears: 17 }, "normal", /^Train with a sport/],
  ["an ordinary morning", [], {}, "normal", /150 aerobic minutes/],
  [
    "a very short night",
    [{ sleep: 280, hrv: 54, rhr: 54 }],
    {},
    "light",
    /keep it light.*by 23:00/,
  ],
  ["a rate far up under Train", [{ ...GOOD[0], rhr: 70 }], {}, "light", /stop if you feel off/],
  ["a mildly poor morning", [{ hrv: 46, rhr: 58 }], {}, "easy", /^Take it easy: keep to/],
  [
    "a strained morning",
    [{ hrv: 23, rhr: 90 }],
    {},
    "rest",
    /^Take it easy: rest today, with no workout\.$/,
  ],
  [
    "the second such",
    [
      { hrv: 39, rhr: 63 },
      { hrv: 40, rhr: 62 },
    ],
    {},
    "rest",
    /talk to a doctor\.$/,
  ],
  [
    "over 100 under Train",
    [{ ...GOOD[0], rhr: 104 }],
    {},
    "rest",
    /^Rest today(?!.*train).*doctor/i,
  ],
  ["no score", [{ hrv: null, rhr: null }], {}, null, /^Go by feel/],
  ["the morning after strain", [{}, { hrv: 23, rhr: 90 }], {}, "normal", /ease back in after/],
  ["a rate far under its usual", [{ ...GOOD[0], rhr: 32 }], {}, "normal", /^Train with/],
  ["resting", GOOD, { resting: [5, 0] }, "rest", /^Rest for as long/],
  ["just after resting", GOOD, { resting: [9, 2] }, "normal", /ease back in/],
])("the advice on %s", (_, latest, options, effort, action) => {
  const morning = morningOf(latest, options);
  expect(morning.advice.effort).toBe(effort);
  expect(briefOf(morning).action).toMatch(action);
});

test.each([
  ["23:30 to 07:00", -30, 420, -30, "23:00"],
  ["an hour early at most", 70, 360, 70, "00:00"],
  ["never after the usual bedtime", -110, 480, -110, "22:00"],
  ["a night shift", -30, 420, 211, undefined],
])("the time to be asleep by: %s", (_, bedtime, wake, last, time) => {
  const usual = (ago) => ({ ...ordinary(ago), bedtime, wake });
  const { action } = brief([{ sleep: 280, bedtime: last }], { usual });
  expect(/asleep by (.*)\./.exec(action)?.[1]).toBe(time);
});

test("clock times follow the phone's format", () => {
  expect(brief([LATE], { hour12: true }).text).toMatch(/at 1:30 am.*by 11:00 pm/s);
});

test.each([
  [
    "strain",
    [{ ...LATE, hrv: 23, rhr: 90 }],
    /^Both.*90 bpm.*23 ms.*01:30, 2 h later/,
    /^Alcohol.*raise.*lower HRV/,
  ],
  ["a late night", [{ ...LATE, rhr: 60 }], /60 bpm.*01:30/, /^Going to bed later/],
  ["a late night and HRV alone", [{ ...LATE, hrv: 40 }], /40 ms.*01:30/, /^Alcohol.*can lower HRV/],
  ["less sleep", [{ sleep: 345, hrv: 45, rhr: 58 }], /1 h 45 min less/, /^Nights under 7 h/],
  [
    "a big day",
    [{ hrv: 43, rhr: 56 }, { exercise: 150 }],
    /43 ms.*150 min/,
    /^Hard training can lower HRV/,
  ],
  [
    "nothing recorded",
    [{ hrv: 50, rhr: 61 }],
    /61 bpm/,
    /^Nothing recorded explains the higher resting/,
  ],
  ["two odd days", [{}, { rhr: 70 }, { rhr: 70 }], /after 2 days above/, /^A short spell/],
  ["part of a night", [{ sleep: 116 }], /only 1 h 56 min recorded/, /stays out of your usual/],
  ["no change", [], /quiet|steady/, /./],
])("what changed, and why, after %s", (_, latest, changed, why) => {
  const told = brief(latest, { usual: active });
  expect(told.changed).toMatch(changed);
  expect(told.why).toMatch(why);
});

test.each([
  [64, "normal"],
  [105, "rest"],
])("a resting heart rate of %i that comes after a high score was set", (rhr, effort) => {
  const morning = morningOf([{ ...GOOD[0], rhr }], { held: morningOf(GOOD).report.readiness });
  expect(morning.advice.effort).toBe(effort);
  expect(briefOf(morning).changed.includes("HRV")).toBe(effort === "normal");
});

test("lost sleep is linked to HRV only where the watch gives RMSSD", () => {
  const why = (series) => brief([{ sleep: 345, hrv: 42 }], { series }).source;
  expect(["hrvRmssd|Ring", "hrvSdnn|Watch"].map(why)).toEqual(["zhang-2025", "aasm-2015"]);
});

test("a score from sleep alone says so, and leaves the day to feel", () => {
  const usual = () => ({ sleep: 400, deepAndRem: 0.3 });
  expect(brief([], { usual }).action).toMatch(/^Take it easy.*sleep alone.*how you feel/);
});

test.each([
  [62, "Your resting heart rate tends to run 6 bpm higher after a late night."],
  [65.5, expect.stringContaining("Today’s rise is more than that.")],
  [55, expect.not.stringContaining("tends to")],
])("the user's own pattern, on a late night with %d bpm", (rhr, why) => {
  const usual = (ago) => ({
    ...ordinary(ago),
    rhr: 56,
    ...(ago % 5 === 0 && { ...LATE, rhr: 62 }),
  });
  expect(brief([{ rhr }], { usual, days: 120 }).why).toEqual(why);
});

test("a drift is told on a quiet morning, unless it has been that week", () => {
  const options = {
    days: 120,
    usual: (ago) => ({ ...ordinary(ago), rhr: (ago > 30 ? 52 : 56) + (ago % 2) }),
  };
  expect(brief([], options).changed).toContain("4 bpm higher than in the 90 days before");
  expect(brief([], { ...options, driftsTold: ["rhr"] }).changed).not.toContain("90 days");
  expect(brief([{ hrv: 40 }], options).changed).not.toContain("90 days");
});

test("the week's first day says how the last one ended", () => {
  const changed = (today) => brief([], { usual: active, today }).changed;
  expect(changed(THURSDAY - 2)).toContain("Last week ended with 140 of 150 aerobic minutes.");
  expect(changed(THURSDAY - 1)).not.toContain("Last week");
});

test("without a watch the brief is about steps, and never asks for one", () => {
  const { text, source } = brief([{}, { steps: 6900 }], { usual: phoneOnly });
  expect(text).toMatch(/^You walked 6,900 steps yesterday(?!.*(watch|score))/s);
  expect(source).toBe("paluch-2022");
});

test("a long rest does not make an ordinary day of steps a feat", () => {
  const usual = (ago) => ({ steps: (ago > 5 && ago < 27 ? 1500 : 9000) + 100 * (ago % 5) });
  const { changed, action } = brief([], { usual, days: 130, resting: [26, 6] });
  expect(changed).toBe("You walked 9,100 steps yesterday.");
  expect(action).toContain("build back up");
});

test.each([
  [6170, /near your usual/],
  [4800, /start back towards|errand/],
  [6, /^Only 6 steps were counted.*carry your phone/s],
])("a phone that counted %i steps, against a usual 6,200", (steps, text) => {
  expect(brief([{}, { steps }], { usual: phoneOnly }).text).toMatch(text);
});

describe("on any morning", () => {
  const SEEDS = Array.from({ length: 700 }, (_, seed) => seed);
  const mornings = SEEDS.map((seed) => randomMorning(seed));
  const briefs = mornings.map((morning) => ({ ...morning, ...briefOf(morning) }));
  const textsWhere = (isWrong) => briefs.filter(isWrong).map(({ text }) => text);

  test("the same facts on another date give the same reason and advice", () => {
    for (const seed of SEEDS.slice(0, 300)) {
      const { why, source, action } = briefOf(randomMorning(seed, 7 * (1 + (seed % 3))));
      expect(briefs[seed]).toMatchObject({ why, source, action });
    }
  });

  test("every number is a fact, and the template's account passes the check", () => {
    for (const morning of mornings) {
      const { accounts, why, action } = planBrief(morning);
      const words = [...accounts, why.runs, action].flat().filter((run) => typeof run === "string");
      expect(words.join("")).not.toMatch(/\d/);
      const changed = textOf(paragraph(...accounts));
      expect(textOf(acceptAnswer(changed, accounts, morning) ?? [])).toBe(changed);
    }
  });

  const wordsIn = ({ text }) => text.split(/\s+/).length;
  const after = ({ advice }, name) => advice.circumstances.includes(name);
  test.each([
    [
      "is short",
      (one) => wordsIn(one) >= (one.advice.strain.strained || one.steadiness ? 100 : 80),
    ],
    ["is whole", ({ text }) => /null|NaN|undefined|false| {2}| [,.]|\.\./.test(text)],
    [
      "holds no banned stem",
      ({ text }) => /diagnos|disease|prescri|disorder|abnormal|patholog|medication/i.test(text),
    ],
    [
      "speaks of a late night only after one",
      (one) => /\blater?\b|bedtime/.test(one.text) && !after(one, "lateBedtime"),
    ],
    [
      "names a circumstance if there is one",
      (one) =>
        one.advice.circumstances.length > 0 && !/later than|less than|exercised/.test(one.changed),
    ],
    [
      "tells a minor nothing of alcohol",
      (one) => one.person.ageYears < 18 && /alcohol|longer life|liv\w+ longer/i.test(one.text),
    ],
    [
      "leads with strain, and never talks it down",
      (one) =>
        one.advice.strain.strained &&
        (!/^(Both heart|Your resting)/.test(one.text) ||
          /a little|nudge|in your usual range/.test(one.text)),
    ],
    ["always tells steadiness", (one) => one.steadiness && !one.changed.includes("steadiness")],
    [
      "gives the doctor's line when it is due",
      (one) => one.advice.seeDoctor !== one.action.endsWith("talk to a doctor."),
    ],
    [
      "asks for no exercise on a day to rest",
      (one) =>
        one.advice.effort === "rest" &&
        /\b(train|walk|walking|movement|aerobic|strength|session)\b/i.test(one.why + one.action),
    ],
    ["never says how to get a score", ({ text }) => /\bwear\b|permission/i.test(text)],
  ])("the brief %s", (_, isWrong) => {
    expect(textsWhere(isWrong)).toEqual([]);
  });

  test("every grade of effort occurs among them", () => {
    expect(new Set(briefs.map(({ advice }) => advice.effort)).size).toBe(6);
    expect(morningOf(POOR).advice.effort).toBe("rest");
  });
});
