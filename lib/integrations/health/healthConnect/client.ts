import { Linking } from "react-native";
import {
  getSdkStatus,
  initialize,
  openHealthConnectSettings,
  SdkAvailabilityStatus,
} from "react-native-health-connect";
import { PlainError } from "@/lib/errors";
import type { Span } from "@/lib/time/spans";
import { inTime } from "../inTime";

const NEEDS_UPDATE = SdkAvailabilityStatus.SDK_UNAVAILABLE_PROVIDER_UPDATE_REQUIRED;
const STORE_PAGE = "market://details?id=com.google.android.apps.healthdata";
const QUOTA_WAITS_MS = [2000, 8000];

/** Access was withdrawn, the app left the foreground, or a read reached too far back. */
export class Refused extends PlainError {}

/** A record that ends as it starts can be stored, and then fails every answer that holds it. */
export const isUnreadable = (error: unknown) =>
  /startTime must be before endTime/.test(String(error));

export async function connect(): Promise<void> {
  const status = await getSdkStatus();
  if (status === NEEDS_UPDATE) {
    throw new PlainError("Install or update Health Connect from Google Play, then try again.");
  }
  if (status !== SdkAvailabilityStatus.SDK_AVAILABLE) {
    throw new PlainError("This phone does not have Health Connect. It needs Android 9 or later.");
  }
  await initialize();
}

/** Opening the settings of a Health Connect that is not there would crash the app. */
export async function openSettings(): Promise<void> {
  if ((await getSdkStatus()) === NEEDS_UPDATE) return Linking.openURL(STORE_PAGE);
  await connect();
  openHealthConnectSettings();
}

/** Makes one call, waiting a little for a quota that has run out. */
export async function ask<T>(call: () => Promise<T>, waits = QUOTA_WAITS_MS): Promise<T> {
  try {
    return await inTime(call());
  } catch (error) {
    if ((error as { code?: string }).code === "PERMISSION_ERROR") {
      throw new Refused(
        "Health Connect refused to be read. Keep Evenkeel open while it reads, and try again.",
      );
    }
    // A quota has no error code of its own.
    if (!/quota/i.test(String(error))) throw error;
    if (waits.length === 0) {
      throw new PlainError(
        "Health Connect limits how much an app may read at a time. Try again in 15 minutes.",
      );
    }
    await new Promise((resume) => setTimeout(resume, waits[0]));
    return ask(call, waits.slice(1));
  }
}

export const between = ({ start, end }: Span) =>
  ({
    operator: "between",
    startTime: new Date(start).toISOString(),
    endTime: new Date(end).toISOString(),
  }) as const;
