import DateTimePicker from "@react-native-community/datetimepicker";
import type { TimeWheelsProps } from "./TimeWheels";

export const TimeWheels = ({ time, onChange }: TimeWheelsProps) => (
  <DateTimePicker
    mode="time"
    display="spinner"
    value={time}
    onValueChange={(_, to) => onChange(to)}
  />
);
