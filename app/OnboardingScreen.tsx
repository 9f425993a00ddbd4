import { useState } from "react";
import { Keyboard } from "react-native";
import type { Profile } from "@/lib/contracts/profile";
import { leaveAccount } from "@/lib/data/account/session";
import { useAccount } from "@/lib/data/useAccount";
import { forgetScale } from "@/lib/data/body/actions";
import { loadOnboarding, type Onboarding } from "@/lib/data/onboarding/progress";
import { useSteps, type Step } from "@/lib/data/onboarding/useSteps";
import { useAccess } from "@/lib/data/permissions/useAccess";
import { useProfileForm } from "@/lib/data/profile/useProfileForm";
import { useAction } from "@/lib/data/useAction";
import { useQuery } from "@/lib/data/useQuery";
import { findPairedScale } from "@/lib/db/pairedScale";
import { ScaleCard } from "@/lib/ui/body/ScaleCard";
import { GoalCards } from "@/lib/ui/onboarding/GoalCards";
import { Pager } from "@/lib/ui/onboarding/Pager";
import { StepPage } from "@/lib/ui/onboarding/StepPage";
import { CategoryToggles } from "@/lib/ui/permissions/CategoryToggles";
import { Button, TextButton } from "@/lib/ui/primitives/Button";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { ProfileFields } from "@/lib/ui/profile/ProfileFields";
import { PrivacyLink } from "@/lib/ui/settings/PrivacyLink";
import { ScalePairing } from "./ScalePairing";

interface StepProps {
  step: Step;
  profile: Profile | null;
}

function ProfileStep({ step, profile }: StepProps) {
  const form = useProfileForm(profile);
  function next() {
    Keyboard.dismiss();
    const values = form.submit();
    if (values) void step.finish(values);
  }
  return (
    <StepPage
      step={step}
      title="About you"
      intro="These set your targets, and pick the published ranges that apply to you."
      next={{ label: "Continue", onPress: next }}
      note={Object.values(form.errors).some(Boolean) && "Check the fields above."}
    >
      <ProfileFields {...form} />
      <TextButton label="Wrong account? Sign out" onPress={leaveAccount} />
    </StepPage>
  );
}

function PermissionsStep({ step }: StepProps) {
  const access = useAccess();
  return (
    <StepPage
      step={step}
      title="Health data"
      intro={`Choose what Evenkeel reads from ${access.storeName}. It is kept on this phone and in your account, and you can switch any of it off later.`}
      next={{ label: "Continue", look: access.allOff ? "quiet" : "primary", onPress: step.finish }}
      note={access.allOff && "With nothing on, Today stays empty."}
    >
      <PrivacyLink />
      <Button
        label="Turn on all"
        look={access.allOff ? "primary" : "quiet"}
        disabled={access.busy || access.allOn}
        onPress={access.turnOnAll}
      />
      <CategoryToggles access={access} />
    </StepPage>
  );
}

function ScaleStep({ step }: StepProps) {
  const scale = useQuery(findPairedScale).data;
  const { db } = useAccount();
  const forget = useAction(() => forgetScale(db), "This scale is still paired. Try again.");
  return (
    <StepPage
      step={step}
      title="Your scale"
      intro="A Bluetooth body scale adds weight, body fat and muscle. You can also pair one later, from Body."
      next={{
        label: scale ? "Continue" : "Skip",
        look: scale ? "primary" : "quiet",
        onPress: step.finish,
      }}
    >
      {scale && (
        <ScaleCard title="Paired" message={forget.error ?? scale.name}>
          <Button look="quiet" label="Pair another" busy={forget.busy} onPress={forget.run} />
        </ScaleCard>
      )}
      {/* Leaving the step ends a search that is still running. */}
      {!scale && step.inView && <ScalePairing onPaired={() => step.finish()} />}
    </StepPage>
  );
}

function GoalStep({ step, profile }: StepProps) {
  const [goal, setGoal] = useState(profile?.goal ?? "maintain");
  return (
    <StepPage
      step={step}
      title="Your goal"
      intro="This sets your daily calorie target. You can change it in Targets."
      next={{ label: "Finish", onPress: () => step.finish({ goal }) }}
    >
      <GoalCards goal={goal} onChange={setGoal} />
    </StepPage>
  );
}

function Steps({ stepsDone, profile }: Onboarding) {
  const { current, at } = useSteps(stepsDone);
  return (
    <Pager page={current} onBack={at(current).back}>
      {[ProfileStep, PermissionsStep, ScaleStep, GoalStep].map((Page, place) => (
        <Page key={place} step={at(place)} profile={profile} />
      ))}
    </Pager>
  );
}

export function OnboardingScreen() {
  return <Loaded query={useQuery(loadOnboarding)}>{(due) => due && <Steps {...due} />}</Loaded>;
}
