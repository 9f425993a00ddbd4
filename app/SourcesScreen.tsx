import { useState } from "react";
import { REFERENCES, type ReferenceId } from "@/lib/classifications/references";
import { TOPICS } from "@/lib/classifications/schema";
import { List, ListRow } from "@/lib/ui/primitives/ListRow";
import { Screen } from "@/lib/ui/primitives/Screen";
import { Txt } from "@/lib/ui/primitives/Txt";
import { Section } from "@/lib/ui/settings/Section";
import { SourceSheet } from "@/lib/ui/sources/SourceSheet";

export function SourcesScreen() {
  const [open, setOpen] = useState<ReferenceId | null>(null);
  return (
    <Screen title="Sources" back="Settings">
      <Txt color="secondary">
        Every class, target and reason in Evenkeel comes from one of these. Each says who was
        studied and where it falls short, and can be read offline.
      </Txt>
      {TOPICS.map((topic) => (
        <Section key={topic} title={topic}>
          <List>
            {REFERENCES.filter((one) => one.topic === topic).map(({ id, label, title }) => (
              <ListRow key={id} label={label} detail={title} onPress={() => setOpen(id)} />
            ))}
          </List>
        </Section>
      ))}
      {open && <SourceSheet id={open} everyGroup onClose={() => setOpen(null)} />}
    </Screen>
  );
}
