import { answeredInTime } from "../timeLimit";

test("a call is given up after 15 seconds, and the next one gets longer", async () => {
  jest.useFakeTimers();
  const call = () =>
    answeredInTime(new Promise((answer) => setTimeout(answer, 16_000, "answered"))).catch(String);
  const outcomes = [];
  for (let attempt = 0; attempt < 2; attempt++) {
    outcomes.push(call());
    await jest.advanceTimersByTimeAsync(16_000);
  }
  expect(await Promise.all(outcomes)).toEqual([expect.stringContaining("in time"), "answered"]);
  expect(jest.getTimerCount()).toBe(0);
  jest.useRealTimers();
});
