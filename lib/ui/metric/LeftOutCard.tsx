import { formatShortDay } from "@/lib/format/dates";
import type { Day } from "@/lib/time/days";
import { TextButton } from "@/lib/ui/primitives/Button";
import { Card } from "@/lib/ui/primitives/Card";

interface Props {
  nightsLeftOut: Day[];
  today: Day;
  onPutBack: (day: Day) => void;
}

export const LeftOutCard = ({ nightsLeftOut, today, onPutBack }: Props) =>
  nightsLeftOut.length > 0 && (
    <Card title="Nights left out" testID="left-out" style={{ gap: 0, paddingBottom: 4 }}>
      {nightsLeftOut.map((day) => (
        <TextButton
          key={day}
          label={`Put back ${day === today ? "last night" : formatShortDay(day, today)}`}
          onPress={() => onPutBack(day)}
        />
      ))}
    </Card>
  );
