import type { AuthCredential } from "firebase/auth";

/** The phone's own account: Apple's on iOS, Google's on Android. */
export interface PlatformAccount {
  /** Null when the user cancels. */
  askForCredential(): Promise<AuthCredential | null>;
  /** Ends Google's grant, or gets what the server needs to end Apple's. Null when the user cancels. */
  askToRevoke(): Promise<{ appleCode: string | null } | null>;
  /** Forgets which of the phone's accounts was picked. */
  forget(): Promise<unknown>;
}

export const platformAccount: PlatformAccount;
