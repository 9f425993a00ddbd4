import { useState } from "react";
import { Modal } from "react-native";
import { Button } from "@/lib/ui/primitives/Button";
import { Screen } from "@/lib/ui/primitives/Screen";
import { TapShield } from "@/lib/ui/primitives/TapShield";
import { PrivacyPolicy } from "./PrivacyPolicy";

/** The policy over whatever is on screen. It needs neither an account nor the navigator. */
export const PrivacyModal = ({ onClose }: { onClose: () => void }) => (
  <Modal aria-label="Privacy" onRequestClose={onClose}>
    <Screen title="Privacy" accessory={<Button label="Close" look="quiet" onPress={onClose} />}>
      <PrivacyPolicy />
    </Screen>
    <TapShield />
  </Modal>
);

export function PrivacyLink() {
  const [isOpen, setOpen] = useState(false);
  return (
    <>
      <Button look="quiet" label="Privacy" onPress={() => setOpen(true)} />
      {isOpen && <PrivacyModal onClose={() => setOpen(false)} />}
    </>
  );
}
