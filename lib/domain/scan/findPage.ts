import { bordersOf } from "./borders";
import { edgesOf } from "./edges";
import { likeliestPage } from "./likeness";
import { outlinesOf } from "./outlines";
import { isPageShaped, stretch, upright, WHOLE_FRAME, type Quad } from "./quad";
import type { Pixels } from "./raster";
import { refine } from "./refine";
import { sceneOf } from "./scene";
import { linesThrough, traceStrokes } from "./strokes";
import { isCloseUp, wholeSheet } from "./wholeSheet";

/** The long side of the copy that `findPage` expects. Its lengths in pixels are set for this. */
export const SEARCH_SIZE = 512;

/** The page's corners as fractions of the photo, or null if nothing in it looks like a page. */
export function findPage(pixels: Pixels): Quad | null {
  const scene = sceneOf(pixels);
  const edges = edgesOf(scene);
  const { strokes, trust } = traceStrokes(scene, edges);
  const borders = bordersOf(linesThrough(strokes), scene, edges, trust);
  const outlines = outlinesOf(borders, scene);
  const likeliest = likeliestPage(outlines, scene);
  if (!likeliest) return null;
  const best = wholeSheet(likeliest, outlines, scene);
  if (isCloseUp(best, scene)) return WHOLE_FRAME;
  const corners = stretch(upright(refine(best, pixels)), 1 / pixels.width, 1 / pixels.height);
  return isPageShaped(corners) ? corners : null;
}
