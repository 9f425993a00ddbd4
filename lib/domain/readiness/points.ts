import { largest } from "@/lib/lists";
import { round } from "@/lib/format/numbers";
import { PARTS, type Part, type PartName, type Readiness } from "./score";

export interface PartPoints {
  name: PartName;
  part: Part;
  points: number;
  outOf: number;
  usualPoints: number | null;
}

/** Whole points that add up to the score, out of whole points that add up to 100. */
export function pointsOf(
  { score, parts }: Readiness,
  usualShares: Record<PartName, number | null>,
): PartPoints[] {
  if (score === null) return [];
  const names = PARTS.filter((name) => parts[name]);
  const each = 100 / names.length;
  const rows = names.map((name) => {
    const part = parts[name]!;
    const usual = usualShares[name];
    const usualPoints = usual === null ? null : round(usual * each);
    return {
      name,
      part,
      points: Math.floor(part.share * each),
      outOf: Math.floor(each),
      usualPoints,
    };
  });

  const remainder = (row: PartPoints) => row.part.share * each - row.points;
  const spare = score - rows.reduce((sum, row) => sum + row.points, 0);
  const nearestUp = [...rows].sort((a, b) => remainder(b) - remainder(a));
  for (const row of nearestUp.slice(0, spare)) row.points += 1;

  // Three parts leave one point over. It goes where it is needed, or else to the weakest part,
  // so that a full part never reads "33 of 34".
  const roomiest =
    rows.find((row) => row.points > row.outOf) ?? largest(rows, (row) => -row.points)!;
  roomiest.outOf += 100 % rows.length;
  return rows;
}
