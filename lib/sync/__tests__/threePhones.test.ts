import { memoryStore } from "@/dev/health/memoryStore";
import { DEMO_PROFILE } from "@/dev/people/people";
import { seeded } from "@/dev/people/random";
import { CATEGORY_OF_TYPE } from "@/lib/contracts/health";
import { deleteCategorySamples } from "@/lib/data/health/deleteCategorySamples";
import { changeProfile } from "@/lib/data/profile/changeProfile";
import { setNightLeftOut, setResting } from "@/lib/data/days/say";
import { eraseWeighIn, readWeighIns, updateWeighIn } from "@/lib/db/weighIns";
import { groupBy } from "@/lib/lists";
import { DAY_MS, HOUR_MS, isoDate } from "@/lib/time/days";
import { SHELVES } from "@/services/functions/src/shelves";
import { worldOfPhones } from "@/test/support/phones";
import { contentsOf, queueStatus, sampleOn, weigh } from "@/test/support/sync";
import { pullPage } from "../pull";
import { pushQueue } from "../pushQueue";
import { sync } from "../sync";

/** `SYNC_SEEDS=1-2000 npx jest threePhones` tries more. */
const [FIRST, LAST] = (process.env.SYNC_SEEDS ?? "1-30").split("-").map(Number);
const STEPS = 120;
const ZONES = ["Europe/Berlin", "Asia/Kolkata", "America/Los_Angeles", "Pacific/Auckland"];
const CLOCK_ERRORS = [0, 0, 365 * DAY_MS, -365 * DAY_MS, HOUR_MS, -HOUR_MS, 5000, 1500];
const TYPES = { steps: "steps", rhr: "restingHr", sleep: "sleepAsleep" };
const FATES = ["dropped", "reply lost", "repeated", "delayed"];

const byId = (items, key) => Object.fromEntries(items.map(({ [key]: id, ...rest }) => [id, rest]));

/** Of changes with equal times a deletion wins, and otherwise the greater text. */
const tieText = ({ data }) => (data ? JSON.stringify(data, Object.keys(data).sort()) : "~");

/** What the records that the server took add up to, worked out without the app's code. */
function outcomeOf(taken) {
  const ofKind = (...kinds) => taken.filter(({ kind }) => kinds.includes(kind));
  const newest = (records) =>
    Array.from(groupBy(records, ({ id }) => id).values(), (versions) =>
      versions
        .sort((a, b) => a.changedAt - b.changedAt || (tieText(a) < tieText(b) ? -1 : 1))
        .at(-1),
    );
  const values = (records) => Object.fromEntries(records.map(({ id, data }) => [id, data]));
  const isErased = ({ changedAt, data }) =>
    ofKind("categoryDeletion").some(
      (one) => one.id === CATEGORY_OF_TYPE[data.type] && one.changedAt >= changedAt,
    );
  const isDeleted = ({ id }) => ofKind("weighInDeletion").some((one) => one.id === id);
  return {
    samples: values(
      newest(ofKind("sample", "sampleDeletion")).filter((one) => one.data && !isErased(one)),
    ),
    weighIns: values(newest(ofKind("weighIn")).filter((one) => !isDeleted(one))),
    choices: values(newest(ofKind("dayChoice"))),
  };
}

async function play(seed, happened) {
  const random = seeded(seed);
  const below = (count) => Math.floor(random.between(0, count));
  const pick = (items) => items[below(items.length)];
  const clocksAreRight = seed % 3 === 0;
  const world = worldOfPhones();
  const [inFlight, taken, edits] = [[], [], []];

  for (const shelf of Object.values(SHELVES)) {
    for (const limit of ["perPage", "perCommit"]) jest.replaceProperty(shelf, limit, 2);
  }
  const { syncPush } = world.server;
  world.server.syncPush = async (request) => {
    expect(request.records.filter(({ changedAt }) => changedAt > world.time)).toEqual([]);
    taken.push(...request.records);
    return syncPush(request);
  };

  /** Takes any call in flight, not the oldest, and decides its fate. */
  async function network() {
    const [call] = inFlight.splice(below(inFlight.length), 1);
    if (!call) return;
    const fate = random.chance(0.75) ? "answered" : pick(FATES);
    happened.add(fate);
    world.use(call.phone);
    if (fate === "repeated" || fate === "delayed") inFlight.push(call);
    if (fate === "dropped" || fate === "delayed") return call.reject(new Error(fate));
    const reply = await world.server[call.name](call.request);
    if (reply.next) happened.add("a pull of several pages");
    if (fate === "reply lost" || call.signal.aborted) call.reject(new Error("reply lost"));
    else call.resolve(reply);
  }
  function startSync(phone) {
    const { signal } = phone.stopper;
    const slow = (name) => (request) =>
      new Promise((resolve, reject) =>
        inFlight.push({ phone, signal, name, request, resolve, reject }),
      );
    const server = { syncPush: slow("syncPush"), userData: slow("userData") };
    // A crash between the server's answer and the saving of the position.
    const setItem = (...item) =>
      random.chance(0.05) ? Promise.reject(new Error("dropped")) : phone.storage.setItem(...item);
    const queue = { ...phone, server, storage: { ...phone.storage, setItem } };
    phone.syncing ??= sync(queue, { signal, batchSize: 4 })
      .catch((error) => FATES.includes(error.message) || happened.add(String(error)))
      .then(() => signal.aborted || (phone.syncing = null));
  }
  async function record(phone) {
    const category = pick(Object.keys(TYPES));
    // Few ids and days, so that the phones overwrite each other and samples change their date.
    for (let count = 0; count <= below(4); count++) {
      const more = { type: TYPES[category], value: 40 + below(50), timeZone: undefined };
      phone.store.put([sampleOn(-below(6), `${category}-${below(6)}`, more)]);
    }
    if (random.chance(0.4)) phone.store.remove([`${category}-${below(6)}`]);
    await world.refresh(phone, category);
  }
  async function editProfile(phone) {
    const [field, value] = pick([
      ["heightCm", 100 + edits.length],
      ["birthDate", isoDate(edits.length)],
    ]);
    edits.push({ field, value });
    await world.edit(phone, (tx) => changeProfile(tx, { [field]: value }));
  }
  const sometimes = (chance, action) => (phone) => random.chance(chance) && action(phone);

  const actions = [
    ...Array(14).fill(network),
    ...[startSync, startSync, startSync, record, record, record, editProfile],
    (phone) => weigh(phone, 60 + below(40), Date.now() + random.between(0, 1)),
    ({ db }) => pick([setResting, setNightLeftOut])(db, 20_468 - below(4), random.chance(0.6)),
    (phone) =>
      world.edit(phone, async (tx) => {
        const saved = pick(await readWeighIns(tx));
        if (saved && random.chance(0.5)) await eraseWeighIn(tx, saved.id);
        else if (saved) await updateWeighIn(tx, { ...saved, bodyFatPct: random.between(10, 30) });
      }),
    sometimes(0.3, ({ db }) => deleteCategorySamples(db, pick(Object.keys(TYPES)))),
    sometimes(0.4, async (phone) => {
      // The user goes on after the restore's first page.
      await world.install(phone, (queue) => pushQueue(queue).then(() => pullPage(queue)));
    }),
    sometimes(0.5, (phone) => (phone.timeZone = pick(ZONES))),
    (phone) => (phone.clockError = clocksAreRight ? 0 : pick(CLOCK_ERRORS)),
    sometimes(0.5, async (phone) => {
      if (phone.syncing) happened.add("a crash during a sync");
      await world.launch(phone);
      if (random.chance(0.5)) await world.sync(phone);
    }),
  ];

  // Two of the phones read one health store.
  const store = memoryStore();
  const phones = [await world.install({ store })];
  await world.edit(phones[0], (tx) => changeProfile(tx, DEMO_PROFILE));
  await world.sync(phones[0]);
  phones.push(await world.install({ store }), await world.install());

  for (let step = 0; step < STEPS; step++) {
    await pick(actions)(world.use(pick(phones)));
    await new Promise(setImmediate);
  }
  for (const phone of phones) await world.sync(await world.launch(phone));
  while (inFlight.length > 0) await network();
  await world.sync(...phones);

  const expectLastEdits = ({ profile }, fields) =>
    fields.forEach((name) => {
      const wasTaken = ({ field, value }) =>
        field === name &&
        taken.some(({ kind, data }) => kind === "profile" && data[field] === value);
      expect(profile[name]).toBe(edits.findLast(wasTaken)?.value ?? DEMO_PROFILE[name]);
    });
  if (clocksAreRight) expectLastEdits(await contentsOf(phones[0]), ["heightCm", "birthDate"]);
  // Whatever the clocks did or do, an edit that is made after all this wins.
  await editProfile(pick(phones));
  await world.sync(...phones, ...phones);

  phones.push(await world.install());
  const fresh = await contentsOf(phones[3]);
  for (const phone of phones) {
    expect(await contentsOf(phone)).toEqual(fresh);
    expect(await queueStatus(phone)).toMatchObject({ waiting: 0, anyRefused: false, skipped: 0 });
    phone.file.close();
  }
  expectLastEdits(fresh, [edits.at(-1).field]);
  expect({
    samples: byId(fresh.samples, "externalId"),
    weighIns: byId(fresh.weighIns, "id"),
    choices: byId(
      fresh.choices.map(({ choice, day, isOn }) => ({ id: `${choice}:${isoDate(day)}`, isOn })),
      "id",
    ),
  }).toEqual(outcomeOf(taken));
}

test(
  "three phones and a fresh fourth end alike, with all that the server took",
  async () => {
    const happened = new Set();
    for (let seed = FIRST; seed <= LAST; seed++) {
      await play(seed, happened)
        .catch((error) => Promise.reject(new Error(`Seed ${seed}: ${error.stack}`)))
        .finally(jest.restoreAllMocks);
    }
    expect([...happened].sort()).toEqual(
      [...FATES, "answered", "a crash during a sync", "a pull of several pages"].sort(),
    );
  },
  60_000 + 3000 * (LAST - FIRST),
);
