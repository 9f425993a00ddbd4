import { syncWords } from "../syncWords";

const moment = { now: Date.UTC(2026, 0, 15, 8), timeZone: "Europe/Berlin" };

const LAST = "Last synced today, 09:00.";
const QUIET = { waiting: 0, syncedAt: moment.now, anyRefused: false, skipped: 0 };

test.each([
  [{}, "done", "Up to date", LAST],
  [{}, "running", "Syncing", LAST],
  [{ syncedAt: null }, "running", "Syncing", "The first sync has not finished."],
  [{ waiting: 1, syncedAt: null }, "done", "Syncing", "1 change to send."],
  [{ waiting: 100_000 }, "running", "Syncing", `${LAST} At least 100,000 changes to send.`],
])("a queue of %j whose sync is %s reads %s: %s", (queue, attempt, status, summary) => {
  expect(syncWords({ ...QUIET, ...queue }, attempt, moment)).toEqual({
    status,
    summary,
    notes: [],
  });
});

test("a failed pull is not up to date, even with nothing to send, and skipped records are counted", () => {
  expect(syncWords({ ...QUIET, skipped: 2 }, { failure: "No answer." }, moment)).toEqual({
    status: "Waiting",
    summary: LAST,
    notes: ["No answer.", expect.stringContaining("2 records")],
  });
});
