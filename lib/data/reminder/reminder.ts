import AsyncStorage from "@react-native-async-storage/async-storage";
import { askToNotify, mayNotify, notifyDailyAt } from "@/lib/integrations/reminder/notification";
import { oneAtATime } from "@/lib/oneAtATime";

/** Holds the uid of the account whose reminder is on. */
const ON_KEY = "reminderOn";
/** Holds the time that was picked, or null for "No thanks". Delete everything finds it by its uid. */
const answerKey = (uid: string) => `reminder.${uid}`;

/** What the account has chosen on this phone. The time is in minutes after midnight. */
export async function readReminder(uid: string) {
  const answer = await AsyncStorage.getItem(answerKey(uid));
  const picked: number | null = JSON.parse(answer ?? "null");
  return { answered: answer !== null, picked, on: (await AsyncStorage.getItem(ON_KEY)) === uid };
}

/** Makes the phone's schedule agree with what was chosen. */
export const scheduleReminder = oneAtATime(async () => {
  const uid = await AsyncStorage.getItem(ON_KEY);
  await notifyDailyAt(
    uid !== null && (await mayNotify()) ? (await readReminder(uid)).picked : null,
  );
});

/** The choice outlasts a refused permission, so allowing it later is enough to start it. */
export async function startReminder(uid: string, minutes: number): Promise<void> {
  await askToNotify();
  await AsyncStorage.setItem(answerKey(uid), JSON.stringify(minutes));
  await AsyncStorage.setItem(ON_KEY, uid);
  await scheduleReminder();
}

export async function endReminder(): Promise<void> {
  await AsyncStorage.removeItem(ON_KEY);
  await scheduleReminder();
}

export const declineReminder = (uid: string) => AsyncStorage.setItem(answerKey(uid), "null");
