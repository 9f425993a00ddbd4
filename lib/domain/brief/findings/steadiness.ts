import { OLDER_AGE } from "@/lib/contracts/profile";
import { STEADINESS_NAME } from "@/lib/format/metrics";
import { cite } from "../reasons";
import { say } from "../runs";
import { finding } from "./finding";

/** The platform's own warning, in its own words. */
export const steadiness = finding({
  reserved: true,
  find: (morning) => morning.steadiness && STEADINESS_NAME[morning.steadiness],
  topics: () => [],
  sentences: (name) => [say`Your phone rates your walking steadiness as ${name}.`],
  reason: (_, { person, advice }) =>
    person.ageYears >= OLDER_AGE && advice.effort !== "rest"
      ? cite("who-2020")`Regular balance and strength work can help prevent falls as we age.`
      : cite("apple-steadiness")`Lower steadiness can mean more risk of a fall in the year ahead.`,
});
