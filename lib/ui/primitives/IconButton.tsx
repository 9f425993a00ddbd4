import Ionicons from "@expo/vector-icons/Ionicons";
import { ActivityIndicator } from "react-native";
import { useColors } from "@/lib/ui/theme/colors";
import type { Action } from "./Button";
import { Touchable } from "./Touchable";

interface Props extends Action {
  icon: keyof typeof Ionicons.glyphMap;
  busy?: boolean;
  repeats?: boolean;
  disabled?: boolean;
}

export function IconButton({ icon, label, onPress, busy = false, ...touchable }: Props) {
  const color = useColors().faint;
  return (
    <Touchable
      aria-label={label}
      aria-busy={busy}
      {...touchable}
      onPress={() => onPress()}
      style={{ alignItems: "center" }}
    >
      {busy ? (
        <ActivityIndicator color={color} aria-hidden />
      ) : (
        <Ionicons name={icon} size={20} color={color} aria-hidden />
      )}
    </Touchable>
  );
}
