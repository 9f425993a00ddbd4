import { useState } from "react";
import { useReminder } from "@/lib/data/reminder/useReminder";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { List, ListRow } from "@/lib/ui/primitives/ListRow";
import { Loaded } from "@/lib/ui/primitives/ScreenStates";
import { BlockedBanner } from "@/lib/ui/reminder/BlockedBanner";
import { TimeSheet } from "@/lib/ui/reminder/TimeSheet";

/** The rows of Settings that concern the morning reminder. */
export function ReminderSettings() {
  const { query, failure, start, end } = useReminder();
  const [picking, setPicking] = useState(false);
  const close = () => setPicking(false);
  return (
    <Loaded query={query}>
      {({ on, blocked, minutes, time }) => (
        <>
          <List>
            <ListRow
              label="Morning reminder"
              detail={on ? `Each day at ${time}` : "Off. Pick a time to turn it on"}
              onPress={() => setPicking(true)}
            />
            {on && <ListRow kind="action" label="Turn the reminder off" onPress={end} />}
          </List>
          {blocked && <BlockedBanner />}
          <ErrorBanner title="Reminder not changed" {...failure} />
          {picking && <TimeSheet minutes={minutes} onPick={start} onClose={close} />}
        </>
      )}
    </Loaded>
  );
}
