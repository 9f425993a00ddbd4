import { createContext, use, useCallback, useEffect, useState, type ReactNode } from "react";
import { AccessibilityInfo, StyleSheet, View } from "react-native";
import { useSafeAreaInsets } from "react-native-safe-area-context";
import { useColors } from "@/lib/ui/theme/colors";
import { CARD_RADIUS, layout, PAGE_MARGIN, useLargeText } from "@/lib/ui/theme/layout";
import type { Action } from "./Button";
import { Touchable } from "./Touchable";
import { Txt } from "./Txt";

const SHOWN_MS = { plain: 6000, withAction: 12_000 };
const ABOVE_SWITCHER = 80;

interface Toast {
  message: string;
  action?: Action;
}

const ShowToast = createContext<((toast: Toast) => void) | null>(null);

export const useToast = () => use(ShowToast)!;

/**
 * A new toast replaces a plain one. One with an action, such as Undo, stays for as long as any that
 * follow it. Draw the host inside the account, so that no toast outlives a session.
 */
export function ToastHost({ children }: { children: ReactNode }) {
  const { accentFill: backgroundColor, page: borderColor } = useColors();
  const bottom = useSafeAreaInsets().bottom + ABOVE_SWITCHER;
  const mostInView = useLargeText() ? 1 : 2;
  const [toasts, setToasts] = useState<Toast[]>([]);

  const show = useCallback((toast: Toast) => {
    AccessibilityInfo.announceForAccessibility(toast.message);
    setToasts((earlier) => [...earlier.filter(({ action }) => action), toast]);
  }, []);

  useEffect(() => {
    if (toasts.length === 0) return;
    const kind = toasts.some(({ action }) => action) ? "withAction" : "plain";
    const timer = setTimeout(() => setToasts([]), SHOWN_MS[kind]);
    return () => clearTimeout(timer);
  }, [toasts]);

  function act(toast: Toast) {
    setToasts((all) => all.filter((other) => other !== toast));
    toast.action?.onPress();
  }

  return (
    <ShowToast value={show}>
      {children}
      <View style={[styles.stack, { bottom }]}>
        {toasts.slice(-mostInView).map((toast, place) => (
          <View key={place} role="status" style={[styles.toast, { backgroundColor, borderColor }]}>
            <Txt color="onFill" style={[layout.fill, styles.message]}>
              {toast.message}
            </Txt>
            {toast.action && (
              <Touchable onPress={() => act(toast)}>
                <Txt color="onFill" bold style={styles.action}>
                  {toast.action.label}
                </Txt>
              </Touchable>
            )}
          </View>
        ))}
      </View>
    </ShowToast>
  );
}

const styles = StyleSheet.create({
  stack: {
    position: "absolute",
    left: PAGE_MARGIN,
    right: PAGE_MARGIN,
    gap: 4,
    pointerEvents: "box-none",
  },
  toast: {
    flexDirection: "row",
    gap: 12,
    paddingHorizontal: 15,
    borderRadius: CARD_RADIUS,
    borderWidth: 1,
  },
  message: { paddingVertical: 12 },
  action: { textDecorationLine: "underline" },
});
