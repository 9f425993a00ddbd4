import { useState } from "react";
import { useAccount } from "@/lib/data/useAccount";
import type { CurrentWeight } from "@/lib/data/body/loadBody";
import { List, ListRow } from "@/lib/ui/primitives/ListRow";
import { WeightForm } from "./WeightForm";

/** The two ways to a weight that need no paired scale. */
export function OtherWeights(props: CurrentWeight & { onOpenPermissions: () => void }) {
  const storeName = useAccount().health.name;
  const [typing, setTyping] = useState(false);
  if (typing) return <WeightForm {...props} onClose={() => setTyping(false)} />;
  return (
    <List>
      <ListRow kind="action" label="Type a weight" onPress={() => setTyping(true)} />
      {!props.readsStore && (
        <ListRow
          label="Use another scale’s weight"
          detail={`Switch on Weight in Permissions, to read it from ${storeName}`}
          onPress={props.onOpenPermissions}
        />
      )}
    </List>
  );
}
