import {
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type ViewStyle,
} from "react-native";
import { TOUCH_TARGET } from "@/lib/ui/theme/layout";
import { isShielded, shield } from "./TapShield";

interface Props extends Omit<PressableProps, "style"> {
  style?: StyleProp<ViewStyle>;
  /** Each of several quick taps counts, as on a stepper. */
  repeats?: boolean;
}

/** Anything that can be tapped. It fits a thumb, dims while pressed, and takes a double tap as one. */
export function Touchable({ style, repeats = false, onPress, ...rest }: Props) {
  // Choosing twice does no harm, and a tap on the wrong choice is often put right at once.
  const takesEveryTap = repeats || rest.role === "tab" || rest.role === "radio";
  return (
    <Pressable
      role="button"
      style={({ pressed }) => [styles.target, style, (pressed || rest.disabled) && styles.dimmed]}
      onPress={(event) => {
        if (isShielded(event?.nativeEvent)) return;
        if (!takesEveryTap) shield(event?.nativeEvent);
        onPress?.(event);
      }}
      {...rest}
    />
  );
}

const styles = StyleSheet.create({
  target: {
    minHeight: TOUCH_TARGET,
    minWidth: TOUCH_TARGET,
    maxWidth: "100%",
    justifyContent: "center",
  },
  dimmed: { opacity: 0.55 },
});
