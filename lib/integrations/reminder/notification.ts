import * as Notifications from "expo-notifications";
import { Platform } from "react-native";
import { REMINDER_TEXT } from "./text";

const ID = "morning";

/** Android 13 asks for permission only once a channel exists. Its user can also block the channel. */
async function openChannel(): Promise<boolean> {
  if (Platform.OS !== "android") return true;
  const channel = await Notifications.setNotificationChannelAsync(ID, {
    name: "Morning reminder",
    importance: Notifications.AndroidImportance.DEFAULT,
    sound: null,
    enableVibrate: false,
  });
  return channel?.importance !== Notifications.AndroidImportance.NONE;
}

/** On Android, `granted` stays true while notifications are switched off; `status` does not. */
export const mayNotify = async () =>
  (await openChannel()) && (await Notifications.getPermissionsAsync()).status === "granted";

/** Shows the system's question, unless it has been answered for good. */
export async function askToNotify(): Promise<void> {
  await openChannel();
  await Notifications.requestPermissionsAsync({ ios: { allowAlert: true } });
}

/** Sets the one daily notification, in minutes after midnight, and clears any that has come. */
export async function notifyDailyAt(minutes: number | null): Promise<void> {
  if (minutes === null) await Notifications.cancelScheduledNotificationAsync(ID);
  else {
    await Notifications.scheduleNotificationAsync({
      identifier: ID,
      // It is silent, so that it never cuts a lie-in short.
      content: { ...REMINDER_TEXT, sound: false },
      trigger: {
        type: Notifications.SchedulableTriggerInputTypes.DAILY,
        channelId: ID,
        hour: Math.floor(minutes / 60),
        minute: minutes % 60,
      },
    });
  }
  await Notifications.dismissAllNotificationsAsync();
}

/** The library's own hook would miss every tap after the first, because they share an id. */
export function onNotificationTap(listener: () => void): () => void {
  const subscription = Notifications.addNotificationResponseReceivedListener(() => listener());
  return () => subscription.remove();
}
