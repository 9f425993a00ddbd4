import { useNavigation, usePreventRemove, type NavigationAction } from "@react-navigation/native";
import { useState } from "react";
import { ConfirmSheet } from "./ConfirmSheet";

/** While it is drawn, leaving the screen takes a confirmation. `loss` says what would be lost. */
export function AskBeforeLeaving({ loss }: { loss: string }) {
  const navigation = useNavigation();
  const [leaving, setLeaving] = useState<NavigationAction | null>(null);
  usePreventRemove(true, ({ data }) => setLeaving(data.action));
  return (
    leaving && (
      <ConfirmSheet
        title="Leave this screen?"
        message={loss}
        confirm={{ label: "Discard and leave", onPress: () => navigation.dispatch(leaving) }}
        cancel={{ label: "Stay", onPress: () => setLeaving(null) }}
      />
    )
  );
}
