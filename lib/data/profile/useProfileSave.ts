import { useState } from "react";
import type { Profile } from "@/lib/contracts/profile";
import { useAccount } from "@/lib/data/useAccount";
import { correctWeighIns, loadCorrections } from "@/lib/data/body/actions";
import { useAction } from "@/lib/data/useAction";
import { changeProfile } from "./changeProfile";

interface Edit {
  changes: Partial<Profile>;
  /** What past weigh-ins are held against. */
  details: Partial<Profile>;
}

/** Saves an edit. If past weigh-ins used other details, it first waits for an answer to `offer`. */
export function useProfileSave(onSaved: (corrected: number) => void) {
  const { db } = useAccount();
  const [offer, setOffer] = useState<(Edit & { count: number }) | null>(null);

  const save = useAction(async (edit: Edit, answer?: "correct" | "keep") => {
    setOffer(null);
    const count = (await db.transaction((tx) => loadCorrections(tx, edit.details))).length;
    if (count > 0 && !answer) return setOffer({ ...edit, count });
    await db.transaction(async (tx) => {
      await changeProfile(tx, edit.changes);
      if (answer === "correct") await correctWeighIns(tx, edit.details);
    });
    onSaved(answer === "correct" ? count : 0);
  });

  return { ...save, offer, withdraw: () => setOffer(null) };
}
