import { BAND_Z } from "@/lib/domain/baseline/baseline";
import type { Measure } from "../facts";
import { LEAN_Z } from "../morning";
import type { Fact, Role } from "../runs";
import { NAMES_USUAL } from "./grammar";
import { states, type Token } from "./tokens";

/** Against the sleep target, this many minutes count as one spread. */
const TARGET_SPREAD_MIN = 30;

const ROLE_OF: Record<string, Role> = {
  0: "value",
  1: "usual",
  2: "target",
  3: "difference",
  D: "streak",
  U: "window",
};

/** Whether a word that compares is true. `rest` is the clause's shape from that word on. */
function isTrue(
  { side, fits, text }: Token,
  rest: string,
  z: number | null,
  measure: Measure,
): boolean {
  const distance = Math.abs(z ?? NaN);
  const inside = distance <= BAND_Z && !measure.lopsided;
  // "Fell outside your range" gives no direction.
  if (/^m[IO]/.test(rest)) return /^f[ae]ll/.test(text);
  if (side) {
    const suits = fits ? fits.includes(measure.subject) : measure.subject !== "bedtime";
    const least = /^pU?R/.test(rest) ? BAND_Z : rest[0] === "h" && inside ? LEAN_Z : 0;
    return suits && side * z! > least;
  }
  if (/^S/.test(rest))
    return inside ? !!measure.wasInside && /^S[IEe]/.test(rest) : !!measure.facts.streak;
  if (/^F/.test(rest)) return distance > BAND_Z || !!measure.lopsided;
  if (/^L0/.test(rest)) return !!measure.partial || z! < 0;
  if (/^L(O|pU?R)/.test(rest)) return distance <= BAND_Z + LEAN_Z / 2;
  if (/^(L?B|k)/.test(rest))
    return !!measure.blip && (measure.when === "today") === (rest[0] === "k");
  if (/^[LI]/.test(rest)) return inside;
  if (/^(E(U|u|1[Uu])|e)/.test(rest)) return inside && distance <= LEAN_Z;
  if (/^M[^0]/.test(rest)) return z === 0;
  return rest[0] !== "O" || distance > BAND_Z;
}

/** The fact behind each of a clause's numbers, or null unless all that it says of the measure is so. */
export function factsStated(tokens: Token[], shape: string, measure: Measure) {
  const { value, target } = measure.facts;
  const toTarget = shape.includes("T");
  if (toTarget && (!target || /[UuR]/.test(shape))) return null;
  const z = toTarget ? (value.value - target!.value) / TARGET_SPREAD_MIN : measure.z;
  // "Was your usual" says that the two are the same.
  if (/Va?(U|u|1)/.test(shape) && !NAMES_USUAL.test(shape) && z !== 0) return null;
  // A run of days is a run outside the range, and not of one value.
  if (shape.includes("D") && (/[03mF]/.test(shape) || !/[cphO]/.test(shape))) return null;

  const stated = new Map<Token, Fact>();
  for (const [place, token] of tokens.entries()) {
    if (token.amount) {
      const role = ROLE_OF[shape[place]!]!;
      const fact = measure.facts[toTarget && role === "difference" ? "gap" : role];
      if (!fact || !states(token.amount, fact)) return null;
      stated.set(token, fact);
    } else if (!isTrue(token, shape.slice(place), z, measure)) return null;
  }
  return stated;
}
