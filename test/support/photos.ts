import { loadHeadlessSkia } from "@/dev/scan/headlessSkia";
import { madeUpPhoto } from "@/dev/scan/madeUpPhoto";
import { inDarkroom } from "@/lib/integrations/scan/darkroom";
import { bytesOf } from "@/lib/integrations/scan/picture";

export const PAPER = [240, 240, 240];

/** A letter with a red block at its top left and a black bar across its middle. */
function letter(x, y) {
  if (x > 0.1 && x < 0.45 && y > 0.1 && y < 0.3) return [200, 30, 30];
  if (x > 0.1 && x < 0.9 && y > 0.48 && y < 0.52) return [30, 30, 30];
  return PAPER;
}

/** The letter on a brown desk, askew and under a hand's shadow. */
export const photoOfLetter = (wishes = {}, seed = 3) =>
  madeUpPhoto(seed, {
    width: 480,
    height: 640,
    ground: () => [120, 85, 55],
    print: letter,
    aspect: 210 / 297,
    turn: 0.25,
    fill: 0.85,
    hasThumb: false,
    shadow: 0.45,
    ...wishes,
  });

/** Draws layers over a ground, the last on top. A layer gives a colour, or false where it is not. */
export const printOf =
  (ground, ...layers) =>
  (x, y) =>
    layers.reduce((colour, layer) => layer(x, y) || colour, ground);

export const block = (colour, left, top, right, bottom) => (x, y) =>
  x >= left && x <= right && y >= top && y <= bottom && colour;

/** A row of letters shaped like an H, from 0.1 to 0.7 across. Their crossbars lie at `middle`. */
export const words = (colour, middle) => (x, y) => {
  const [along, off] = [(x - 0.1) % 0.05, Math.abs(y - middle)];
  const isStem = along < 0.008 || along > 0.027;
  return x > 0.1 && x < 0.7 && along < 0.035 && off < (isStem ? 0.014 : 0.005) && colour;
};

export function rgbAt({ data, width, height }, x, y) {
  const at = 4 * (Math.round(y * (height - 1)) * width + Math.round(x * (width - 1)));
  return [...data.slice(at, at + 3)];
}

/** In levels of green, how far a row of `words` stands out from its ground. */
export function contrastOfWords(pixels, middle) {
  const greens = Array.from({ length: 100 }, (_, at) => rgbAt(pixels, 0.2 + at / 1000, middle)[1]);
  return Math.max(...greens) - Math.min(...greens);
}

export function colourAt(pixels, x, y) {
  const [red, green, blue] = rgbAt(pixels, x, y);
  if (Math.min(red, green, blue) > 235) return "white";
  if (Math.max(red, green, blue) < 60) return "black";
  return red > 150 && Math.max(green, blue) < 70 ? "red" : `${red} ${green} ${blue}`;
}

/** What a picture shows where the upright letter has its block, its bar and bare paper. */
export const readLetter = (pixels) => ({
  block: colourAt(pixels, 0.27, 0.2),
  bar: colourAt(pixels, 0.5, 0.5),
  ground: [
    ...new Set(
      [0.005, 0.4, 0.65, 0.8, 0.995].flatMap((y) =>
        [0.005, 0.25, 0.5, 0.75, 0.995].map((x) => colourAt(pixels, x, y)),
      ),
    ),
  ],
});

export const CLEAN_LETTER = { block: "red", bar: "black", ground: ["white"] };

export const jpegOf = async (pixels) =>
  inDarkroom(await loadHeadlessSkia(), (room) =>
    Buffer.from(bytesOf(room.encode(room.fromPixels(pixels)))),
  );

/** The letter's block and bar on nothing at all. */
export async function transparentPngOfLetter() {
  const [width, height] = [210, 297];
  const data = new Uint8Array(4 * width * height);
  for (let at = 0; at < width * height; at++) {
    const colour = letter((at % width) / width, Math.floor(at / width) / height);
    if (colour !== PAPER) data.set([...colour, 255], 4 * at);
  }
  return inDarkroom(await loadHeadlessSkia(), (room) =>
    Buffer.from(room.fromPixels({ width, height, data }).encodeToBytes()),
  );
}

export const pixelsOf = async (file) =>
  inDarkroom(await loadHeadlessSkia(), (room) =>
    room.toPixels(room.decode(file.toString("base64"))),
  );

/** A JPEG as a phone held upright saves it: on its side, with EXIF data for the turn and the place. */
export async function phoneJpegOf({ data, width, height }) {
  const upright = new Uint32Array(data.buffer);
  const sideways = upright.map(
    (_, at) => upright[(at % height) * width + width - 1 - Math.floor(at / height)],
  );
  const jpeg = await jpegOf({
    width: height,
    height: width,
    data: new Uint8Array(sideways.buffer),
  });
  const exif = [
    "ffe1 0040 457869660000 4d4d002a00000008",
    "0002 0112 0003 00000001 00060000", // Orientation: turn clockwise.
    "8825 0004 00000001 00000026 00000000", // Where the GPS block starts.
    "0001 0001 0002 00000002 4e000000 00000000", // Latitude: north.
  ];
  const segment = Buffer.from(exif.join("").replaceAll(" ", ""), "hex");
  return Buffer.concat([jpeg.subarray(0, 2), segment, jpeg.subarray(2)]);
}
