import {
  AuthorizationRequestStatus,
  getRequestStatusForAuthorization,
  isHealthDataAvailable,
  isProtectedDataAvailableAsync,
  type ObjectTypeIdentifier,
} from "@kingstinct/react-native-healthkit";
import { PlainError } from "@/lib/errors";
import { inTime } from "../inTime";

const LOCKED = "It is closed while the phone is locked. Unlock the phone and try again.";
const DATABASE_INACCESSIBLE = /com\.apple\.healthkit Code=6\b/;

export function requireHealth(): void {
  if (!isHealthDataAvailable()) throw new PlainError("This device does not have Apple Health.");
}

/** Null when HealthKit cannot say. */
export async function wasAskedFor(type: ObjectTypeIdentifier): Promise<boolean | null> {
  const status = await getRequestStatusForAuthorization({ toRead: [type] });
  if (status === AuthorizationRequestStatus.unknown) return null;
  return status === AuthorizationRequestStatus.unnecessary;
}

export async function ask<T>(query: () => Promise<T>): Promise<T> {
  if (!(await isProtectedDataAvailableAsync())) throw new PlainError(LOCKED);
  return inTime(query()).catch((error: unknown) => {
    throw DATABASE_INACCESSIBLE.test(String(error)) ? new PlainError(LOCKED) : error;
  });
}
