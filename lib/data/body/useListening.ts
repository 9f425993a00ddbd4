import { useEffect, useRef } from "react";
import type { Stop } from "@/lib/contracts/ScaleLink";

/** Runs one use of the radio at a time, and ends it when the screen closes. */
export function useListening() {
  const running = useRef<Stop>(null);
  useEffect(() => () => running.current?.(), []);
  const stop = () => running.current?.();
  function start(begin: () => Stop) {
    stop();
    running.current = begin();
  }
  return { start, stop };
}
