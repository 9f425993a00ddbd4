import { File, Paths } from "expo-file-system";
import { printToFileAsync } from "expo-print";
import { shareAsync } from "expo-sharing";
import { shareAsImage, shareAsPdf } from "../sharePage";

jest.mock("expo-print", () => ({ printToFileAsync: jest.fn() }));
jest.mock("expo-sharing", () => ({ shareAsync: jest.fn() }));
jest.mock("../scan", () => ({
  pageOf: async () => ({ width: 1697, height: 2400, uri: "data:image/jpeg;base64,AAAA" }),
}));

test("each scan reaches the share sheet under its own name, in local time", async () => {
  jest.useFakeTimers({ now: new Date(2026, 0, 15, 23, 5, 12) });
  const printed = new File(Paths.cache, "printed.pdf");
  printed.create();
  printToFileAsync.mockResolvedValue({ uri: printed.uri });

  await shareAsPdf({});
  jest.advanceTimersByTime(3000);
  await shareAsImage({});
  jest.advanceTimersByTime(200);
  await shareAsImage({});

  expect(printToFileAsync.mock.lastCall[0]).toMatchObject({ width: 595, height: 844 });
  expect(
    shareAsync.mock.calls.map(([uri, { mimeType }]) => [new File(uri).name, mimeType]),
  ).toEqual([
    ["scan-2026-01-15-230512.pdf", "application/pdf"],
    ["scan-2026-01-15-230515.jpg", "image/jpeg"],
    ["scan-2026-01-15-230516.jpg", "image/jpeg"],
  ]);
});
