import { loadHeadlessSkia } from "@/dev/scan/headlessSkia";
import { overlap } from "@/dev/scan/overlap";
import { turned, WHOLE_FRAME } from "@/lib/domain/scan/quad";
import {
  CLEAN_LETTER,
  colourAt,
  phoneJpegOf,
  photoOfLetter,
  readLetter,
} from "@/test/support/photos";
import { inDarkroom } from "../darkroom";
import { cleanPage, findCorners, findQuarterTurns } from "../pipeline";

let graphics;
beforeAll(async () => {
  graphics = await loadHeadlessSkia();
});

const cleaned = ({ pixels, corners }, finish = "colour") =>
  inDarkroom(graphics, (room) =>
    room.toPixels(cleanPage(room, room.fromPixels(pixels), corners, finish)),
  );

function drawn(width, height, isInk, ink = 30) {
  const data = new Uint8Array(4 * width * height).fill(255);
  for (let at = 0; at < width * height; at++) {
    data.fill(isInk(at % width, Math.floor(at / width)) ? ink : 240, 4 * at, 4 * at + 3);
  }
  return { width, height, data };
}

test("corners are fractions of the upright photo, whatever way its pixels are stored", async () => {
  const { pixels, corners } = photoOfLetter();
  const base64 = (await phoneJpegOf(pixels)).toString("base64");
  const found = inDarkroom(graphics, (room) => findCorners(room, room.decode(base64)));
  expect(overlap(found, corners)).toBeGreaterThan(0.96);
});

test.each([1, 2, 3])("shadow and desk go from a curled page, and colour stays (%i)", (seed) => {
  expect(readLetter(cleaned(photoOfLetter({ curl: 0.012, noise: 2 }, seed)))).toEqual(CLEAN_LETTER);
});

test("black and white leaves no colour", () => {
  const page = cleaned(photoOfLetter(), "blackAndWhite");
  expect(readLetter(page)).toEqual({ ...CLEAN_LETTER, block: "black" });
});

test("a quarter turn takes the top left to the top right", () => {
  const { pixels, corners } = photoOfLetter();
  const page = cleaned({ pixels, corners: turned(corners, 1) });
  expect(page.width).toBeGreaterThan(page.height);
  expect([colourAt(page, 0.2, 0.27), colourAt(page, 0.8, 0.27)]).toEqual(["white", "red"]);
});

test.each(["colour", "blackAndWhite"])("faint pencil comes out darker in %s", (finish) => {
  const print = (x, y) =>
    x > 0.1 && x < 0.9 && Math.abs(y - 0.5) < 0.004 ? [185, 185, 185] : [240, 240, 240];
  const { data, width, height } = cleaned(photoOfLetter({ print, curl: 0, noise: 1 }), finish);
  expect(data[4 * ((height >> 1) * width + (width >> 1))]).toBeLessThan(150);
});

/** Rows of letters that stand on one line, every third one tall. */
const letters = (x, y) => x % 8 < 6 && y % 24 < 14 && y % 24 >= (x % 24 < 8 ? 2 : 6);

const turnsFor = (isInk, corners) =>
  inDarkroom(graphics, (room) =>
    findQuarterTurns(room, room.fromPixels(drawn(480, 640, isInk)), corners),
  );

test.each([
  [0, 0],
  [1, 3],
  [3, 1],
])("a printed page that lies %i quarter turns round gets %i more", (lying, wanted) => {
  expect(turnsFor(letters, turned(WHOLE_FRAME, lying))).toBe(wanted);
});

test.each([
  ["ruled columns", (x) => x % 20 < 2],
  ["a bar chart", (x, y) => x % 12 < 4 && y > 100 + ((37 * Math.floor(x / 12)) % 200)],
  ["columns of figures", (x, y) => x % 18 < 4 && y % 10 < 8],
])("an upright page with %s is not turned", (_, isInk) => {
  expect(turnsFor((x, y) => (y < 24 ? letters : isInk)(x, y), WHOLE_FRAME)).toBe(0);
});

test("a hairline stays whole when a slanted page is shrunk", () => {
  const photo = drawn(1000, 1000, (x, y) => Math.abs(y - 450 - x / 10) < 1);
  const slanted = [[0.05, 0], [0.95, 0], ...WHOLE_FRAME.slice(2)];
  const { data, width, height } = inDarkroom(graphics, (room) =>
    room.toPixels(cleanPage(room, room.fromPixels(photo), slanted, "colour", 250)),
  );
  const darkestInColumns = Array.from({ length: width - 40 }, (_, x) =>
    Math.min(...Array.from({ length: height }, (_, y) => data[4 * (y * width + x + 20)])),
  );
  expect(Math.max(...darkestInColumns)).toBeLessThan(220);
});

test("a small photo keeps its pale writing", () => {
  const pixels = drawn(80, 100, (x, y) => x > 1 && y % 8 < 3, 170);
  const page = cleaned({ pixels, corners: WHOLE_FRAME });
  expect(page.data[4 * (49 * page.width + 40)]).toBeLessThan(170);
});

test("a corner outside the photo comes out white", () => {
  const photo = photoOfLetter({ fill: 1.15, noise: 2 });
  expect(photo.corners.flat().some((place) => place < 0 || place > 1)).toBe(true);
  expect(readLetter(cleaned(photo))).toEqual(CLEAN_LETTER);
  const original = cleaned(photo, "original");
  expect(WHOLE_FRAME.map((corner) => colourAt(original, ...corner))).toContain("white");
});

test.each([
  [1, 1],
  [400, 2],
])("a white photo of %i by %i gives a white page", (width, height) => {
  const pixels = { width, height, data: new Uint8Array(4 * width * height).fill(255) };
  expect(colourAt(cleaned({ pixels, corners: WHOLE_FRAME }), 0.5, 0.5)).toBe("white");
});
