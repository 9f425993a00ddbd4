import { httpsCallable, type FunctionsError } from "firebase/functions";
import type { Firebase } from "@/lib/auth/firebase";
import { Refusal, refusalSchema, type Server } from "@/lib/contracts/sync";
import { answeredInTime } from "./timeLimit";

const SESSION_ENDED = [
  "functions/unauthenticated",
  "auth/user-token-expired",
  "auth/user-disabled",
  "auth/user-not-found",
  "auth/invalid-refresh-token",
];

/** A bare status proves nothing: a function that was never deployed answers 404 too. */
function asRefusal({ code, details, message }: FunctionsError): Refusal | null {
  const reason = SESSION_ENDED.includes(code)
    ? "signedOut"
    : refusalSchema.safeParse(details).data?.reason;
  return reason ? new Refusal(reason, message) : null;
}

export function callables(firebase: () => Firebase): Server {
  async function call<Reply>(name: keyof Server, request: object) {
    const { auth, functions } = firebase();
    try {
      await auth.authStateReady();
      // When it cannot refresh the token, the SDK calls without one, which looks like a sign-out.
      await auth.currentUser?.getIdToken();
      return (await httpsCallable<object, Reply>(functions, name)(request)).data;
    } catch (error) {
      throw asRefusal(error as FunctionsError) ?? error;
    }
  }
  return {
    syncPush: (request) => answeredInTime(call("syncPush", request)),
    userData: (request) => answeredInTime(call("userData", request)),
    deleteAll: (request) => answeredInTime(call("deleteAll", request)),
  };
}
