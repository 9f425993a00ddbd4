import type { SyncWords } from "@/lib/data/account/syncWords";
import { Button } from "@/lib/ui/primitives/Button";
import { Card } from "@/lib/ui/primitives/Card";
import { Chip } from "@/lib/ui/primitives/Chip";
import { Txt } from "@/lib/ui/primitives/Txt";

const TONES = { "Up to date": "good", Syncing: "neutral", Waiting: "caution" } as const;

export const SyncCard = ({
  status,
  summary,
  notes,
  onSync,
}: SyncWords & { onSync: () => void }) => (
  <Card title="Sync with your account" accessory={<Chip tone={TONES[status]} label={status} />}>
    <Txt>{summary}</Txt>
    {notes.map((note) => (
      <Txt key={note} size="footnote" color="secondary">
        {note}
      </Txt>
    ))}
    {status === "Waiting" && <Button look="quiet" label="Sync now" onPress={onSync} />}
  </Card>
);
