import { useState } from "react";
import { signIn } from "@/lib/auth/auth";
import { removeFromPhone, type Notice } from "@/lib/data/account/session";
import { useAction } from "@/lib/data/useAction";
import { AppName } from "@/lib/ui/account/AppName";
import { CentredPage } from "@/lib/ui/account/CentredPage";
import { Points, type Point } from "@/lib/ui/account/Points";
import { SignInButton } from "@/lib/ui/account/SignInButton";
import { Banner, ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Button } from "@/lib/ui/primitives/Button";
import { ConfirmSheet } from "@/lib/ui/primitives/ConfirmSheet";
import { Txt } from "@/lib/ui/primitives/Txt";
import { Disclaimer } from "@/lib/ui/settings/Disclaimer";
import { PrivacyLink } from "@/lib/ui/settings/PrivacyLink";

const PROMISES: Point[] = [
  {
    icon: "pulse-outline",
    title: "Your own usual",
    text: "Each day is set against your own history, not a population’s average.",
  },
  {
    icon: "checkmark-circle-outline",
    title: "Every number checked",
    text: "And a published source behind each claim.",
  },
  {
    icon: "lock-closed-outline",
    title: "Yours to keep or delete",
    text: "Encrypted, and never sold or used for ads.",
  },
];

const NOTICES = {
  expired: {
    tone: "neutral",
    title: "Please sign in again",
    message:
      "Your session has ended. Your data is waiting here, and syncs once you are in. If you deleted your account on another phone, remove its data from this one too.",
  },
  deleted: {
    tone: "good",
    title: "Everything is deleted",
    message: "Your account and its data are gone from the server and from this phone.",
  },
  deletedHere: {
    tone: "caution",
    title: "Sign in to finish deleting",
    message:
      "Your data is gone from this phone, but your session ended before the server confirmed. Sign in with the same account to delete whatever is left there.",
  },
} as const satisfies Record<Notice, unknown>;

function RemoveKeptData({ uids }: { uids: string[] }) {
  const [isAsking, setAsking] = useState(false);
  const { run, busy, error } = useAction(removeFromPhone, "Unlock the phone and try again.");
  const whose =
    uids.length === 1 ? "the account that was" : `the ${uids.length} accounts that were`;
  return (
    <>
      <Button look="quiet" label="Remove data from this phone" onPress={() => setAsking(true)} />
      {isAsking && (
        <ConfirmSheet
          title="Remove data from this phone?"
          message={`This removes all that Evenkeel keeps here for ${whose} signed in. Changes that were not yet synced are lost. Nothing on the server is deleted.`}
          confirm={{ label: "Remove it", busy, onPress: () => run(uids) }}
          cancel={{ label: "Keep it", onPress: () => setAsking(false) }}
          error={error}
        />
      )}
    </>
  );
}

export function SignInScreen({ notice, kept }: { notice: Notice | null; kept: string[] }) {
  const { run, busy, error } = useAction(signIn, "Check your connection, then try again.");
  const footer = (
    <>
      <ErrorBanner title="Sign-in did not work" error={error} onRetry={run} />
      {busy ? (
        <Button look="quiet" label="Signing in" busy onPress={run} />
      ) : (
        <SignInButton onPress={run} />
      )}
      {kept.length > 0 && !busy && <RemoveKeptData uids={kept} />}
      <PrivacyLink />
      <Disclaimer />
    </>
  );
  return (
    <CentredPage footer={footer}>
      {notice && <Banner {...NOTICES[notice]} />}
      <AppName />
      <Txt size="subtitle" color="secondary">
        What changed, why it matters and what to do today.
      </Txt>
      <Points points={PROMISES} />
    </CentredPage>
  );
}
