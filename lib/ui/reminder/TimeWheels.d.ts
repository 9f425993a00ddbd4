import type { ReactNode } from "react";

export interface TimeWheelsProps {
  time: Date;
  onChange: (time: Date) => void;
}

/** The system's wheels for the hour and the minute, in the phone's clock format. */
export function TimeWheels(props: TimeWheelsProps): ReactNode;
