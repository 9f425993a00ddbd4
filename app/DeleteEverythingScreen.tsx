import { useState } from "react";
import { deleteEverything } from "@/lib/data/account/session";
import { useAccount } from "@/lib/data/useAccount";
import { useAction } from "@/lib/data/useAction";
import { Points, type Point } from "@/lib/ui/account/Points";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Button } from "@/lib/ui/primitives/Button";
import { Card } from "@/lib/ui/primitives/Card";
import { TextField } from "@/lib/ui/primitives/Field";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Txt } from "@/lib/ui/primitives/Txt";

const WORD = "DELETE";

const WHAT_GOES: Point[] = [
  {
    icon: "cloud-outline",
    title: "From your account",
    text: "Your profile, weigh-ins, workouts and health readings, and then the account itself.",
  },
  {
    icon: "phone-portrait-outline",
    title: "From this phone",
    text: "The same, with your briefs, settings, encryption key, and export and scan files.",
  },
];

export function DeleteEverythingScreen() {
  const { uid, health } = useAccount();
  const [typed, setTyped] = useState("");
  const [tried, setTried] = useState(false);
  const { run, busy, error } = useAction(
    deleteEverything,
    "Check that the phone has free space, then try again.",
  );
  const confirmed = typed.trim() === WORD;

  function submit() {
    setTried(true);
    if (confirmed) void run(uid);
  }

  return (
    <Screen title="Delete everything" back="Settings">
      <Txt color="secondary">
        This cannot be undone. To keep a copy, go back and choose Export all first.
      </Txt>
      <Points points={WHAT_GOES} />
      <Txt size="footnote" color="faint">
        {health.name} keeps its own data, and files that you have shared stay where you sent them.
        If Evenkeel is on another phone too, open it there to remove that phone’s copy.
      </Txt>
      <ErrorBanner title="Nothing was deleted" error={error} />
      <Card>
        <TextField
          label={`Type ${WORD} to confirm`}
          value={typed}
          onChangeText={setTyped}
          error={tried && !confirmed ? `Type ${WORD} in capitals first.` : undefined}
          autoCapitalize="characters"
          autoCorrect={false}
          autoComplete="off"
          returnKeyType="done"
        />
        <Button look="danger" label="Delete everything" busy={busy} onPress={submit} />
      </Card>
    </Screen>
  );
}
