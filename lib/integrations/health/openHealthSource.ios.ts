import { isObjectTypeAvailable, requestAuthorization } from "@kingstinct/react-native-healthkit";
import { Linking } from "react-native";
import { CATEGORIES, type Category } from "@/lib/contracts/health";
import { readingFrom } from "./feeds";
import { requireHealth, wasAskedFor } from "./healthKit/client";
import { healthKitFeeds } from "./healthKit/feeds";
import type { HealthSource } from "./HealthSource";

export function openHealthSource(installId: string): HealthSource {
  const feeds = healthKitFeeds(installId);
  const offered = (category: Category) =>
    feeds[category].filter(({ type }) => isObjectTypeAvailable(type));
  const askedFor = (category: Category) =>
    Promise.all(offered(category).map(({ type }) => wasAskedFor(type)));

  async function categoriesWhere(fits: (asked: (boolean | null)[]) => boolean) {
    requireHealth();
    const asked = await Promise.all(CATEGORIES.map(askedFor));
    return CATEGORIES.filter((_, place) => fits(asked[place]!));
  }

  /** A query for a type that was never asked for can crash the app. */
  async function safeFeeds(category: Category) {
    const asked = await askedFor(category);
    if (asked.includes(null)) throw new Error("HealthKit cannot say what was asked for.");
    return offered(category).filter((_, place) => asked[place]);
  }

  return {
    name: "Apple Health",
    categories: CATEGORIES,
    hidesRefusal: true,
    countsExercise: true,
    async requestAccess(categories) {
      requireHealth();
      const toRead = categories.flatMap(offered).map(({ type }) => type);
      if (toRead.length > 0) await requestAuthorization({ toRead });
      return "answered";
    },
    // In doubt a category counts as readable, since it would otherwise be switched off.
    readable: () => categoriesWhere(([first]) => first !== false),
    partlyAsked: () => categoriesWhere((asked) => asked.includes(true) && asked.includes(false)),
    async historyCut(categories) {
      const inUse = (await Promise.all(categories.map(safeFeeds))).flat();
      const cut = Math.max(...(await Promise.all(inUse.map((feed) => feed.limit()))));
      return cut === -Infinity ? null : cut;
    },
    // Health access is set in the Health app, not on Evenkeel's page in Settings.
    openSettings: () => Linking.openURL("x-apple-health://"),
    ...readingFrom(safeFeeds),
  };
}
