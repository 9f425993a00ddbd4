import type { ReactNode } from "react";
import { ActivityIndicator, StyleSheet } from "react-native";
import type { SessionStep } from "@/lib/data/account/session";
import { useAction } from "@/lib/data/useAction";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Button } from "@/lib/ui/primitives/Button";
import { Txt } from "@/lib/ui/primitives/Txt";
import { useColors } from "@/lib/ui/theme/colors";
import { CentredPage } from "./CentredPage";
import { Points, type Point } from "./Points";

interface WorkingProps {
  title: string;
  detail: string;
  onSignOut?: () => void;
}

export const Working = ({ title, detail, onSignOut }: WorkingProps) => (
  <CentredPage footer={onSignOut && <Button look="quiet" label="Sign out" onPress={onSignOut} />}>
    <ActivityIndicator color={useColors().faint} aria-label={title} />
    <Txt size="subtitle" role="heading" style={styles.centred}>
      {title}
    </Txt>
    <Txt color="secondary" style={styles.centred}>
      {detail}
    </Txt>
  </CentredPage>
);

interface HaltProps {
  title: string;
  message: string;
  points?: Point[];
  /** The ways on. */
  children: ReactNode;
}

const Halt = ({ title, message, points, children }: HaltProps) => (
  <CentredPage footer={children}>
    <Txt size="figure" role="heading">
      {title}
    </Txt>
    <Txt color="secondary" role="alert">
      {message}
    </Txt>
    {points && <Points points={points} />}
  </CentredPage>
);

const TITLES: Record<SessionStep, string> = {
  start: "Evenkeel could not start",
  open: "Your data did not open",
  restore: "Your data is not here yet",
  delete: "Deleting has not finished",
};

type Ways<Name extends string> = Record<Name | "onSignOut", () => void>;

export const Stopped = (props: Ways<"onRetry"> & { step: SessionStep; message: string }) => (
  <Halt title={TITLES[props.step]} message={props.message}>
    <Button label="Retry" onPress={props.onRetry} />
    {props.step !== "start" && <Button look="quiet" label="Sign out" onPress={props.onSignOut} />}
  </Halt>
);

export const OtherDeletion = ({ onContinue, onSignOut }: Ways<"onContinue">) => (
  <Halt
    title="Another account is not deleted yet"
    message="The account that you asked to delete is not the one that has just signed in. Its data is gone from this phone, but may still be on the server. Signing in with it, now or later, finishes deleting it."
  >
    <Button label="Continue with this account" onPress={onContinue} />
    <Button look="quiet" label="Sign out" onPress={onSignOut} />
  </Halt>
);

const AFTER_RESTORING: Point[] = [
  {
    icon: "cloud-outline",
    title: "Comes back",
    text: "All that reached your account: profile, weigh-ins, health readings, resting days and nights left out.",
  },
  {
    icon: "phone-portrait-outline",
    title: "Is lost",
    text: "Weigh-ins and edits that were not yet synced, and past briefs. You choose your permissions and pair your scale again.",
  },
];

export function UnreadableData(props: Ways<"onRetry"> & { onRestore: () => Promise<void> }) {
  const { run, busy, error } = useAction(props.onRestore, "Unlock the phone and try again.");
  return (
    <Halt
      title="The data on this phone cannot be read"
      message="Its file is damaged, or its key is gone. You can replace it with your account’s copy."
      points={AFTER_RESTORING}
    >
      <ErrorBanner title="Not restored" error={error} />
      <Button label="Restore from my account" busy={busy} onPress={run} />
      <Button look="quiet" label="Retry" onPress={props.onRetry} />
      <Button look="quiet" label="Sign out" onPress={props.onSignOut} />
    </Halt>
  );
}

const styles = StyleSheet.create({ centred: { textAlign: "center" } });
