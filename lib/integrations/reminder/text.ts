/** Anyone can read a locked phone's screen, so these words never hold a health value. */
export const REMINDER_TEXT = {
  title: "Your daily brief",
  body: "See what changed, and what to do today.",
};
