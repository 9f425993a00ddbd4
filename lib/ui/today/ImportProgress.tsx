import { Card } from "@/lib/ui/primitives/Card";
import { ProgressBar } from "@/lib/ui/primitives/ProgressBar";
import { Txt } from "@/lib/ui/primitives/Txt";

/** Draws nothing while no such work is going on. */
export const ImportProgress = ({ title, fraction }: { title: string; fraction: number | null }) =>
  fraction !== null && (
    <Card title={title}>
      <ProgressBar label={title} fraction={fraction} />
      <Txt size="caption" color="faint">
        The newest days come first. You can use the app meanwhile.
      </Txt>
    </Card>
  );
