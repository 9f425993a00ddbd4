import { Path } from "react-native-svg";
import type { Values } from "./geometry";

interface Props extends Record<"x" | "y", (at: number) => number> {
  values: Values;
  color: string;
}

/** After a gap it starts anew; "h0" leaves a dot where a value stands alone. */
export function Line({ values, x, y, color }: Props) {
  const steps = values.map((value, place) => {
    if (value === null) return "";
    const point = `${x(place)} ${y(value)}`;
    return (values[place - 1] ?? null) === null ? `M${point}h0` : `L${point}`;
  });
  const round = { strokeLinecap: "round", strokeLinejoin: "round" } as const;
  return <Path d={steps.join("")} stroke={color} strokeWidth={1.8} fill="none" {...round} />;
}
