import { useState } from "react";
import { useScan } from "@/lib/data/scan/useScan";
import { AskBeforeLeaving } from "@/lib/ui/primitives/AskBeforeLeaving";
import { Banner } from "@/lib/ui/primitives/Banner";
import { TextButton } from "@/lib/ui/primitives/Button";
import { ConfirmSheet } from "@/lib/ui/primitives/ConfirmSheet";
import { Screen } from "@/lib/ui/primitives/Screen";
import { CornersStep } from "@/lib/ui/scan/CornersStep";
import { PageStep } from "@/lib/ui/scan/PageStep";
import { PhotoStep } from "@/lib/ui/scan/PhotoStep";
import { ProgressCard } from "@/lib/ui/scan/ProgressCard";

const LOSS = "You have not shared this scan, and Evenkeel keeps no copy of it.";

export function ScanScreen() {
  const { scan, isUnshared, progress, problem, clean, replace, ...actions } = useScan();
  const [asking, setAsking] = useState(false);
  function startAgain() {
    setAsking(false);
    replace(null);
  }

  function step() {
    if (progress) return <ProgressCard {...progress} />;
    if (!scan) return <PhotoStep onTaken={actions.openTaken} onLibrary={actions.openFromLibrary} />;
    return scan.preview ? (
      <PageStep
        scan={scan}
        page={scan.preview}
        onChange={clean}
        onShared={actions.markShared}
        onAdjust={() => replace({ ...scan, preview: null })}
      />
    ) : (
      <CornersStep
        scan={scan}
        onChange={(corners) => replace({ ...scan, corners })}
        onDone={() => clean(scan)}
      />
    );
  }

  return (
    <Screen
      title="Scan"
      back="Settings"
      accessory={
        scan &&
        !progress && (
          <TextButton
            label="Start again"
            onPress={isUnshared ? () => setAsking(true) : startAgain}
          />
        )
      }
    >
      {problem && <Banner tone="alert" {...problem} />}
      {step()}
      {isUnshared && <AskBeforeLeaving loss={LOSS} />}
      {asking && (
        <ConfirmSheet
          title="Start again?"
          message={LOSS}
          confirm={{ label: "Discard this scan", onPress: startAgain }}
          cancel={{ label: "Keep it", onPress: () => setAsking(false) }}
        />
      )}
    </Screen>
  );
}
