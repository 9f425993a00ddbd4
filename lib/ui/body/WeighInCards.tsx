import { View } from "react-native";
import type { UnitSystem } from "@/lib/contracts/profile";
import type { WeighInStep } from "@/lib/data/body/useWeighIn";
import { formatPerson } from "@/lib/format/body";
import { formatWeight } from "@/lib/format/units";
import { AskBeforeLeaving } from "@/lib/ui/primitives/AskBeforeLeaving";
import { Banner } from "@/lib/ui/primitives/Banner";
import { Button, TextButton } from "@/lib/ui/primitives/Button";
import { ErrorText } from "@/lib/ui/primitives/ErrorText";
import { Txt } from "@/lib/ui/primitives/Txt";
import { layout } from "@/lib/ui/theme/layout";
import { FormulaCard } from "./FormulaCard";
import { GuestForm } from "./GuestForm";
import { Measures } from "./Measures";
import { ScaleCard } from "./ScaleCard";
import { ScaleProblemBanner } from "./ScaleProblemBanner";

const DOUBT = {
  guest:
    "This is close to the last weight of this phone’s owner. Say yes only if you are the owner.",
  owner: "This is far from your last weight, so it has not been saved yet.",
};

const keepReading = <AskBeforeLeaving loss="This weigh-in is not saved, and will be lost." />;

interface Props {
  step: WeighInStep;
  units: UnitSystem;
  onDone: () => void;
}

/** What a weigh-in shows at each of its steps. */
export function WeighInCards({ step, units, onDone }: Props) {
  switch (step.name) {
    case "who":
      return (
        <>
          <ScaleCard
            title="Who is weighing in?"
            message="Yours goes into your history. A guest’s is shown once and never saved."
          >
            <Button label="Me" onPress={step.asOwner} />
            <Button look="quiet" label="Guest" onPress={step.asGuest} />
          </ScaleCard>
          <Txt size="footnote" color="faint">
            The scale passes a tiny current through bare feet. With a pacemaker or another implant,
            or in pregnancy, read its maker’s advice first.
          </Txt>
        </>
      );
    case "guestDetails":
      return <GuestForm {...step} units={units} />;
    case "weighing":
      return step.weightKg === null ? (
        <ScaleCard
          busy
          title="Step on the scale"
          message="Barefoot, with both feet on the metal pads."
        />
      ) : (
        <ScaleCard
          busy
          weight={formatWeight(step.weightKg, units)}
          title="Stand still"
          message="Stay on until the result shows."
        />
      );
    case "problem":
      return <ScaleProblemBanner problem={step.problem} onRetry={step.again} />;
    case "doubt": {
      const yes = { label: "Yes, save it as mine", onPress: step.asOwner };
      const no = { label: "No, it is a guest", onPress: step.asGuest };
      const [asChosen, other] = step.who === "guest" ? [no, yes] : [yes, no];
      return (
        <ScaleCard
          weight={formatWeight(step.weightKg, units)}
          title="Is this you?"
          message={DOUBT[step.who]}
        >
          <Button {...asChosen} />
          <Button look="quiet" {...other} />
          <Button look="quiet" label="Weigh again" onPress={step.again} />
          {keepReading}
        </ScaleCard>
      );
    }
    case "notSaved":
      return (
        <Banner
          tone="alert"
          title="Not saved"
          message={`Your weigh-in of ${formatWeight(step.weightKg, units)} is held while this screen is open. If the phone is full, free some space.`}
          action={{ label: "Retry", onPress: step.retry }}
        >
          {keepReading}
        </Banner>
      );
    case "saved":
    case "guestResult": {
      const weight = formatWeight(step.measured.weightKg, units);
      return (
        <>
          {step.name === "saved" ? (
            <ScaleCard
              weight={weight}
              title="Saved to your history"
              message="You can step off now."
            >
              <Button label="Done" onPress={onDone} />
              <Button look="quiet" label="Undo, it is a guest" onPress={step.undo} />
              {step.undoFailed && (
                <ErrorText>It is still in your history. Try again, or delete it in Body.</ErrorText>
              )}
            </ScaleCard>
          ) : (
            <ScaleCard
              weight={weight}
              title="Guest result"
              message="It is not saved, and is gone once this screen closes."
            >
              <View style={layout.spread}>
                <Txt bold>{formatPerson(step.measured, units)}</Txt>
                <TextButton label="Edit" onPress={step.edit} />
              </View>
              <Button label="Done" onPress={onDone} />
              <Button look="quiet" label="Another guest" onPress={step.another} />
              <Button look="quiet" label="Weigh again" onPress={step.again} />
            </ScaleCard>
          )}
          <Measures measured={step.measured} units={units} />
          <FormulaCard {...step.measured} />
        </>
      );
    }
  }
}
