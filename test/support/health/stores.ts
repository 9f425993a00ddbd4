// The real adapters and the libraries' own JavaScript, loaded over fakes of their native layers.
import { NativeModules, Platform } from "react-native";
import { memoryStore } from "@/dev/health/memoryStore";
import { openMemoryDatabase } from "@/dev/node/sqlite";
import { CATEGORY_OF_TYPE } from "@/lib/contracts/health";
import { refreshHealth } from "@/lib/data/health/refreshHealth";
import { savePermission } from "@/lib/db/permissions";
import { samplesStartingIn } from "@/lib/db/samples";
import { readSummaries } from "@/lib/db/summaries";
import { dayFromIso, MINUTE_MS } from "@/lib/time/days";
import { dateOf, reading } from "../samples";
import { healthConnect, nativeHealthConnect, nativePrivacyRequest } from "./healthConnect";
import { healthKit, nitroModules } from "./healthKit";
import { meetTrouble, phone, resetPhone } from "./phone";

export const INSTALL = "install-1";
export const ALL_TIME = { start: Date.UTC(2024, 0), end: Date.UTC(2200, 0) };
export const classify = jest.fn();

jest.doMock("@/lib/time/clock", () => ({ currentMoment: () => ({ ...phone }) }));
jest.doMock("react-native-nitro-modules", () => nitroModules);
jest.doMock("expo", () => ({
  requireNativeModule: (name) =>
    ({ WalkingSteadiness: { classify }, PrivacyRequest: nativePrivacyRequest })[name],
}));
jest.doMock("@/modules/privacy-request", () => require("@/modules/privacy-request/index.android"));
const ios = require("@/lib/integrations/health/openHealthSource.ios");

NativeModules.HealthConnect = nativeHealthConnect;
const select = jest.spyOn(Platform, "select").mockImplementation(({ android }) => android);
const android = require("@/lib/integrations/health/openHealthSource.android");
select.mockRestore();

function troubled(store) {
  const queries = ["oldest", "read", "anchor", "changes"].map((name) => [
    name,
    async (category, ...more) => {
      await meetTrouble((type) => CATEGORY_OF_TYPE[type] === category);
      return store[name](category, ...more);
    },
  ]);
  return { store, open: () => ({ ...store, ...Object.fromEntries(queries) }) };
}

export const STORES = {
  "Apple Health": () => ({ store: healthKit.reset(), open: ios.openHealthSource }),
  "Health Connect": () => ({ store: healthConnect.reset(), open: android.openHealthSource }),
  "the store in memory": () => troubled(memoryStore()),
};

/** A sample to put in any of the stores. */
export const sample = (type, value, start, minutes, more) => ({
  ...reading(type, value, new Date(start).toISOString(), minutes, more),
  start,
  end: start + minutes * MINUTE_MS,
});

/** A new phone with this store and an account on which the categories are switched on. */
export async function phoneWith(name, categories, settings = {}) {
  resetPhone();
  const { store, open } = STORES[name]();
  let source = open(INSTALL);
  Object.assign(store, settings);
  const db = await openMemoryDatabase();
  await source.requestAccess(categories);
  await db.transaction(async (tx) => {
    for (const category of categories) await savePermission(tx, category, "granted");
  });
  return {
    store,
    source,
    db,
    refresh: (watching) => refreshHealth(db, source, { ...phone }, watching),
    /** Leaves the database as a restore onto a new install would. */
    async reinstall(installId) {
      source = open(installId);
      await db.transaction(({ sql }) =>
        sql.exec("delete from importCursors; update healthSamples set readHere = 0"),
      );
    },
    stored: async (category) =>
      (await db.transaction((tx) => samplesStartingIn(tx, category, ALL_TIME))).sort(
        (a, b) => a.start - b.start,
      ),
    async day(day) {
      const date = dayFromIso(dateOf(day));
      return (await db.transaction((tx) => readSummaries(tx, date, date)))[0] ?? {};
    },
  };
}
