import { useState } from "react";
import { Image, StyleSheet, View } from "react-native";
import type { Scan } from "@/lib/data/scan/scan";
import { shareAsImage, shareAsPdf } from "@/lib/data/scan/sharePage";
import { useAction } from "@/lib/data/useAction";
import type { Picture } from "@/lib/integrations/scan/picture";
import type { Finish } from "@/lib/integrations/scan/pipeline";
import { ErrorBanner } from "@/lib/ui/primitives/Banner";
import { Button, TextButton } from "@/lib/ui/primitives/Button";
import { Segmented } from "@/lib/ui/primitives/Segmented";
import { useColors } from "@/lib/ui/theme/colors";
import { layout } from "@/lib/ui/theme/layout";
import { useStage } from "./useStage";

const FINISHES: { value: Finish; label: string }[] = [
  { value: "colour", label: "Colour" },
  { value: "blackAndWhite", label: "Black and white" },
  { value: "original", label: "Original" },
];

const WAYS = [
  { label: "Share as PDF", look: "primary", share: shareAsPdf },
  { label: "Share as image", look: "quiet", share: shareAsImage },
] as const;

type Way = (typeof WAYS)[number];

const NOT_SHARED = "Your scan is still here. Check that the phone has free space, then try again.";

interface Props {
  scan: Scan;
  page: Picture;
  onChange: (wanted: Scan) => void;
  onAdjust: () => void;
  onShared: (scan: Scan) => void;
}

export function PageStep({ scan, page, onChange, onAdjust, onShared }: Props) {
  const borderColor = useColors().border;
  const stage = useStage();
  const scale = stage.scaleFor(page);
  const [asked, setAsked] = useState<Way>();
  const sharing = useAction(async (way: Way) => {
    setAsked(way);
    await way.share(scan);
    onShared(scan);
  }, NOT_SHARED);
  return (
    <>
      <View onLayout={stage.onLayout}>
        <Image
          accessible
          aria-label="The cleaned page"
          source={page}
          style={[
            styles.page,
            { width: scale * page.width, height: scale * page.height, borderColor },
          ]}
        />
        <View style={layout.spread}>
          <TextButton label="Adjust corners" onPress={onAdjust} />
          <TextButton
            label="Rotate"
            onPress={() => onChange({ ...scan, quarterTurns: scan.quarterTurns + 1 })}
          />
        </View>
        <Segmented
          label="Look"
          options={FINISHES}
          value={scan.finish}
          onChange={(finish) => onChange({ ...scan, finish })}
        />
      </View>
      <ErrorBanner title="Not shared" error={sharing.error} />
      {WAYS.map((way) => (
        <Button
          key={way.label}
          label={way.label}
          look={way.look}
          disabled={sharing.busy}
          busy={sharing.busy && way === asked}
          onPress={() => sharing.run(way)}
        />
      ))}
    </>
  );
}

const styles = StyleSheet.create({
  page: { alignSelf: "center", borderWidth: StyleSheet.hairlineWidth },
});
