import {
  AuthorizationRequestStatus,
  getRequestStatusForAuthorization,
  isHealthDataAvailable,
  isProtectedDataAvailableAsync,
  requestAuthorization,
} from "@kingstinct/react-native-healthkit";
import { Linking } from "react-native";
import { CATEGORIES, type Category } from "@/lib/contracts/health";
import { PlainError } from "@/lib/errors";
import { readingFrom } from "./feeds";
import { healthKitFeeds, TYPES } from "./healthKit/feeds";
import type { HealthSource } from "./HealthSource";

const LOCKED = "Apple Health cannot be read while the phone is locked. Unlock it and try again.";
const DATABASE_INACCESSIBLE = /com\.apple\.healthkit Code=6\b/;

function requireHealth(): void {
  if (!isHealthDataAvailable()) throw new PlainError("This device does not have Apple Health.");
}

async function wasAskedFor(category: Category): Promise<boolean> {
  const status = await getRequestStatusForAuthorization({ toRead: [TYPES[category]] });
  // To answer "no" here would switch the category off.
  if (status === AuthorizationRequestStatus.unknown) {
    throw new PlainError("Apple Health did not answer. Try again.");
  }
  return status === AuthorizationRequestStatus.unnecessary;
}

export function openHealthSource(installId: string): HealthSource {
  const feeds = healthKitFeeds(installId);
  return {
    name: "Apple Health",
    categories: CATEGORIES,
    hidesRefusal: true,
    async requestAccess(categories) {
      if (categories.length === 0) return;
      requireHealth();
      await requestAuthorization({ toRead: categories.map((category) => TYPES[category]) });
    },
    async readable() {
      requireHealth();
      const asked = await Promise.all(CATEGORIES.map(wasAskedFor));
      return CATEGORIES.filter((_, place) => asked[place]);
    },
    // Health access is set in the Health app, not on Evenkeel's page in Settings.
    openSettings: () => Linking.openURL("x-apple-health://"),
    ...readingFrom(async (category, work) => {
      if (!(await isProtectedDataAvailableAsync())) throw new PlainError(LOCKED);
      return work(feeds[category]).catch((error: unknown) => {
        throw DATABASE_INACCESSIBLE.test(String(error)) ? new PlainError(LOCKED) : error;
      });
    }),
  };
}
