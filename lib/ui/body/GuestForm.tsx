import { useState } from "react";
import { StyleSheet } from "react-native";
import type { UnitSystem } from "@/lib/contracts/profile";
import { parseGuest, type GuestText } from "@/lib/domain/body/guest";
import type { Person } from "@/lib/contracts/weighIn";
import { formatWeight, heightText, NO_HEIGHT } from "@/lib/format/units";
import { AskBeforeLeaving } from "@/lib/ui/primitives/AskBeforeLeaving";
import { Button } from "@/lib/ui/primitives/Button";
import { Card } from "@/lib/ui/primitives/Card";
import { TextField } from "@/lib/ui/primitives/Field";
import { Segmented } from "@/lib/ui/primitives/Segmented";
import { Txt } from "@/lib/ui/primitives/Txt";
import { HeightField } from "@/lib/ui/profile/HeightField";
import { SEXES } from "@/lib/ui/profile/options";

const EMPTY: GuestText = { sex: null, age: "", height: NO_HEIGHT };

const textOf = ({ sex, ageYears, heightCm }: Person): GuestText => ({
  sex,
  age: String(ageYears),
  height: heightText(heightCm),
});

interface Props {
  units: UnitSystem;
  /** The details to edit. */
  known: Person | null;
  /** The reading that waits for these details, if the guest has been on the scale. */
  weightKg: number | null;
  submit: (guest: Person) => void;
}

export function GuestForm({ units, known, weightKg, submit }: Props) {
  const [text, setText] = useState(known ? textOf(known) : EMPTY);
  const reading = weightKg !== null && `the reading of ${formatWeight(weightKg, units)}`;
  const [tried, setTried] = useState(false);
  const { guest, errors } = parseGuest(text, units);
  const shown = tried ? errors : undefined;
  return (
    <Card style={styles.form}>
      <Txt size="subtitle" role="heading" aria-level={2}>
        About the guest
      </Txt>
      {reading && <Txt color="secondary">These details go with {reading}.</Txt>}
      <Segmented
        label="Sex"
        options={SEXES}
        value={text.sex}
        onChange={(sex) => setText({ ...text, sex })}
        error={shown?.sex}
      />
      <TextField
        label="Age (years)"
        inputMode="numeric"
        autoComplete="off"
        value={text.age}
        onChangeText={(age) => setText({ ...text, age })}
        error={shown?.age}
      />
      <HeightField
        units={units}
        value={text.height}
        onChange={(height) => setText({ ...text, height })}
        error={shown?.height}
      />
      <Button label="Continue" onPress={() => (guest ? submit(guest) : setTried(true))} />
      <Txt size="footnote" color="faint">
        These details and the result are gone once this screen closes.
      </Txt>
      {(reading || text !== EMPTY) && (
        <AskBeforeLeaving loss={`You will lose ${reading || "the guest’s details"}.`} />
      )}
    </Card>
  );
}

const styles = StyleSheet.create({ form: { gap: 14 } });
