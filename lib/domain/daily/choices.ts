import type { DayChoice } from "@/lib/contracts/dayChoice";
import type { Day } from "@/lib/time/days";

/** What the user said of one day. For resting, it holds until a later day says otherwise. */
export interface Chosen {
  choice: DayChoice;
  day: Day;
  isOn: boolean;
}

/** The user's say on the days up to today. */
export interface Say {
  resting: ReadonlySet<Day>;
  /** While the user rests, the last day on which they said so. */
  restingConfirmedOn: Day | null;
  nightsLeftOut: ReadonlySet<Day>;
}

/** `choices` come oldest first. */
export function sayOf(choices: readonly Chosen[], today: Day): Say {
  const named = (name: DayChoice) =>
    choices.filter(({ choice, day }) => choice === name && day <= today);
  const switches = named("resting");
  const resting = new Set<Day>();
  switches.forEach(({ day: from, isOn }, place) => {
    const until = switches[place + 1]?.day ?? today + 1;
    for (let day = from; isOn && day < until; day++) resting.add(day);
  });
  return {
    resting,
    restingConfirmedOn: resting.has(today) ? switches.at(-1)!.day : null,
    nightsLeftOut: new Set(named("nightLeftOut").flatMap(({ day, isOn }) => (isOn ? day : []))),
  };
}

/** How many of the `count` days before a day the user rested on. */
export const daysRested = ({ resting }: Say, day: Day, count: number) =>
  [...resting].filter((rested) => rested < day && rested >= day - count).length;
