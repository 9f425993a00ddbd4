import { createHash, randomUUID } from "node:crypto";
import { explain } from "@/lib/errors";

const sha256 = (text) => createHash("sha256").update(text).digest("hex");
const signInAsync = jest.fn();
const GoogleSignin = {
  configure: jest.fn(),
  hasPlayServices: jest.fn(),
  signIn: jest.fn(),
  revokeAccess: jest.fn(),
};

jest.doMock("expo-apple-authentication", () => ({ signInAsync }));
jest.doMock("@react-native-google-signin/google-signin", () => ({ GoogleSignin }));
jest.doMock("@react-native-async-storage/async-storage", () => ({}));
jest.doMock("expo-crypto", () => ({
  randomUUID,
  CryptoDigestAlgorithm: { SHA256: "SHA-256" },
  digestStringAsync: async (algorithm, text) => algorithm === "SHA-256" && sha256(text),
}));

beforeEach(() => jest.resetAllMocks());

test("a build without Firebase settings names the ones that it lacks", () => {
  const { firebase } = require("../firebase");
  process.env.EXPO_PUBLIC_FIREBASE_API_KEY = " ";
  delete process.env.EXPO_PUBLIC_FIREBASE_PROJECT_ID;
  expect(firebase).toThrow(
    "Set EXPO_PUBLIC_FIREBASE_API_KEY and EXPO_PUBLIC_FIREBASE_PROJECT_ID in .env",
  );
});

describe("Apple", () => {
  const { askForCredential, askToRevoke } = require("../platformAccount.ios").platformAccount;

  test("gets the hash of a fresh nonce, and Firebase gets the nonce itself", async () => {
    signInAsync.mockResolvedValue({ identityToken: "token" });
    const { nonce, ...credential } = (await askForCredential()).toJSON();
    expect(credential).toMatchObject({ providerId: "apple.com", idToken: "token" });
    expect(signInAsync).toHaveBeenCalledWith({ requestedScopes: [], nonce: sha256(nonce) });
    expect((await askForCredential()).toJSON().nonce).not.toBe(nonce);
  });

  test("gives a fresh code for revoking", async () => {
    signInAsync.mockResolvedValue({ authorizationCode: "code" });
    expect(await askToRevoke()).toEqual({ appleCode: "code" });
  });

  test("a cancelled sheet is no failure", async () => {
    signInAsync.mockRejectedValue({ code: "ERR_REQUEST_CANCELED" });
    expect([await askForCredential(), await askToRevoke()]).toEqual([null, null]);
  });

  test("a failed sheet fails a sign-in, but holds up no deletion", async () => {
    signInAsync.mockRejectedValue({ code: "ERR_REQUEST_FAILED" });
    await expect(askForCredential()).rejects.toEqual({ code: "ERR_REQUEST_FAILED" });
    expect(await askToRevoke()).toEqual({ appleCode: null });
  });
});

describe("Google", () => {
  const { askForCredential, askToRevoke } = require("../platformAccount.android").platformAccount;
  const message = () => askForCredential().catch((error) => explain(error, "hidden"));
  beforeEach(() => {
    process.env.EXPO_PUBLIC_GOOGLE_WEB_CLIENT_ID = "web-client ";
    GoogleSignin.hasPlayServices.mockResolvedValue(true);
  });

  test("its ID token becomes the credential", async () => {
    GoogleSignin.signIn.mockResolvedValue({ type: "success", data: { idToken: "token" } });
    expect(await askForCredential()).toMatchObject({ providerId: "google.com", idToken: "token" });
    expect(GoogleSignin.configure).toHaveBeenCalledWith({ webClientId: "web-client" });
  });

  test("a cancelled sheet is no failure", async () => {
    GoogleSignin.signIn.mockResolvedValue({ type: "cancelled", data: null });
    expect(await askForCredential()).toBeNull();
  });

  test("its grant is revoked for a deletion, which a failure does not hold up", async () => {
    GoogleSignin.revokeAccess.mockRejectedValue(new Error("SIGN_IN_REQUIRED"));
    expect(await askToRevoke()).toEqual({ appleCode: null });
    expect(GoogleSignin.revokeAccess).toHaveBeenCalledTimes(1);
  });

  test("missing Play services and a missing client id are named", async () => {
    GoogleSignin.hasPlayServices.mockRejectedValue(new Error("unavailable"));
    expect(await message()).toContain("Google Play services");
    delete process.env.EXPO_PUBLIC_GOOGLE_WEB_CLIENT_ID;
    expect(await message()).toContain("EXPO_PUBLIC_GOOGLE_WEB_CLIENT_ID");
  });
});
