import { BlobWriter, TextReader, ZipWriter } from "@zip.js/zip.js";
import { scenarioOf, stepsOn } from "@/test/support/samples";
import { readHealthFile } from "../readFile";

const read = (name, content) =>
  readHealthFile(new File([content], name), { timeZone: "Europe/Berlin" });
const exportOf = (body) =>
  `<HealthData><ExportDate value="2026-05-02 09:00:00 +0200"/>${body}</HealthData>`;
const TIMES = `startDate="2026-05-01 01:00:00 +0200" endDate="2026-05-01 01:30:00 +0200"`;
const sleep = (name, source = "App") =>
  `<Record type="HKCategoryTypeIdentifierSleepAnalysis" sourceName="${source}" ${TIMES} value="HKCategoryValueSleepAnalysis${name}"/>`;
const quantity = (type, attributes, times = TIMES) =>
  `<Record type="HKQuantityTypeIdentifier${type}" ${times} ${attributes}/>`;
const samplesIn = async (body) => (await read("export.xml", exportOf(body))).samples;

async function zipOf(files) {
  const zip = new ZipWriter(new BlobWriter(), { useWebWorkers: false });
  for (const [name, text] of Object.entries(files)) await zip.add(name, new TextReader(text));
  return zip.close();
}

test("time in bed is no sleep, and an unknown stage is left for the import to count", async () => {
  const samples = await samplesIn(
    ["InBed", "Awake", "Asleep", "AsleepREM", "Dozing"].map((name) => sleep(name)).join(""),
  );
  expect(samples.map(({ type, value }) => [type, value])).toEqual([
    ["timeInBed", 30],
    ["sleepAsleep", 30],
    ["sleepRem", 30],
    ["sleepAsleep", NaN],
  ]);
});

test("a workout takes its unit, kind and zone, and nested records are not read twice", async () => {
  const inside = `<MetadataEntry key="HKTimeZone" value="Asia/Tokyo"/><WorkoutStatistics startDate="a" startDate="b"/>${quantity("StepCount", 'value="9"')}`;
  expect(
    await samplesIn(
      `<Workout workoutActivityType="HKWorkoutActivityTypeCoreTraining" duration="1200" durationUnit="s" ${TIMES}>${inside}</Workout>
       <Workout workoutActivityType="HKWorkoutActivityTypeYoga" ${TIMES}/>`,
    ),
  ).toMatchObject([
    { kind: "strength", value: 20, timeZone: "Asia/Tokyo" },
    { kind: "other", value: 30 },
  ]);
});

test.each([
  ["kg", "63.5"],
  ["lb", "140"],
  ["st", "10"],
  ["g", "63500"],
])("a weight in %s is read in kilograms", async (unit, value) => {
  expect(await samplesIn(quantity("BodyMass", `unit="${unit}" value="${value}"`))).toMatchObject([
    { type: "weight", unit: "kg", value: expect.closeTo(63.5, 2) },
  ]);
});

test("RMSSD is its own type", async () => {
  const samples = await samplesIn(quantity("HeartRateVariabilityRMSSD", 'unit="ms" value="38"'));
  expect(samples).toMatchObject([{ type: "hrvRmssd", value: 38 }]);
});

test.each([
  ["aerobic", "Tennis Soccer Kickboxing SurfingSports DownhillSkiing SocialDance Pickleball"],
  ["other", "Flexibility MindAndBody Fishing Cooldown TaiChi PreparationAndRecovery Other"],
])("%s workouts include %s", async (kind, names) => {
  for (const name of names.split(" ")) {
    const workout = `<Workout workoutActivityType="HKWorkoutActivityType${name}" ${TIMES}/>`;
    expect([name, (await samplesIn(workout))[0].kind]).toEqual([name, kind]);
  }
});

test("every Apple Watch is one source, and entities are decoded", async () => {
  const samples = await samplesIn(
    sleep("Asleep", "Old Apple\u00a0Watch") +
      sleep("Asleep", "Wrist") +
      sleep("Asleep", "Rest &amp; Rise") +
      quantity("AppleStandTime", 'sourceName="Wrist" device="&lt;model:Watch&gt;" value="1"'),
  );
  expect(samples.map(({ sourceDevice }) => sourceDevice)).toEqual([
    "Apple Watch",
    "Apple Watch",
    "Rest & Rise",
  ]);
});

test("a 12-hour clock and a decimal comma read as the clean forms do", async () => {
  const times = `startDate="2026-05-01 12:05:00\u202fAM +0200" endDate="2026-05-01 1:05:00 pm +0200"`;
  expect(
    await samplesIn(quantity("HeartRateVariabilitySDNN", 'unit="ms" value="41,5"', times)),
  ).toMatchObject([
    {
      value: 41.5,
      start: Date.parse("2026-05-01T00:05+02:00"),
      end: Date.parse("2026-05-01T13:05+02:00"),
    },
  ]);
});

test("a zip's export is found by its root, whatever its name", async () => {
  const zip = await zipOf({
    "a/notes.xml": "<Notes/>",
    "__MACOSX/._vienti.xml": "\0\u0005",
    "a/vienti.xml": exportOf(sleep("AsleepDeep")),
  });
  expect((await read("EXPORT.ZIP", zip)).samples).toMatchObject([{ type: "sleepDeep" }]);
  await expect(read("export.zip", zip.slice(0, zip.size - 40))).rejects.toThrow("truncated");
});

test.each([
  ["export.xml", exportOf(sleep("Asleep")).slice(0, -20), "truncated"],
  ["export.xml", "<!DOCTYPE HealthData [\n<!ELEMENT Me EMPTY>\n<!ATTLI", "truncated"],
  ["export.xml", "<html><body/></html>", "not an Apple Health export"],
  ["export.xml", "<HealthData></HealthData>", "ExportDate"],
  ["export.xml", "", "empty"],
  ["photo.png", "PNG", "neither a scenario"],
  ["day.json", '{"timeZone": "Eu', "not valid JSON"],
  ["day.json", JSON.stringify(scenarioOf([], { timeZone: "Mars/Olympus" })), "At timeZone"],
  [
    "day.json",
    JSON.stringify(scenarioOf([stepsOn(0, 5, { start: "2026-01-15T07:00" })])),
    "At samples.0.start",
  ],
])("%s is refused with its cause (%#)", async (name, content, cause) => {
  await expect(read(name, content)).rejects.toThrow(cause);
});

test("an export past 8 GB is refused unread", async () => {
  await expect(readHealthFile({ name: "export.xml", size: 8e9 + 1 }, {})).rejects.toThrow("8 GB");
});
