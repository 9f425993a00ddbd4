import { getGrantedPermissions, requestPermission } from "react-native-health-connect";
import { CATEGORIES, type Category } from "@/lib/contracts/health";
import { currentMoment } from "@/lib/time/clock";
import { DAY_MS } from "@/lib/time/days";
import { onPrivacyRequest } from "@/modules/privacy-request";
import { earliest, readingFrom } from "./feeds";
import { ask, connect, openSettings } from "./healthConnect/client";
import {
  ALWAYS_READABLE_MS,
  healthConnectFeeds,
  RECORD_TYPES,
  type Offered,
} from "./healthConnect/feeds";
import type { HealthSource } from "./HealthSource";

const isOffered = (category: Category): category is Offered => category in RECORD_TYPES;
const OFFERED = CATEGORIES.filter(isOffered);

export function openHealthSource(installId: string): HealthSource {
  const feeds = healthConnectFeeds(installId);
  const reading = readingFrom((category) => connect().then(() => feeds[category]));
  return {
    name: "Health Connect",
    categories: OFFERED,
    hidesRefusal: false,
    countsExercise: false,
    async requestAccess(categories) {
      const types = new Set(categories.filter(isOffered).map((category) => RECORD_TYPES[category]));
      if (types.size === 0) return "answered";
      await connect();
      const isFirstGrant = (await ask(getGrantedPermissions)).length === 0;
      // The sheet's privacy link opens this app, which closes the sheet with nothing granted.
      let followedLink = false;
      const stopListening = onPrivacyRequest(() => (followedLink = true));
      const granted = await requestPermission(
        Array.from(types, (recordType) => ({ accessType: "read", recordType }) as const),
      ).finally(stopListening);
      // On its own, since a request that holds one twice-refused permission shows no sheet at all.
      if (isFirstGrant && granted.length > 0) {
        await requestPermission([{ accessType: "read", recordType: "ReadHealthDataHistory" }]);
      }
      return followedLink ? "left" : "answered";
    },
    async readable() {
      await connect();
      const granted = await ask(getGrantedPermissions);
      return OFFERED.filter((category) =>
        granted.some(
          ({ accessType, recordType }) =>
            accessType === "read" && recordType === RECORD_TYPES[category],
        ),
      );
    },
    partlyAsked: async () => [],
    // The library never says whether history was granted, so a cut is known by where data begins.
    async historyCut(categories, since) {
      const oldest = earliest(await Promise.all(categories.map(reading.oldest)));
      if (oldest === null) return null;
      const grantedAt = oldest + ALWAYS_READABLE_MS;
      return grantedAt > since - DAY_MS && grantedAt < currentMoment().now + DAY_MS ? oldest : null;
    },
    openSettings,
    ...reading,
  };
}
