import fc from "fast-check";
import { CATEGORIES, SAMPLE_TYPES } from "@/lib/contracts/health";
import { DATES } from "@/lib/contracts/possible";
import { writeExport } from "@/lib/data/export/writeExport";
import { loadToday } from "@/lib/data/today/loadToday";
import { savePermission } from "@/lib/db/permissions";
import { DAY_MS } from "@/lib/time/days";
import {
  choiceRecord,
  contentsOf,
  profileRecord,
  queueStatus,
  restoredPhone,
  sampleRecord,
  serverInMemory,
  weighInRecord,
} from "@/test/support/sync";

const moment = { now: Date.UTC(2026, 0, 15, 12), timeZone: "Europe/Berlin" };
const oneOf = fc.constantFrom;
const instant = oneOf(DATES.start, -1, 0, moment.now - 0.5, moment.now - DAY_MS, DATES.end, 1e18);
const timeZone = oneOf(
  "UTC",
  "Etc/GMT-14",
  "Etc/GMT+12",
  "Europe/Kiev",
  "Asia/Kolkata",
  "Mars/Olympus",
);
const text = oneOf("", "__proto__", "constructor", "a\u0000b", "\ud800", '{"a":1}', "12", "Watch");

const sample = fc
  .record({
    type: oneOf(...SAMPLE_TYPES),
    value: oneOf(0, 1e-300, 50, 60, Number.MAX_VALUE, -1),
    start: instant,
    length: oneOf(0, 0.5, 3_600_000, 400 * DAY_MS, 1e18),
    timeZone,
    sourceDevice: text,
    kind: oneOf(null, "strength"),
    platformClass: oneOf(null, "low"),
  })
  .map(
    ({ length, ...more }) =>
      (n) =>
        sampleRecord(0, `${more.sourceDevice}${n}`, 1, { ...more, end: more.start + length }),
  );
const weighIn = fc
  .record({ takenAt: instant, timeZone, bmi: oneOf(-1, 1e300), ageYears: oneOf(0, 2 ** 50) })
  .map((more) => (n) => ({ ...weighInRecord(n), data: { ...weighInRecord(n).data, ...more } }));
const choice = oneOf("0001", "1900", "2026", "9999").map(
  (year) => (n) => choiceRecord(`resting:${year}-01-${10 + n}`),
);

test("whatever the server takes, a phone stores, shows and exports", () =>
  fc.assert(
    fc.asyncProperty(
      fc.array(fc.oneof(sample, sample, sample, sample, weighIn, choice), {
        minLength: 20,
        maxLength: 20,
      }),
      async (makers) => {
        const { server } = serverInMemory();
        const records = [profileRecord(), ...makers.map((make, n) => make(n))];
        const { accepted } = await server.syncPush({ account: "owner", records });
        const phone = await restoredPhone(server);
        const { samples, weighIns, choices } = await contentsOf(phone);
        expect(1 + samples.length + weighIns.length + choices.length).toBe(accepted.length);
        expect((await queueStatus(phone)).skipped).toBe(0);

        await phone.db.transaction(async (tx) => {
          for (const category of CATEGORIES) await savePermission(tx, category, "granted");
          await loadToday(tx, moment);
        });
        let file = "";
        await writeExport(phone.db, moment, (piece) => (file += piece));
        expect(JSON.parse(file).tables.healthSamples).toHaveLength(samples.length);
      },
    ),
    { seed: 13, numRuns: 40 },
  ));
