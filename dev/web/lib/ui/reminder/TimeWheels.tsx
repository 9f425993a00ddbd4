import dayjs from "dayjs";
import type { TimeWheelsProps } from "@/lib/ui/reminder/TimeWheels";

export const TimeWheels = ({ time, onChange }: TimeWheelsProps) => (
  <input
    type="time"
    aria-label="Time"
    defaultValue={dayjs(time).format("HH:mm")}
    onChange={({ target }) =>
      target.value && onChange(dayjs(time).startOf("day").add(target.valueAsNumber).toDate())
    }
    style={{ font: "19px Inter, system-ui", margin: 20, padding: 12, colorScheme: "light dark" }}
  />
);
