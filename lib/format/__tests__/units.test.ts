import fc from "fast-check";
import { parseTypedNumber } from "../typedNumber";
import {
  formatHeight,
  formatWeight,
  heightText,
  NO_HEIGHT,
  parseHeight,
  parseWeight,
} from "../units";

describe("a typed number", () => {
  test.each([
    ["172,5", 172.5],
    ["172.5", 172.5],
    [" 172 , 5\u00a0", 172.5],
    ["１７２．５", 172.5],
    ["١٧٢٫٥", 172.5],
    ["۱۹۰", 190],
    ["१७२.५", 172.5],
    ["172,", 172],
    [",5", 0.5],
    ["0,125", 0.125],
    ["172 CM", 172],
  ])("%j is %d", (text, value) => expect(parseTypedNumber(text, "cm")).toEqual({ value }));

  test.each([
    ["", /Enter a number/],
    [" , ", /Enter a number/],
    ["13 7", /no space between/],
    ["1\u00a072,5", /no space between/],
    ["١٣ ٧", /no space between/],
    ["-172", /Use digits/],
    ["1e2", /Use digits/],
    ["0x10", /Use digits/],
    ["70 in", /Use digits/],
    ["1.72,5", /only one/],
    ["1,725", /thousands or decimals/],
  ])("%j gets a message that names the cause", (text, cause) =>
    expect(parseTypedNumber(text, "cm")).toEqual({ error: expect.stringMatching(cause) }),
  );
});

describe("weight", () => {
  test("is shown in the user's unit", () => {
    expect(formatWeight(80, "metric")).toBe("80.0 kg");
    expect(formatWeight(80, "imperial")).toBe("176.4 lb");
  });

  test("is stored in kilograms", () => {
    expect(parseWeight("80,5 kg", "metric")).toEqual({ value: 80.5 });
    expect(parseWeight("176.4", "imperial").value).toBeCloseTo(80.014, 3);
  });

  test("out of range names limits that are themselves accepted", () => {
    expect(parseWeight("9", "metric").error).toBe("Enter a weight from 10 to 250 kg.");
    expect(parseWeight("552", "imperial").error).toBe("Enter a weight from 23 to 551 lb.");
    for (const text of ["23", "551"]) expect(parseWeight(text, "imperial").error).toBeUndefined();
  });
});

describe("height", () => {
  const imperial = (feet, inches) => parseHeight({ cm: "", feet, inches }, "imperial");

  test("takes feet and inches, or either alone", () => {
    expect(imperial("5", "11,5")).toEqual({ value: 181.61 });
    expect(imperial("6", " ")).toEqual({ value: 182.88 });
    expect(imperial("", "72")).toEqual({ value: 182.88 });
  });

  test("refuses what is likely a slip", () => {
    expect(imperial("5.11", "").error).toMatch(/whole feet/);
    expect(imperial("5", "12").error).toMatch(/fewer than 12/);
    expect(imperial("", "").error).toBe("Enter a height from 3 ft 0 in to 8 ft 2 in.");
    expect(parseHeight({ ...NO_HEIGHT, cm: "1,72" }, "metric").error).toMatch(/90 to 250 cm/);
  });

  test("never reads 12 inches", () => expect(formatHeight(182.85, "imperial")).toBe("6 ft 0 in"));

  test("comes back from its own text in either system", () => {
    const heights = fc.double({ min: 91, max: 249, noNaN: true });
    fc.assert(
      fc.property(heights, fc.constantFrom("metric", "imperial"), (cm, units) => {
        expect(Math.abs(parseHeight(heightText(cm), units).value - cm)).toBeLessThan(0.13);
      }),
      { seed: 1 },
    );
  });
});
