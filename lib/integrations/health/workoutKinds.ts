import type { WorkoutKind } from "@/lib/contracts/health";

const anyOf = (parts: string) => new RegExp(parts.trim().split(/\s+/).join("|"), "i");

const STRENGTH = anyOf(`
  strengthTraining coreTraining calisthenics weightlifting
  backExtension barbell bench crunch deadlift dumbbell latPullDown lunge plank squat`);

/** Endurance work and classes; then ball, racket, combat, water and snow sports, and dance. */
const AEROBIC = anyOf(`
  biking cycling elliptical hiking rowing running stair walking wheelchair swim climbing track
  bootCamp burpee cardio crossTraining exerciseClass fitness gymnastics interval jump stepTraining
  ball cricket curling disc equestrian golf hockey lacrosse play rugby soccer
  badminton squash tennis
  boxing fencing martial wrestling
  diving paddl sailing surfing water
  skating skiing snow
  danc`);

/**
 * A workout's kind, from a part of its name on either platform: "tableTennis" or "TABLE_TENNIS".
 * Gentle sessions, and those that say nothing about themselves, are "other".
 */
export function workoutKind(activity = ""): WorkoutKind {
  const name = activity.replaceAll("_", "");
  return STRENGTH.test(name) ? "strength" : AEROBIC.test(name) ? "aerobic" : "other";
}
