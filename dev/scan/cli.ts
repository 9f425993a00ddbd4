import { mkdirSync, readFileSync, statSync, writeFileSync } from "node:fs";
import { join, parse } from "node:path";
import { parseArgs } from "node:util";
import type { SkImage } from "@shopify/react-native-skia";
import { noLongerThan } from "@/lib/domain/scan/perspective";
import { turned, WHOLE_FRAME } from "@/lib/domain/scan/quad";
import { inDarkroom, sizeOf, type Darkroom } from "@/lib/integrations/scan/darkroom";
import { bytesOf } from "@/lib/integrations/scan/picture";
import { cleanPage, findCorners, findQuarterTurns } from "@/lib/integrations/scan/pipeline";
import { loadHeadlessSkia } from "./headlessSkia";

/** Skia reads a file that ends early without complaint, and leaves the missing rows transparent. */
function isCutShort(room: Darkroom, file: Buffer, photo: SkImage): boolean {
  if (file.toString("latin1", 1, 4) === "PNG") return !file.includes("IEND");
  if (file.toString("hex", 0, 2) !== "ffd8") return false;
  const { data } = room.toPixels(room.resize(photo, noLongerThan(sizeOf(photo), 64)));
  return data.some((value, at) => at % 4 === 3 && value === 0);
}

function readPhoto(room: Darkroom, path: string): SkImage {
  if (!statSync(path, { throwIfNoEntry: false })?.isFile()) {
    throw new Error(`There is no file at ${path}.`);
  }
  const file = readFileSync(path);
  const photo = room.decode(file.toString("base64"));
  if (isCutShort(room, file, photo)) throw new Error("The file ends before the picture does.");
  return room.onWhite(photo);
}

function scanFile(room: Darkroom, path: string, page: string | undefined) {
  const photo = readPhoto(room, path);
  const corners = findCorners(room, photo);
  if (page) {
    const outline = corners ?? WHOLE_FRAME;
    const level = turned(outline, findQuarterTurns(room, photo, outline));
    const cleaned = cleanPage(room, photo, level, "colour");
    writeFileSync(page, bytesOf(room.encode(cleaned)));
  }
  return { corners, page };
}

/** Named after the photo, and numbered where an earlier photo has that name in any case. */
function pageName(paths: string[], index: number): string {
  const { name } = parse(paths[index]!);
  const isNamesake = (path: string) => parse(path).name.toLowerCase() === name.toLowerCase();
  const earlier = paths.slice(0, index).filter(isNamesake).length;
  return `${name}-page${earlier > 0 ? `-${earlier + 1}` : ""}.jpg`;
}

async function main() {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: { out: { type: "string" } },
  });
  if (positionals.length === 0) throw new Error("No photo was given.");
  if (values.out) mkdirSync(values.out, { recursive: true });
  const graphics = await loadHeadlessSkia();
  for (const [index, photo] of positionals.entries()) {
    const page = values.out && join(values.out, pageName(positionals, index));
    try {
      const result = inDarkroom(graphics, (room) => scanFile(room, photo, page));
      console.log(JSON.stringify({ photo, ...result }));
    } catch (failure) {
      console.log(JSON.stringify({ photo, corners: null, error: (failure as Error).message }));
      process.exitCode = 1;
    }
  }
}

main().catch((error: Error) => {
  console.error(`${error.message}\nUsage: npm run -s scan -- [--out DIR] PHOTO...`);
  process.exitCode = 2;
});
