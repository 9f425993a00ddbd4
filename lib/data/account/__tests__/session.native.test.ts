const settle = () => new Promise((done) => setTimeout(done, 20));

/**
 * A phone and a server whose storage outlives the app. `launch` starts the app afresh. A step that
 * is named in `broken` fails, which is also where a crash would leave things. "ann-2" is the uid
 * that Ann's Apple account gets once "ann" is deleted.
 */
function makeWorld() {
  const world = {
    uid: "ann",
    items: new Map([
      ["sync.ann", "{}"],
      ["sync.joann", "{}"],
    ]),
    databases: new Set(),
    documents: new Map([
      ["users/ann", {}],
      ["users/joann", {}],
    ]),
    sharedFiles: 1,
    broken: null,
    offline: false,
    expired: false,
    grant: { appleCode: "code" },
    revoked: [],
    sheets: 0,
    reminder: true,
    damaged: false,
    session: null,
  };
  const step =
    (name, work) =>
    (...values) => {
      if (world.broken === name) throw new Error(name);
      return work(...values);
    };

  world.launch = async () => {
    jest.resetModules();
    const { memoryBackend } = require("@/dev/server/memoryBackend");
    const { endpoints } = require("@/services/functions/src/endpoints");
    const { openMemoryDatabase } = require("@/dev/node/sqlite");
    const backend = {
      ...memoryBackend(world.documents),
      revokeAppleToken: async (code) => world.revoked.push(code) > 0,
    };
    const call = (name) => async (request) =>
      world.broken === "hang"
        ? new Promise(() => undefined)
        : step(
            "reply",
            (reply) => reply,
          )(
            await step("call", endpoints(backend, world.expired ? null : world.uid)[name])(request),
          );
    let announce;
    world.signIn = (uid) => announce((world.uid = uid));

    jest.doMock("@/lib/data/reminder/reminder", () => ({
      endReminder: async () => (world.reminder = false),
    }));
    jest.doMock("@/lib/api/network", () => ({ isOffline: async () => world.offline }));
    jest.doMock("@/lib/api/server", () => ({
      server: {
        syncPush: call("syncPush"),
        userData: call("userData"),
        deleteAll: call("deleteAll"),
      },
    }));
    jest.doMock("@/lib/auth/auth", () => ({
      watchAccount: step("connect", (listener) => (announce = listener)(world.uid)),
      platformSubject: async () => world.uid?.split("-")[0] ?? null,
      signOut: step("signOut", async () => world.uid && world.signIn(null)),
    }));
    jest.doMock("@/lib/auth/platformAccount", () => ({
      platformAccount: { askToRevoke: async () => (world.sheets++, world.grant) },
    }));
    jest.doMock("@/lib/db/accountDatabase", () => ({
      openAccountDatabase: step("open", (uid) => {
        if (world.damaged) throw new (require("@/lib/db/database").Unreadable)();
        return world.databases.add(uid) && openMemoryDatabase(uid);
      }),
      eraseAccountDatabase: step(
        "erase",
        (uid) => ((world.damaged = false), world.databases.delete(uid)),
      ),
    }));
    jest.doMock("@/lib/integrations/files/sharedFiles", () => ({
      clearSharedFiles: step("files", () => (world.sharedFiles = 0)),
    }));
    jest.doMock("@/lib/integrations/health/openHealthSource", () => ({ openHealthSource() {} }));
    jest.doMock("@react-native-async-storage/async-storage", () => ({
      getItem: async (key) => world.items.get(key) ?? null,
      setItem: async (key, text) => step("saveIntent", () => world.items.set(key, text))(),
      getAllKeys: () => [...world.items.keys()],
      multiRemove: step("keys", (keys) => keys.forEach((key) => world.items.delete(key))),
      removeItem: async (key) => step("dropIntent", () => world.items.delete(key))(),
    }));

    world.app = require("../session");
    world.app.watchSession((session) => (world.session = session));
    await settle();
  };
  return world;
}

let world;
beforeEach(() => void (world = makeWorld()));

async function deleteEverything(broken = null) {
  await world.launch();
  world.broken = broken;
  await world.app.deleteEverything("ann");
  await settle();
  world.broken = null;
}

function expectWiped() {
  expect(world).toMatchObject({
    uid: null,
    sharedFiles: 0,
    reminder: false,
    session: { state: "signedOut" },
  });
  expect([...world.databases, ...world.items.keys()]).toEqual(["sync.joann"]);
  expect([...world.documents.keys()].sort()).toEqual(["deletions/ann", "users/joann"]);
}

test.each([
  ["connect", "start"],
  ["open", "open"],
  ["call", "restore"],
])("a failed %s stops before the app, with its own message", async (broken, step) => {
  world.broken = broken;
  await world.launch();
  expect(world.session).toEqual({
    state: "failed",
    step,
    message: expect.stringMatching(/try again/i),
  });
});

test("Delete everything wipes this account alone, and has Apple's token revoked", async () => {
  await deleteEverything();
  expectWiped();
  expect([world.session.notice, world.revoked]).toEqual(["deleted", ["code"]]);
});

test.each(["call", "reply", "erase", "files", "keys", "signOut", "dropIntent"])(
  "a deletion that stops at %s claims nothing, and the next launch ends it",
  async (broken) => {
    await deleteEverything(broken);
    expect(world.session).toMatchObject({ state: "failed", step: "delete" });
    await world.launch();
    expectWiped();
    expect(world.session.notice).toBe("deleted");
  },
);

function expectWipedHereOnly() {
  expect(world.session).toEqual({ state: "signedOut", notice: "deletedHere", kept: ["joann"] });
  expect([...world.databases, ...world.items.keys()]).toEqual(["sync.joann", "deletion"]);
}

test("after a lost reply and an ended session, the phone is wiped, even offline, and claims no more", async () => {
  await deleteEverything("reply");
  Object.assign(world, { uid: null, broken: "call" });
  await world.launch();
  expectWipedHereOnly();
});

describe("after a lost reply, the same person signs in and gets a new uid", () => {
  async function signInAgain() {
    await deleteEverything("reply");
    world.uid = null;
    await world.launch();
    world.signIn("ann-2");
    await settle();
  }

  test("the deletion ends, and takes the new user with it", async () => {
    await signInAgain();
    expect(world.session).toMatchObject({ state: "signedOut", notice: "deleted" });
    expect([...world.documents.keys()].sort()).toEqual([
      "deletions/ann",
      "deletions/ann-2",
      "users/joann",
    ]);
    expect([...world.databases, ...world.items.keys()]).toEqual(["sync.joann"]);
  });

  test("a new account that is already in use elsewhere is kept", async () => {
    world.documents.set("users/ann-2/weighIns/one", {
      kind: "weighInDeletion",
      id: "one",
      changedAt: 1,
    });
    await signInAgain();
    expect(world.session).toMatchObject({ state: "ready", account: { uid: "ann-2" } });
    expect(world.items.has("deletion")).toBe(false);
  });
});

test("a deletion that goes on after a restart asks Apple for a fresh code", async () => {
  await deleteEverything("call");
  world.grant = { appleCode: "fresh" };
  await world.launch();
  expect(world.revoked).toEqual(["fresh"]);
});

test("a deletion that release 1.0 began is finished", async () => {
  world.items.set("deletion", JSON.stringify({ uid: "ann", confirmed: false }));
  await world.launch();
  expectWiped();
});

describe("a deletion under an expired session", () => {
  beforeEach(async () => {
    await world.launch();
    world.expired = true;
    await world.app.deleteEverything("ann");
    await settle();
    world.expired = false;
  });

  test("asks for a sign-in at every launch, and that sign-in ends it", async () => {
    expectWipedHereOnly();
    await world.launch();
    expectWipedHereOnly();
    world.signIn("ann");
    await settle();
    expectWiped();
    expect(world.session.notice).toBe("deleted");
  });

  test("tells another account that signs in, leaves it alone, and still ends later", async () => {
    world.signIn("joann");
    await settle();
    expect(world.session).toEqual({ state: "otherDeletion" });
    await world.launch();
    expect(world.session).toMatchObject({ state: "ready", account: { uid: "joann" } });
    expect([...world.documents.keys()]).toEqual(["users/ann", "users/joann"]);

    await world.app.leaveAccount();
    await settle();
    expect(world.session.notice).toBe("deletedHere");
    world.signIn("ann");
    await settle();
    expect([...world.documents.keys()]).toEqual(["users/joann", "deletions/ann"]);
    expect([...world.databases]).toEqual(["joann"]);
  });
});

test("offline, no deletion begins and the app stays open", async () => {
  world.offline = true;
  await expect(deleteEverything()).rejects.toThrow("the server cannot be reached");
  world.offline = false;
  await world.launch();
  expect(world.session.state).toBe("ready");
  expect([...world.documents.keys()]).toEqual(["users/ann", "users/joann"]);
});

test("nothing is deleted when the intent cannot be saved, or Apple's sheet is cancelled", async () => {
  await expect(deleteEverything("saveIntent")).rejects.toThrow("saveIntent");
  world.broken = null;
  world.grant = null;
  await deleteEverything();
  expect(world.session.state).toBe("ready");
  expect([...world.documents.keys()]).toEqual(["users/ann", "users/joann"]);
});

test("a deletion that another phone left unfinished is finished here", async () => {
  world.documents.set("deletions/ann", { expiresAt: null });
  await world.launch();
  expectWiped();
  expect(world.sheets).toBe(0);
});

test("a late refusal for the account before leaves the present one alone", async () => {
  await world.launch();
  world.signIn("joann");
  const { Refusal } = require("@/lib/contracts/sync");
  expect(await world.app.followRefusal("ann", new Refusal("signedOut", ""))).toBe(false);
  await settle();
  expect(world.session).toMatchObject({ state: "ready", account: { uid: "joann" } });
});

test("Sign-in explains a session that Firebase ended, and not one that the user did", async () => {
  await world.launch();
  await world.app.leaveAccount();
  await settle();
  expect(world.session).toMatchObject({ state: "signedOut", notice: null });
  expect(world.reminder).toBe(false);
  world.signIn("ann");
  await settle();
  world.signIn(null);
  await settle();
  expect(world.session).toMatchObject({ state: "signedOut", notice: "expired" });
});

test("an ended session wipes nothing, and Sign-in offers to remove that account's data", async () => {
  await world.launch();
  world.uid = null;
  await world.launch();
  expect(world.session).toEqual({ state: "signedOut", notice: "expired", kept: ["ann"] });
  expect([...world.databases]).toEqual(["ann"]);

  await world.app.removeFromPhone(world.session.kept);
  await settle();
  expect(world.session.notice).toBeNull();
  expect([...world.databases, ...world.items.keys()]).toEqual(["sync.joann"]);
  expect(world.documents.has("users/ann")).toBe(true);
});

test("a database that cannot be read is kept until the user asks for a restore", async () => {
  await world.launch();
  world.damaged = true;
  await world.launch();
  expect([world.session, [...world.databases]]).toEqual([{ state: "unreadable" }, ["ann"]]);
  await world.app.replaceDatabase();
  await settle();
  expect(world.session.state).toBe("ready");
});

test("damage that a later query meets leads to the same offer", async () => {
  await world.launch();
  const query = () => Promise.reject(new Error("database disk image is malformed"));
  await expect(world.session.account.db.transaction(query)).rejects.toThrow("no longer be read");
  await settle();
  expect(world.session).toEqual({ state: "unreadable" });
});

test("Sign out does not wait for a server that hangs", async () => {
  world.broken = "hang";
  await world.launch();
  expect(world.session).toEqual({ state: "restoring" });
  await world.app.leaveAccount();
  await settle();
  expect(world.session).toMatchObject({ state: "signedOut", notice: null });
});
