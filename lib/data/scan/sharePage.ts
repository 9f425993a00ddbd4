import { withLongSide } from "@/lib/domain/scan/perspective";
import { shareFile } from "@/lib/integrations/files/sharedFiles";
import { pdfOf } from "@/lib/integrations/scan/pdf";
import { bytesOf } from "@/lib/integrations/scan/picture";
import { currentMoment } from "@/lib/time/clock";
import { wallClock } from "@/lib/time/zones";
import { pageOf, type Scan } from "./scan";

const A4_LONG_SIDE_POINTS = 842;

let lastNamed = 0;

/** Names the file by the local time, as in "scan-2026-01-15-090512.pdf", and never twice alike. */
function share(ending: string, mimeType: string, bytes: Uint8Array) {
  const { now, timeZone } = currentMoment();
  lastNamed = Math.max(now, lastNamed + 1000);
  const time = new Date(wallClock(lastNamed, timeZone)).toISOString().slice(0, 19);
  const name = `scan-${time.replace("T", "-").replaceAll(":", "")}.${ending}`;
  return shareFile({ name, mimeType, fill: (write) => write(bytes) });
}

export async function shareAsPdf(scan: Scan) {
  const page = await pageOf(scan);
  await share("pdf", "application/pdf", await pdfOf(page, withLongSide(page, A4_LONG_SIDE_POINTS)));
}

export const shareAsImage = async (scan: Scan) =>
  share("jpg", "image/jpeg", bytesOf(await pageOf(scan)));
