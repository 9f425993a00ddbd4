import { AppState } from "react-native";
import { currentMoment } from "@/lib/time/clock";
import { MINUTE_MS } from "@/lib/time/days";
import { dayWithoutSleep, todayAt } from "@/lib/time/zones";

export const isInForeground = () => AppState.currentState !== "background";

/** The date turns at midnight, and the user's day at 04:00 at the latest. */
const dateAndDay = () => todayAt(currentMoment()) + dayWithoutSleep(currentMoment());

/** Calls back when the user returns to the app, and when the day changes while it is open. */
export function onWakeUp(listener: () => void): () => void {
  let day = dateAndDay();
  function check(returned: boolean) {
    const before = day;
    day = dateAndDay();
    if (returned || day !== before) listener();
  }
  const timer = setInterval(() => check(false), MINUTE_MS);
  const subscription = AppState.addEventListener("change", (state) => check(state === "active"));
  return () => {
    clearInterval(timer);
    subscription.remove();
  };
}
