import fc from "fast-check";
import { ageOn, dayFromIso, isoDate } from "../days";
import { dayAt, instantAt, wallClock } from "../zones";

const ZONES = [
  "Europe/Berlin",
  "America/Santiago",
  "Australia/Lord_Howe",
  "Africa/Casablanca",
  "Pacific/Kiritimati",
];

test("cached offsets agree with Intl, and a wall clock leads back to its instant", () => {
  const instant = fc
    .integer({ min: 0, max: 24 * 4000 })
    .map((hours) => Date.UTC(2016, 0) + hours * 3_600_000);
  fc.assert(
    fc.property(instant, fc.constantFrom(...ZONES), (at, timeZone) => {
      expect(isoDate(dayAt(at, timeZone))).toBe(
        new Date(at).toLocaleDateString("sv", { timeZone }),
      );
      const wall = wallClock(at, timeZone);
      expect(wallClock(instantAt(wall, timeZone), timeZone)).toBe(wall);
    }),
    { seed: 3, numRuns: 1000 },
  );
});

test("a day whose midnight is skipped starts at 01:00", () => {
  expect(instantAt(Date.UTC(2026, 8, 6), "America/Santiago")).toBe(
    Date.parse("2026-09-06T01:00:00-03:00"),
  );
});

test("age turns on the birthday", () => {
  expect(["2026-03-11", "2026-03-12"].map((date) => ageOn(dayFromIso(date), "2008-03-12"))).toEqual(
    [17, 18],
  );
});

test.each(["Europe/Kyiv", "Europe/Kiev"])(
  "a phone that knows only %s reads both names, and fixed offsets",
  (known) => {
    const { DateTimeFormat } = Intl;
    const intl = jest.spyOn(Intl, "DateTimeFormat").mockImplementation((locale, options) => {
      if (options.timeZone !== known)
        throw new RangeError("Incorrect timeZone information provided");
      return new DateTimeFormat(locale, options);
    });
    jest.isolateModules(() => {
      const zones = require("../zones");
      const july = Date.UTC(2026, 6);
      const hoursAhead = (name) =>
        zones.isTimeZone(name) && (zones.wallClock(july, name) - july) / 3_600_000;
      const names = [
        "Europe/Kyiv",
        "Europe/Kiev",
        "Etc/GMT-1",
        "Etc/GMT+12",
        "Etc/GMT-15",
        "Mars/Olympus",
      ];
      expect(names.map(hoursAhead)).toEqual([3, 3, 1, -12, false, false]);
    });
    intl.mockRestore();
  },
);
