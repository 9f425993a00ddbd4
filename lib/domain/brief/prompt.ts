import { textOf, type Runs } from "./runs";

export interface Prompt {
  instructions: string;
  request: string;
}

const INSTRUCTIONS = [
  "You word a morning’s findings for a wellness app, as one short paragraph that speaks to “you”.",
  "Answer with that paragraph alone, in calm, plain British English. Keep the findings’ order.",
  "Copy each number in digits with its unit, next to the name of what it measures. Add no numbers.",
  "Keep the words above, below, usual and yesterday with the values that they describe.",
  "Copy word for word a finding about the score, a week or a month, and any that has no number.",
  "Report only. Give no advice, cause, forecast, greeting, percentage or medical term.",
].join("\n");

/** The model sees only the day's findings, which hold nothing that a user or a device wrote. */
export const promptFor = (accounts: readonly Runs[]): Prompt => ({
  instructions: INSTRUCTIONS,
  request: accounts.map(textOf).join("\n"),
});
