import { seeded } from "@/dev/people/random";
import { loadHeadlessSkia } from "@/dev/scan/headlessSkia";
import { overlap } from "@/dev/scan/overlap";
import {
  block,
  colourAt,
  contrastOfWords,
  PAPER,
  photoOfLetter,
  printOf,
  rgbAt,
  words,
} from "@/test/support/photos";
import { inDarkroom } from "../darkroom";
import { cleanPage, findCorners } from "../pipeline";

const [INK, NAVY, GREY] = [
  [20, 20, 20],
  [22, 48, 94],
  [115, 115, 115],
];
const CARD = { aspect: 1.586, turn: 0.05 };

let graphics;
beforeAll(async () => {
  graphics = await loadHeadlessSkia();
});

/** Photographs a print, and scans it with the corners that are found. */
function scanned(print, wishes = {}, finish = "colour", seed = 3) {
  const calm = { shadow: 0, curl: 0, clutter: 0, noise: 2, blur: 0.4 };
  const { pixels, corners } = photoOfLetter({ print, ...calm, ...wishes }, seed);
  return inDarkroom(graphics, (room) => {
    const photo = room.fromPixels(pixels);
    const found = findCorners(room, photo);
    expect(overlap(found, corners)).toBeGreaterThan(0.98);
    return room.toPixels(cleanPage(room, photo, found, finish));
  });
}

describe.each(["colour", "blackAndWhite"])("in %s", (finish) => {
  test.each([
    ["white on blue", PAPER, [25, 85, 155]],
    ["gold on black", [215, 185, 95], INK],
    ["white on grey", PAPER, GREY],
    ["black on yellow", INK, [240, 205, 45]],
  ])("a card in %s can be read", (_, ink, ground) => {
    const page = scanned(printOf(ground, words(ink, 0.2), words(ink, 0.6)), CARD, finish);
    expect(contrastOfWords(page, 0.6)).toBeGreaterThan(90);
    if (finish === "colour") expect(colourAt(page, 0.5, 0.4)).not.toBe("white");
  });

  test("black print can be told from a dark panel", () => {
    const print = printOf(
      PAPER,
      block([60, 110, 200], 0.05, 0.3, 0.95, 0.5),
      words(INK, 0.4),
      words(INK, 0.7),
    );
    expect(contrastOfWords(scanned(print, {}, finish), 0.4)).toBeGreaterThan(50);
  });
});

test.each([1, 2, 3, 4, 5, 6])(
  "a dark header and footer are kept, with their words (%i)",
  (seed) => {
    const { between } = seeded(seed);
    const colour = [NAVY, INK, [10, 110, 70]][seed % 3];
    const [header, footer] = [between(0.06, 0.2), between(0.9, 0.966)];
    const rows = [header / 2, (1 + footer) / 2];
    const print = printOf(
      PAPER,
      block(colour, 0, 0, 1, header),
      block(colour, 0, footer, 1, 1),
      ...rows.map((row) => words(PAPER, row)),
      ...[0.3, 0.4, 0.5].map((row) => words(INK, row)),
    );
    const page = scanned(print, { turn: between(-0.3, 0.3) }, "colour", seed);
    for (const row of rows) expect(contrastOfWords(page, row)).toBeGreaterThan(120);
    expect(colourAt(page, 0.5, 0.7)).toBe("white");
  },
);

test.each([
  ["a sidebar", block(NAVY, 0, 0, 0.32, 1)],
  ["a grey header, which is no shadow", block(GREY, 0, 0, 1, 0.12)],
  ["a dark frame", (x, y) => !block(PAPER, 0.06, 0.14, 0.94, 0.94)(x, y) && NAVY],
])("light words are kept on %s", (_, panel) => {
  const page = scanned(printOf(PAPER, words(INK, 0.4), panel, words(PAPER, 0.06)));
  expect(contrastOfWords(page, 0.06)).toBeGreaterThan(120);
  expect(colourAt(page, 0.6, 0.7)).toBe("white");
});

test.each([
  ["grey", [226, 226, 226]],
  ["blue", [218, 230, 240]],
  ["yellow", [240, 236, 205]],
])("pale %s panels are kept, in the page and at its edge", (_, pale) => {
  const panels = [block(pale, 0, 0, 1, 0.12), block(pale, 0.08, 0.4, 0.92, 0.55)];
  const page = scanned(printOf(PAPER, ...panels, words(INK, 0.25), words(INK, 0.45)));
  const darkestAt = (y) => Math.min(...rgbAt(page, 0.8, y));
  for (const y of [0.06, 0.5]) {
    expect(darkestAt(y)).toBeLessThan(246);
    expect(darkestAt(y)).toBeGreaterThan(170);
  }
  expect([darkestAt(0.3), darkestAt(0.8)]).toEqual([255, 255]);
});

test("a thin tab at the page's edge is not taken for the table", () => {
  const page = scanned(printOf(PAPER, block([200, 30, 30], 0.97, 0.3, 1, 0.45), words(INK, 0.2)));
  expect(colourAt(page, 0.985, 0.37)).toBe("red");
});

test("the original look only flattens", () => {
  const print = printOf([235, 215, 165], words(INK, 0.2));
  const [original, colour] = ["original", "colour"].map((look) => scanned(print, {}, look));
  const [red, , blue] = rgbAt(original, 0.5, 0.5);
  expect(red - blue).toBeGreaterThan(40);
  expect(colourAt(colour, 0.5, 0.5)).toBe("white");
  expect(contrastOfWords(original, 0.2)).toBeGreaterThan(90);
});
