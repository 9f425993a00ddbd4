import { useState } from "react";
import { View } from "react-native";
import { WheelSheet } from "@/lib/ui/primitives/WheelSheet";
import { TimeWheels } from "@/lib/ui/reminder/TimeWheels";

interface Props {
  /** After midnight. */
  minutes: number;
  onPick: (minutes: number) => void;
  onClose: () => void;
}

/** Time wheels within a thumb's reach. They open when this is mounted; unmount it in `onClose`. */
export function TimeSheet({ minutes, onPick, onClose }: Props) {
  // The wheels work in instants. No zone's clocks change on this date, so it has every time.
  const [time, setTime] = useState(new Date(2026, 0, 15, 0, minutes));
  function pick() {
    onClose();
    onPick(time.getHours() * 60 + time.getMinutes());
  }
  return (
    <WheelSheet title="Remind me at" onDone={pick} onDismiss={onClose}>
      <View style={{ alignItems: "center" }}>
        <TimeWheels time={time} onChange={setTime} />
      </View>
    </WheelSheet>
  );
}
