import { useEffect, useLayoutEffect, useRef, useState, useSyncExternalStore } from "react";
import { StyleSheet, View, type NativeTouchEvent } from "react-native";

const DOUBLE_TAP_MS = 450;
/** How far a finger strays between the two taps. */
const REACH = 30;

let lastTap: NativeTouchEvent | undefined;
const listeners = new Set<() => void>();

function subscribe(listener: () => void) {
  listeners.add(listener);
  return () => listeners.delete(listener);
}

/** A phone that is still busy with the first tap takes the second before the cover is drawn. */
export const isShielded = (tap: NativeTouchEvent | undefined) =>
  tap && lastTap && Math.hypot(tap.pageX - lastTap.pageX, tap.pageY - lastTap.pageY) < REACH;

/** A press by a keyboard has no place, and needs no shield. */
export function shield(tap: NativeTouchEvent | undefined) {
  lastTap = tap?.pageX ? tap : undefined;
  listeners.forEach((listener) => listener());
}

/**
 * Covers the spot that was just tapped for a moment, so that a double tap's second half cannot
 * hit whatever the first put there. The rest of the screen stays live. The app has one on top,
 * and so has each modal, since a modal lies above the app.
 */
export function TapShield() {
  const tap = useSyncExternalStore(subscribe, () => lastTap);
  return tap && <Cover tap={tap} />;
}

function Cover({ tap }: { tap: NativeTouchEvent }) {
  const layer = useRef<View>(null);
  const [corner, setCorner] = useState({ x: 0, y: 0 });
  useLayoutEffect(() => setCorner(layer.current!.getBoundingClientRect()), []);
  useEffect(() => {
    const timer = setTimeout(() => shield(undefined), DOUBLE_TAP_MS);
    return () => clearTimeout(timer);
  }, [tap]);
  const place = { left: tap.pageX - corner.x - REACH, top: tap.pageY - corner.y - REACH };
  return (
    <View ref={layer} aria-hidden style={[StyleSheet.absoluteFill, styles.layer]}>
      <View collapsable={false} style={[styles.cover, place]} />
    </View>
  );
}

const styles = StyleSheet.create({
  // Above react-native-actions-sheet, which takes 999.
  layer: { pointerEvents: "box-none", overflow: "hidden", zIndex: 1000 },
  cover: { position: "absolute", width: 2 * REACH, height: 2 * REACH, userSelect: "none" },
});
