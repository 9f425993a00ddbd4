import { ErrorBanner } from "./Banner";
import { Button, type Action } from "./Button";
import { Sheet } from "./Sheet";
import { Txt } from "./Txt";

interface Props {
  title: string;
  message: string;
  confirm: Action & { busy?: boolean; look?: "primary" };
  cancel: Action;
  error?: string | null;
}

/** Asks before something that the user may regret. */
export const ConfirmSheet = ({ title, message, confirm, cancel, error = null }: Props) => (
  <Sheet title={title} closeLabel="Cancel" onClose={cancel.onPress}>
    <Txt>{message}</Txt>
    <ErrorBanner title="That did not work" error={error} />
    <Button look="danger" {...confirm} />
    <Button look="quiet" {...cancel} />
  </Sheet>
);
