import { useState } from "react";
import type { Profile } from "@/lib/contracts/profile";
import { currentMoment } from "@/lib/time/clock";
import { todayAt } from "@/lib/time/zones";
import { checkDraft, draftOf, heightLeftBehind } from "./draft";

export function useProfileForm(saved: Profile | null) {
  const [draft, setDraft] = useState(() => draftOf(saved));
  const [submitted, setSubmitted] = useState(false);
  const today = todayAt(currentMoment());
  const { values, errors } = checkDraft(draft, today);
  return {
    draft,
    setDraft,
    today,
    edited: JSON.stringify(draft) !== JSON.stringify(draftOf(saved)),
    errors: submitted ? errors : { height: heightLeftBehind(draft) },
    /** Gives the values to save, or null. From now on each bad field shows its message. */
    submit() {
      setSubmitted(true);
      return values;
    },
  };
}

export type ProfileForm = ReturnType<typeof useProfileForm>;
