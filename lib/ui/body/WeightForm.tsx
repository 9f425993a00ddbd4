import { useState } from "react";
import { useAccount } from "@/lib/data/useAccount";
import { typeWeight } from "@/lib/data/body/actions";
import type { CurrentWeight } from "@/lib/data/body/loadBody";
import { useAction } from "@/lib/data/useAction";
import { isInDoubt } from "@/lib/domain/body/reading";
import { formatWeight, parseWeight, WEIGHT_UNIT } from "@/lib/format/units";
import { currentMoment } from "@/lib/time/clock";
import { AskBeforeLeaving } from "@/lib/ui/primitives/AskBeforeLeaving";
import { Button } from "@/lib/ui/primitives/Button";
import { Card } from "@/lib/ui/primitives/Card";
import { ConfirmSheet } from "@/lib/ui/primitives/ConfirmSheet";
import { TextField } from "@/lib/ui/primitives/Field";
import { useToast } from "@/lib/ui/primitives/Toast";

export function WeightForm({ latest, units, onClose }: CurrentWeight & { onClose: () => void }) {
  const { db } = useAccount();
  const toast = useToast();
  const [text, setText] = useState("");
  const [error, setError] = useState<string>();
  const [doubtedKg, setDoubtedKg] = useState<number | null>(null);

  const save = useAction(async (weightKg: number) => {
    setDoubtedKg(null);
    await typeWeight(db, weightKg, currentMoment());
    toast({ message: `${formatWeight(weightKg, units)} is saved to your history.` });
    onClose();
  });

  function edit(next: string) {
    setText(next);
    setError(undefined);
  }

  function submit() {
    const typed = parseWeight(text, units);
    setError(typed.error);
    if (typed.error !== undefined) return;
    if (isInDoubt("owner", typed.value, latest?.weight.weightKg ?? null)) setDoubtedKg(typed.value);
    else void save.run(typed.value);
  }

  return (
    <Card>
      <TextField
        label={`Weight (${WEIGHT_UNIT[units]})`}
        inputMode="decimal"
        returnKeyType="done"
        autoFocus
        value={text}
        onChangeText={edit}
        onSubmitEditing={submit}
        error={error ?? save.error ?? undefined}
      />
      <Button label="Use this weight" busy={save.busy} onPress={submit} />
      <Button look="quiet" label="Cancel" onPress={onClose} />
      {text.trim() !== "" && <AskBeforeLeaving loss="The weight that you typed will be lost." />}
      {doubtedKg !== null && latest && (
        <ConfirmSheet
          title="Is this weight right?"
          message={`${formatWeight(doubtedKg, units)} is far from your last weight of ${formatWeight(latest.weight.weightKg, units)}, so it has not been saved yet.`}
          confirm={{ label: "Yes, save it", look: "primary", onPress: () => save.run(doubtedKg) }}
          cancel={{ label: "No, change it", onPress: () => setDoubtedKg(null) }}
        />
      )}
    </Card>
  );
}
