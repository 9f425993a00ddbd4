import { useState } from "react";
import { explain } from "@/lib/errors";
import { pickPhoto, takeIn, type PhotoFile } from "@/lib/integrations/scan/photos";
import { scanOf, withPreview, type Scan } from "./scan";

export interface Progress {
  label: string;
  fraction: number;
}

const NOT_OPENED = {
  title: "The photo could not be opened",
  message: "The file may be damaged, or not a photo. Try another one.",
};

const NOT_CLEANED = {
  title: "The page could not be cleaned up",
  message: "Your photo is still here. Close other apps to free some memory, then try again.",
};

/** One scan, from a photo to a cleaned page. It lives in memory and goes with the screen. */
export function useScan() {
  const [scan, setScan] = useState<Scan | null>(null);
  const [shared, markShared] = useState<Scan | null>(null);
  const [progress, setProgress] = useState<Progress | null>(null);
  const [problem, setProblem] = useState<typeof NOT_OPENED | null>(null);

  async function attempt(ifItFails: typeof NOT_OPENED, work: () => Promise<void>) {
    setProblem(null);
    try {
      await work();
    } catch (failure) {
      setProblem({ ...ifItFails, message: explain(failure, ifItFails.message) });
    } finally {
      setProgress(null);
    }
  }

  async function open(file: PhotoFile | null) {
    if (!file) return;
    setProgress({ label: "Opening the photo", fraction: 0.2 });
    const photo = await takeIn(file);
    setProgress({ label: "Finding the edges", fraction: 0.6 });
    setScan(await scanOf(photo));
  }

  async function clean(wanted: Scan) {
    setProgress({ label: "Cleaning up the page", fraction: 0.5 });
    setScan(await withPreview(wanted));
  }

  return {
    scan,
    /** The scan, as it now stands, exists nowhere else. */
    isUnshared: scan !== null && scan !== shared,
    markShared,
    progress,
    problem,
    openTaken: (uri: string) => attempt(NOT_OPENED, () => open({ uri, isOpaque: true })),
    openFromLibrary: () => attempt(NOT_OPENED, async () => open(await pickPhoto())),
    clean: (wanted: Scan) => attempt(NOT_CLEANED, () => clean(wanted)),
    /** Changes the scan without any pixel work. Null starts again. */
    replace(next: Scan | null) {
      setProblem(null);
      setScan(next);
    },
  };
}
