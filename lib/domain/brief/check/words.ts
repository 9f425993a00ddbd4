import type { Subject, When } from "../runs";

export type Topic = Subject | "steadiness";

/** What a listed phrase means. Its `kind` is the letter that the grammar knows it by. */
export interface Word {
  kind: string;
  topics?: Topic[];
  when?: When;
  side?: 1 | -1;
  /** The only topics that it can describe. Without this, any but a bedtime. */
  fits?: Topic[];
}

/** Every phrase that a model's text may hold. Any other word means the template. */
export const WORDS = new Map<string, Word>();

function list(kind: string, phrases: string, meaning?: Omit<Word, "kind">) {
  for (const phrase of phrases.split(/, */)) WORDS.set(phrase, { kind, ...meaning });
}

/** A topic's nouns, and the verbs that name it too. */
function topic(name: Topic, nouns: string, verbs?: string) {
  list("", nouns, { topics: [name] });
  if (verbs) list("V", verbs, { topics: [name] });
}

topic("hrv", "hrv, heart rate variability");
topic("rhr", "resting heart rate, resting hr, resting pulse, rhr");
topic(
  "sleep",
  "sleep, of sleep, asleep, sleep time, sleep duration, time asleep, your night",
  "slept, slept for, sleeping, asleep for",
);
topic("steps", "steps, step count, step total", "walked, phone counted");
topic(
  "exercise",
  "exercise, of exercise, exercise time, exercise minutes, of activity",
  "exercised, exercised for, were active for, worked out, worked out for",
);
topic("readiness", "readiness, score", "scored");
topic(
  "bedtime",
  "bedtime",
  "went to bed, got to bed, fell asleep, went to sleep, got to sleep, turned in, falling asleep, going to bed",
);
topic("steadiness", "steadiness, walking steadiness, rating");
list("", "heart measures, heart readings", { topics: ["hrv", "rhr"] });
list("h", "late night", { topics: ["bedtime"], side: 1, fits: ["bedtime"] });
list("h", "short night", { topics: ["sleep"], side: -1 });
list("c", "shorter night", { topics: ["sleep"], side: -1 });
list("c", "later night", { topics: ["bedtime"], side: 1, fits: ["bedtime"] });

list("", "today, today's, this morning, this morning's", { when: "today" });
list("", "most recently, last night, last night's, for last night, overnight, during the night", {
  when: "today",
});
list("", "yesterday, yesterday's, for yesterday", { when: "yesterday" });

/** The same words for each side of the usual. */
function sides(kind: string, up: string, down: string, fits?: Topic[]) {
  list(kind, up, { side: 1, ...(fits && { fits }) });
  list(kind, down, { side: -1, ...(fits && { fits }) });
}

sides("c", "higher, more, up, greater, extra", "lower, less, fewer, down");
sides("c", "longer, more minutes", "shorter, fewer minutes", ["sleep", "exercise"]);
sides("c", "later", "earlier", ["bedtime"]);
sides("p", "above, over, ahead of", "below, under, beneath, short of, shy of");
sides("p", "past, after", "before", ["bedtime"]);
sides("h", "high, elevated, raised, on the high side", "low, as low, reduced, on the low side");
sides("h", "long", "short", ["sleep"]);
sides("h", "late", "early", ["bedtime"]);
sides(
  "m",
  "rose, risen, climbed, increased, went up, gone up, rise of, increase of",
  "fell, falls, fallen, dropped, dipped, decreased, slipped, went down, gone down, came down, drop of, dip of, decrease of",
);

// Verbs. None of them can open an order.
list(
  "V",
  "is, was, are, were, has, have been, had, been, it's, that's, that makes, got, did, took, logged, recorded",
);
list("V", "came, came in, comes in, came to, comes to, sat, sits, sitting, stood, stands, landed");
list(
  "V",
  "measured, averaged, reached, totalled, totaled, lasted, ran, reads, read, registered, shows, showed",
);
list("V", "puts it, putting it, you're, you've, you have, has now been");
list(
  "V",
  "rated, rated as, by your phone, phone rates, phone rated, phone also rates, phone shows",
  {
    topics: ["steadiness"],
  },
);
list("S", "stayed, stays, remained, remains, held");
list("m", "went, moved, changed, shifted");

// What a value is compared with: the usual, its range, the target.
list(
  "U",
  "usual, typical, normal, norm, baseline, median, your average, its average, usual night, usual time, usual day",
);
for (const often of ["usually", "normally", "typically"]) {
  list("u", `${often} sleep, ${often} sleep for`, { topics: ["sleep"] });
  list("u", `${often} exercise, ${often} exercise for`, { topics: ["exercise"] });
  list("u", `${often} walk`, { topics: ["steps"] });
  list("u", `${often} fall asleep at, ${often} go to bed at`, { topics: ["bedtime"] });
  list("u", `${often}, ${often} do, ${often} take, ${often} get`);
}
list("R", "range, band");
list("T", "target, goal");

// How the two compare: far, a little, near, steady, the same, inside, outside, against.
list(
  "F",
  "well, far, much, very, as very, a lot, sharply, notably, noticeably, markedly, significantly, considerably, clearly, unusually",
);
list("L", "slightly, a little, a bit, a touch, somewhat, just, only");
list(
  "E",
  "about, around, roughly, near, close to, in line with, similar to, on par with, about the same as",
);
list(
  "e",
  "steady, stable, held steady, holding steady, as usual, typical for you, usual for you, normal for you",
);
list("M", "same as, matching, matches, matched, equal to, level with, right at, right on, exactly");
list("I", "in, within, inside, still in, still within, still inside, comfortably within");
list("O", "outside, outside of, out of");
list("A", "against, compared with, compared to, versus, vs, instead of, rather than, relative to");
list("t", "than, from, on");
list("a", "at, for a total of");
list("o", "to");
list("b", "by");
list("f", "of");
list("r", "for, for the last, for the past, over the last, over the past");
list("K", "in a row, running, straight");
list("n", "a day, a night, per day, per night");
list("k", "back");
list("B", "blip, one off");

// What ends a clause, and words that carry no claim.
list(
  ",",
  "and, but, while, whereas, which, though, although, yet, meanwhile, according to your phone",
);
list(
  "",
  "you, your, its, it, that, this, the, a, an, also, both, all, total, in total, personal, reading, level, amount",
);
