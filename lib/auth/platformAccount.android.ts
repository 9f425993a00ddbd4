import { GoogleSignin } from "@react-native-google-signin/google-signin";
import { GoogleAuthProvider } from "firebase/auth";
import { PlainError } from "@/lib/errors";
import type { PlatformAccount } from "./platformAccount";
import { requireSettings } from "./requireSettings";

function google() {
  const settings = requireSettings({
    EXPO_PUBLIC_GOOGLE_WEB_CLIENT_ID: process.env.EXPO_PUBLIC_GOOGLE_WEB_CLIENT_ID,
  });
  // Without the web client's id, Google gives no ID token.
  GoogleSignin.configure({ webClientId: settings.EXPO_PUBLIC_GOOGLE_WEB_CLIENT_ID });
  return GoogleSignin;
}

export const platformAccount: PlatformAccount = {
  async askForCredential() {
    const client = google();
    await client.hasPlayServices().catch(() => {
      throw new PlainError("Signing in needs Google Play services. Install or update them first.");
    });
    const reply = await client.signIn();
    return reply.type === "cancelled" ? null : GoogleAuthProvider.credential(reply.data.idToken);
  },
  async askToRevoke() {
    // Trouble at Google must not keep anyone from deleting their data.
    await google()
      .revokeAccess()
      .catch(() => undefined);
    return { appleCode: null };
  },
  forget: async () => google().signOut(),
};
