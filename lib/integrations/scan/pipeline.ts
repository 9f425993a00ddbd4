import type { SkImage } from "@shopify/react-native-skia";
import { findPage, SEARCH_SIZE } from "@/lib/domain/scan/findPage";
import { levelsOf, PAPER_SIZE } from "@/lib/domain/scan/paper";
import {
  flatSize,
  longSideOf,
  noLongerThan,
  toSquare,
  withLongSide,
} from "@/lib/domain/scan/perspective";
import { stretch, type Quad } from "@/lib/domain/scan/quad";
import { READING_SIZE, turnsToRead } from "@/lib/domain/scan/reading";
import { sizeOf, type Darkroom } from "./darkroom";

/** The long side of a cleaned page: A4 at a little over 200 dots an inch. */
const PAGE_SIZE = 2400;
/** Past this, Skia's perspective skips pixels and breaks thin strokes, so the photo is shrunk first. */
const MOST_SHRINKING = 1.5;

export type Finish = "colour" | "blackAndWhite" | "original";

/** Dividing by the bare paper takes out shadows and the lamp's tint. The rest firms up the ink. */
const WHITEN = `
  uniform shader page;
  uniform shader paper;
  uniform float black;
  uniform float firmness;
  uniform float blackAndWhite;

  half4 main(float2 at) {
    float4 seen = page.eval(at);
    float4 bare = paper.eval(at);
    float3 share = seen.rgb * bare.a / max(bare.rgb, 0.02) + (1 - seen.a);
    float3 level = saturate((share - black) / (1 - black));
    float light = dot(level, float3(0.3, 0.59, 0.11));
    // The first step keeps black print apart from a dark ground.
    float stark = 0.25 * smoothstep(0.05, 0.45, light) + 0.75 * smoothstep(0.55, 0.98, light);
    float3 grey = float3(mix(light, stark, firmness));
    float3 colour = mix(level, level * level, 0.7 * firmness);
    return half4(mix(float3(1), mix(colour, grey, blackAndWhite), bare.a), 1);
  }`;

function flatten(room: Darkroom, photo: SkImage, corners: Quad, longSide: number): SkImage {
  const quadOn = (image: SkImage) => stretch(corners, image.width(), image.height());
  const full = flatSize(quadOn(photo), sizeOf(photo));
  const size = noLongerThan(full, longSide);
  const share = (MOST_SHRINKING * longSide) / longSideOf(full);
  const source =
    share < 1
      ? room.resize(photo, withLongSide(sizeOf(photo), share * longSideOf(sizeOf(photo))))
      : photo;
  const rowScales = [size.width, size.height, 1];
  const matrix = toSquare(quadOn(source)).map(
    (value, at) => value * rowScales[Math.floor(at / 3)]!,
  );
  return room.warp(source, matrix, size);
}

export const findCorners = (room: Darkroom, photo: SkImage) =>
  findPage(room.toPixels(room.resize(photo, withLongSide(sizeOf(photo), SEARCH_SIZE))));

/** A phone held flat cannot tell which way is up, so pages often lie sideways in their photos. */
export const findQuarterTurns = (room: Darkroom, photo: SkImage, corners: Quad) =>
  turnsToRead(room.toPixels(flatten(room, photo, corners, READING_SIZE)));

/** The page between `corners`, flat and, unless it is to stay as it is, evenly lit. */
export function cleanPage(
  room: Darkroom,
  photo: SkImage,
  corners: Quad,
  finish: Finish,
  longSide = PAGE_SIZE,
): SkImage {
  const page = flatten(room, photo, corners, longSide);
  if (finish === "original") return room.onWhite(page);
  const size = sizeOf(page);
  const small = room.toPixels(room.resize(page, noLongerThan(size, PAPER_SIZE)));
  const { white, black, firmness } = levelsOf(small, finish === "colour");
  const uniforms = [black, firmness, Number(finish === "blackAndWhite")];
  return room.shade(WHITEN, uniforms, [page, room.fromPixels(white)], size);
}
