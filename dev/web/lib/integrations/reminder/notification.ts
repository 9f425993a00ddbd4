import { previewChoice } from "@/dev/preview/choices";
import { stage } from "@/dev/preview/stage";
import { formatClock } from "@/lib/format/dates";
import { REMINDER_TEXT } from "@/lib/integrations/reminder/text";

const behaviour = previewChoice("Notifications", {
  allowed: "Allowed",
  refused: "Refused",
  failing: "Allowed, and setting one fails",
});

/** What the phone's system would hold. It outlasts a reload, and an empty phone has none. */
const KEY = "system.dailyNotification";

export const mayNotify = async () => behaviour.get() !== "refused";

export async function askToNotify(): Promise<void> {}

export async function notifyDailyAt(minutes: number | null): Promise<void> {
  if (minutes === null) return localStorage.removeItem(KEY);
  if (behaviour.get() === "failing") throw new Error("Failed to schedule the notification.");
  localStorage.setItem(KEY, formatClock(minutes));
}

/** The notification drops in for a few seconds when the panel moves the clock to a later morning. */
export function onNotificationTap(listener: () => void): () => void {
  let { daysAhead } = stage;
  function deliver() {
    const time = localStorage.getItem(KEY);
    const isLater = stage.daysAhead > daysAhead;
    daysAhead = stage.daysAhead;
    if (!isLater || time === null || behaviour.get() === "refused") return;
    document.getElementById(KEY)?.remove();
    const banner = document.body.appendChild(document.createElement("button"));
    banner.id = KEY;
    banner.innerText = `${REMINDER_TEXT.title} · ${time}\n${REMINDER_TEXT.body}`;
    banner.style.cssText = `position: fixed; top: 8px; left: 8px; width: calc(100% - 16px);
      z-index: 10000; padding: 14px; border: 0; border-radius: 18px; background: #3a3f47;
      color: white; font: 15px/1.4 Inter, system-ui; text-align: left`;
    banner.addEventListener("click", () => banner.remove());
    banner.addEventListener("click", listener);
    setTimeout(() => banner.remove(), 8000);
  }
  document.addEventListener("visibilitychange", deliver);
  return () => document.removeEventListener("visibilitychange", deliver);
}
