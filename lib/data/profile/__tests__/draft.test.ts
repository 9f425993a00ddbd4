import fc from "fast-check";
import { DEMO_PROFILE } from "@/dev/people/people";
import { dayFromIso } from "@/lib/time/days";
import { checkDraft, draftOf, withUnits } from "../draft";

const today = dayFromIso("2026-01-15");
const typed = (cm) => ({
  ...draftOf(DEMO_PROFILE),
  height: { cm, feet: "", inches: "" },
  exactCm: null,
});

test("an empty form gets a message for each field, and gives nothing to save", () => {
  expect(checkDraft(draftOf(null), today)).toEqual({
    values: null,
    errors: {
      sex: "Choose one. The formulas differ by sex.",
      birthDate: "Choose your birth date.",
      height: "Enter a number.",
    },
  });
});

test("172,5 is saved as 172.5, also after a switch to feet and inches", () => {
  expect(checkDraft(typed("172,5"), today).values.heightCm).toBe(172.5);
  const imperial = withUnits(typed("172,5"), "imperial");
  expect(imperial.height).toMatchObject({ feet: "5", inches: "7.9" });
  expect(checkDraft(imperial, today).values).toMatchObject({
    heightCm: 172.5,
    unitSystem: "imperial",
  });
});

test("a height that is not valid is not converted, and the form says so", () => {
  const imperial = withUnits(typed("18"), "imperial");
  expect(checkDraft(imperial, today)).toMatchObject({
    values: null,
    errors: { height: expect.stringMatching(/not converted/) },
  });
  expect(checkDraft(withUnits(imperial, "metric"), today).errors.height).toMatch(/90 to 250/);
});

test.each(["2026-01-16", "2020-01-16", "1905-01-15", "0995-06-15"])(
  "a birth date of %s is refused",
  (birthDate) => {
    const { values, errors } = checkDraft({ ...typed("180"), birthDate }, today);
    expect([values, errors.birthDate]).toEqual([null, expect.stringMatching(/Check the year/)]);
  },
);

test("a saved height never drifts, however often the units change", () => {
  const switches = fc.array(fc.constantFrom("metric", "imperial"));
  fc.assert(
    fc.property(fc.double({ min: 90, max: 250, noNaN: true }), switches, (heightCm, systems) => {
      const draft = systems.reduce(withUnits, draftOf({ ...DEMO_PROFILE, heightCm }));
      expect(checkDraft(draft, today).values.heightCm).toBe(heightCm);
    }),
    { seed: 1 },
  );
});
