import { useAccount } from "@/lib/data/useAccount";
import { setNightLeftOut } from "@/lib/data/days/say";
import { useAction } from "@/lib/data/useAction";
import type { Day } from "@/lib/time/days";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Offer } from "@/lib/ui/today/Offer";

const LEAVE_OUT = {
  text: "If your watch missed part of this night, you can leave it out of your score and your usual.",
  label: "Leave this night out",
};
const PUT_BACK = {
  text: "This night is left out. Its readings are kept.",
  label: "Put this night back",
};

export function NightOffer({ day, leftOut }: { day: Day; leftOut: boolean }) {
  const { db } = useAccount();
  const change = useAction(() => setNightLeftOut(db, day, !leftOut), "Try again.");
  const { text, label } = leftOut ? PUT_BACK : LEAVE_OUT;
  return (
    <>
      <Offer text={text} actions={[{ label, onPress: change.run }]} />
      <ErrorBanner title="Not saved" error={change.error} />
    </>
  );
}
