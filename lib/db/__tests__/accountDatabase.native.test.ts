import fs from "node:fs";
import { tmpdir } from "node:os";
import { dirname, join } from "node:path";
import { pathToFileURL } from "node:url";
import { nativeSqlite, openAsSqlCipher, sqliteBuild } from "@/test/support/nativeSqlite";
import { PROFILE } from "@/test/support/samples";
import { Unreadable } from "../database";
import { findProfile, saveProfile } from "../profile";

const Paths = {};
const keychain = { items: new Map(), locked: false };
const exclude = jest.fn();

class Directory {
  constructor(...parts) {
    this.path = join(...parts);
    this.uri = `${pathToFileURL(this.path)}/`;
  }
  get exists() {
    return fs.existsSync(this.path);
  }
  create = () => fs.mkdirSync(this.path, { recursive: true });
  delete = () => fs.rmSync(this.path, { recursive: true });
}

jest.doMock("expo", () => ({
  requireNativeModule: (name) => ({ ExpoSQLite: nativeSqlite, BackupExclusion: { exclude } })[name],
}));
jest.doMock("expo-file-system", () => ({ Directory, Paths }));
jest.doMock("expo-crypto", () => {
  const { createHash, randomFillSync } = require("node:crypto");
  return {
    CryptoDigestAlgorithm: { SHA256: "sha256" },
    digestStringAsync: async (algorithm, text) => createHash(algorithm).update(text).digest("hex"),
    getRandomValues: randomFillSync,
  };
});
jest.doMock("expo-secure-store", () => ({
  WHEN_UNLOCKED_THIS_DEVICE_ONLY: "this device only",
  getItem(name) {
    if (keychain.locked) throw new Error("User interaction is not allowed.");
    if (keychain.items.get(name)?.isSpoilt)
      throw new Error(`Could not decrypt the value for key '${name}'`);
    return keychain.items.get(name)?.key ?? null;
  },
  setItem(name, key, { keychainAccessible }) {
    if (!/^[\w.-]+$/.test(name)) throw new Error("Invalid key provided to SecureStore.");
    keychain.items.set(name, { key, keychainAccessible });
  },
  deleteItemAsync: async (name) => keychain.items.delete(name),
}));
const { eraseAccountDatabase, openAccountDatabase } = require("../accountDatabase");

const keys = () => Array.from(keychain.items.values(), ({ key }) => key);
const files = () =>
  fs
    .readdirSync(Paths.document, { recursive: true })
    .map((name) => join(Paths.document, name))
    .filter((path) => fs.statSync(path).isFile());

async function signedInAs(uid, work) {
  const db = await openAccountDatabase(uid);
  return db.transaction(work).finally(db.close);
}
const saveAs = (uid) => signedInAs(uid, (tx) => saveProfile(tx, { ...PROFILE, weekStartsOn: 2 }));
const profileOf = (uid) => signedInAs(uid, findProfile);

function readFileWith(key) {
  const file = openAsSqlCipher(files()[0]);
  try {
    if (key) file.exec(`pragma key = "x'${key}'"`);
    return file.prepare("select birthDate from profiles").pluck().get();
  } finally {
    file.close();
  }
}

beforeEach(() => {
  Paths.document = fs.mkdtempSync(join(tmpdir(), "evenkeel-"));
  Object.assign(keychain, { items: new Map(), locked: false });
  sqliteBuild.hasCipher = true;
});

afterEach(() => {
  fs.rmSync(Paths.document, { recursive: true });
  expect(sqliteBuild.openFiles).toBe(0);
});

test("the database file cannot be read without its key", async () => {
  await saveAs("anna");
  expect(() => readFileWith(null)).toThrow("file is not a database");
  expect(() => readFileWith("0".repeat(64))).toThrow("file is not a database");
  expect(readFileWith(keys()[0])).toBe(PROFILE.birthDate);
  expect(fs.readFileSync(files()[0], "latin1")).not.toMatch(/SQLite format|1995-06-15/);
});

test("the key has 256 bits, and neither it nor the file leaves the phone", async () => {
  await saveAs("anna");
  expect([...keychain.items.values()]).toEqual([
    { key: expect.stringMatching(/^[0-9a-f]{64}$/), keychainAccessible: "this device only" },
  ]);
  expect(exclude).toHaveBeenLastCalledWith(`${pathToFileURL(dirname(files()[0]))}/`);
});

test("a build without SQLCipher stores nothing", async () => {
  sqliteBuild.hasCipher = false;
  await expect(saveAs("anna")).rejects.toThrow(/cannot encrypt/);
  expect(files().map((path) => fs.statSync(path).size)).toEqual([0]);
});

test("a failed keychain read replaces neither the key nor the data", async () => {
  await saveAs("anna");
  const before = keys();
  keychain.locked = true;
  await expect(profileOf("anna")).rejects.toThrow(/Unlock your phone/);
  keychain.locked = false;
  expect(keys()).toEqual(before);
  expect(await profileOf("anna")).toMatchObject(PROFILE);
});

test("two first opens at once agree on one key", async () => {
  const made = jest.spyOn(keychain.items, "set");
  await Promise.allSettled([profileOf("anna"), profileOf("anna")]);
  expect(made).toHaveBeenCalledTimes(1);
});

test.each([
  ["is gone", () => keychain.items.clear()],
  ["can no longer be decrypted", () => keychain.items.forEach((item) => (item.isSpoilt = true))],
])("a file whose key %s is reported, and kept until it is erased", async (_, loseKey) => {
  await saveAs("anna");
  loseKey();
  await expect(profileOf("anna")).rejects.toBeInstanceOf(Unreadable);
  expect(files()).toHaveLength(1);
  await eraseAccountDatabase("anna");
  expect(await profileOf("anna")).toBeNull();
});

test("a key that outlived an uninstall is not used again", async () => {
  await saveAs("anna");
  const [old] = keys();
  fs.rmSync(join(Paths.document, "accounts"), { recursive: true });
  await saveAs("anna");
  expect(keys()).toEqual([expect.not.stringContaining(old)]);
});

test("a damaged file is explained and left alone", async () => {
  await saveAs("anna");
  const damaged = fs.readFileSync(files()[0]).fill(0, 100, 200);
  fs.writeFileSync(files()[0], damaged);
  await expect(profileOf("anna")).rejects.toBeInstanceOf(Unreadable);
  expect(fs.readFileSync(files()[0]).equals(damaged)).toBe(true);
});

test("a second account neither sees nor erases the first one's data", async () => {
  await saveAs("anna");
  expect(await profileOf("../ANNA")).toBeNull();
  expect(new Set(keys()).size).toBe(2);
  await eraseAccountDatabase("../ANNA");
  expect(await profileOf("anna")).toMatchObject(PROFILE);
});

test("erasing leaves no file and no key, and can be run again", async () => {
  await saveAs("anna");
  fs.writeFileSync(`${files()[0]}-journal`, "left by a crash");
  await eraseAccountDatabase("anna");
  await eraseAccountDatabase("anna");
  expect([files(), keys()]).toEqual([[], []]);
});

test("a statement can run twice at once, and again after it has failed", async () => {
  const results = await signedInAs("anna", async ({ sql }) => {
    const list = (json) => sql.query("select value from json_each(?)", [json]);
    await expect(list("[")).rejects.toMatchObject({ message: "malformed JSON" });
    await list("[]");
    return Promise.all([list("[1, 2]"), list("[3, 4]")]);
  });
  expect(results.map((rows) => rows.flat())).toEqual([
    [1, 2],
    [3, 4],
  ]);
});
