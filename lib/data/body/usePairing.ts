import { useState } from "react";
import { useAccount } from "@/lib/data/useAccount";
import { useAction } from "@/lib/data/useAction";
import type { Scale } from "@/lib/contracts/ScaleLink";
import { currentMoment } from "@/lib/time/clock";
import { scaleLink } from "@/modules/mi-scale";
import { pairScale } from "./actions";
import { findScales, type Search } from "./listening";
import { useListening } from "./useListening";

/** `search` is null until the user asks for one, and until then Bluetooth is left alone. */
export function usePairing(onPaired: () => void) {
  const { db } = useAccount();
  const radio = useListening();
  const [search, setSearch] = useState<Search | null>(null);
  const pair = useAction(async (scale: Scale) => {
    await pairScale(db, scale, currentMoment());
    radio.stop();
    setSearch(null);
    onPaired();
  }, "The scale could not be saved. Tap it to try again.");

  const find = () => radio.start(() => findScales(scaleLink, setSearch));
  return { model: scaleLink.model, search, find, pair };
}
