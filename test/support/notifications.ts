// A mock of expo-notifications that follows the library's Kotlin and Swift source.
import { Platform } from "react-native";

/** What the phone's system holds, and how its user answers. */
export const system = {};

export const resetSystem = () =>
  Object.assign(system, {
    answer: "granted",
    status: "undetermined",
    switchedOff: false,
    channels: new Map(),
    scheduled: new Map(),
    delivered: 0,
    taps: new Set(),
  });

const permissions = async () => ({
  status: system.switchedOff ? "denied" : system.status,
  granted: system.status === "granted" && (Platform.OS === "android" || !system.switchedOff),
});

export const library = {
  AndroidImportance: { NONE: 2, DEFAULT: 5 },
  SchedulableTriggerInputTypes: { DAILY: "daily" },
  getPermissionsAsync: permissions,
  requestPermissionsAsync() {
    const canAsk = Platform.OS === "ios" || system.channels.size > 0;
    if (canAsk && system.status === "undetermined") system.status = system.answer;
    return permissions();
  },
  async setNotificationChannelAsync(id, channel) {
    // Once a channel exists, only the user changes it.
    if (!system.channels.has(id)) system.channels.set(id, { ...channel });
    return system.channels.get(id);
  },
  async scheduleNotificationAsync({ identifier = Symbol(), ...request }) {
    system.scheduled.set(identifier, request);
  },
  cancelScheduledNotificationAsync: async (id) => system.scheduled.delete(id),
  dismissAllNotificationsAsync: async () => (system.delivered = 0),
  addNotificationResponseReceivedListener(listener) {
    system.taps.add(listener);
    return { remove: () => system.taps.delete(listener) };
  },
};
