import { useEffect, useState } from "react";
import type { Profile } from "@/lib/contracts/profile";
import { changesTo } from "@/lib/data/profile/changeProfile";
import { useProfileForm } from "@/lib/data/profile/useProfileForm";
import { useProfileSave } from "@/lib/data/profile/useProfileSave";
import { useQuery } from "@/lib/data/useQuery";
import { readProfile } from "@/lib/db/profile";
import { countOf } from "@/lib/format/numbers";
import { AskBeforeLeaving } from "@/lib/ui/primitives/AskBeforeLeaving";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Button, TextButton } from "@/lib/ui/primitives/Button";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { Sheet } from "@/lib/ui/primitives/Sheet";
import { useToast } from "@/lib/ui/primitives/Toast";
import { Txt } from "@/lib/ui/primitives/Txt";
import { ProfileFields } from "@/lib/ui/profile/ProfileFields";
import { useRoutes } from "./routes";

function ProfileEditor({ profile }: { profile: Profile }) {
  const routes = useRoutes();
  const toast = useToast();
  // Only what the user edits is saved, so a change that another phone makes meanwhile stands.
  const [opened] = useState(profile);
  const form = useProfileForm(opened);
  const [saved, setSaved] = useState(false);
  const { offer, withdraw, ...save } = useProfileSave((corrected) => {
    const past = corrected > 0 ? countOf(corrected, "past weigh-in") : "No past weigh-in";
    toast({ message: `Profile saved. ${past} changed.` });
    setSaved(true);
  });

  // After the render that drops the question, so that leaving is not held up by it.
  useEffect(() => {
    if (saved) routes.goBack();
  }, [saved, routes]);

  function submit(check: "whatChanged" | "everything") {
    const values = form.submit();
    if (!values) return;
    const changes = changesTo(opened, values);
    void save.run({ changes, details: check === "everything" ? values : changes });
  }

  return (
    <>
      <ProfileFields {...form} />
      <Txt size="footnote" color="faint">
        Your targets follow a change at once. Past weigh-ins keep the height, sex and age of their
        day, unless you correct them.
      </Txt>
      <ErrorBanner title="Not saved" error={save.error} />
      <Button label="Save" busy={save.busy} onPress={() => submit("whatChanged")} />
      <TextButton
        label="Check past weigh-ins against these details"
        onPress={() => submit("everything")}
      />
      {offer && (
        <Sheet title="Correct past weigh-ins?" closeLabel="Cancel" onClose={withdraw}>
          <Txt>
            {countOf(offer.count, "past weigh-in")} used another height, sex or age. If that was a
            mistake, a correction works out the results again. If it was right at the time, such as
            before you grew, keep the history.
          </Txt>
          <Button
            label={`Correct ${countOf(offer.count, "weigh-in")}`}
            onPress={() => save.run(offer, "correct")}
          />
          <Button
            look="quiet"
            label="Keep the history as it is"
            onPress={() => save.run(offer, "keep")}
          />
        </Sheet>
      )}
      {form.edited && !saved && (
        <AskBeforeLeaving loss="Your changes to the profile are not saved." />
      )}
    </>
  );
}

export function ProfileScreen() {
  const query = useQuery(readProfile);
  return (
    <Screen title="Profile" back="Settings">
      <Loaded query={query}>{(profile) => <ProfileEditor profile={profile} />}</Loaded>
    </Screen>
  );
}
