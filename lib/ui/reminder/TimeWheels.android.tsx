import DatePicker from "react-native-date-picker";
import type { TimeWheelsProps } from "./TimeWheels";

export const TimeWheels = ({ time, onChange }: TimeWheelsProps) => (
  <DatePicker mode="time" is24hourSource="device" date={time} onDateChange={onChange} />
);
