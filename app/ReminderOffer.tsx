import { useState } from "react";
import { View } from "react-native";
import { useReminder } from "@/lib/data/reminder/useReminder";
import { Banner, ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Button, TextButton } from "@/lib/ui/primitives/Button";
import { Card } from "@/lib/ui/primitives/Card";
import { Txt } from "@/lib/ui/primitives/Txt";
import { BlockedBanner } from "@/lib/ui/reminder/BlockedBanner";
import { TimeSheet } from "@/lib/ui/reminder/TimeSheet";
import { layout } from "@/lib/ui/theme/layout";

/** Today's one offer of a morning reminder, and how accepting it went. Otherwise it draws nothing. */
export function ReminderOffer() {
  const { query, failure, start, decline } = useReminder();
  const [picking, setPicking] = useState(false);
  const [accepted, setAccepted] = useState(false);
  if (!query.data) return null;

  const { onOffer, on, blocked, minutes, time } = query.data;
  const accept = (at: number) => start(at).then((worked) => worked && setAccepted(true));
  const set = `It comes each day at ${time}. You can change it in Settings.`;
  return (
    <>
      {onOffer && (
        <Card title="Morning reminder">
          <Txt>
            Would you like a reminder to read your brief? It is silent, and shows no health data.
          </Txt>
          <Button label={`Remind me at ${time}`} onPress={() => accept(minutes)} />
          <View style={layout.spread}>
            <TextButton label="Pick another time" onPress={() => setPicking(true)} />
            <TextButton label="No thanks" onPress={decline} />
          </View>
        </Card>
      )}
      {accepted && on && !blocked && <Banner tone="good" title="Reminder set" message={set} />}
      {accepted && blocked && <BlockedBanner />}
      <ErrorBanner title="Reminder not changed" {...failure} />
      {picking && <TimeSheet minutes={minutes} onPick={accept} onClose={() => setPicking(false)} />}
    </>
  );
}
