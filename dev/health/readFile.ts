import { BlobReader, ZipReader } from "@zip.js/zip.js";
import { PlainError } from "@/lib/errors";
import { exportReader, NotAnExport } from "./exportXml";
import { parseScenario, type Scenario } from "./scenario";

const LARGEST_EXPORT_BYTES = 8e9;

/** A browser's `File` fits. */
export type HealthFile = Pick<File, "name" | "size" | "stream" | "text" | "slice">;

interface Options {
  /** The zone for an export, which names none. */
  timeZone: string;
  onProgress?: (fraction: number) => void;
}

type Pipe = (sink: WritableStream<Uint8Array>) => Promise<unknown>;

async function readExport(size: number, pipe: Pipe, { timeZone, onProgress }: Options) {
  if (size > LARGEST_EXPORT_BYTES)
    throw new PlainError("The export is too large: it unpacks to more than 8 GB.");
  const reader = exportReader(timeZone);
  let done = 0;
  let percent = 0;
  async function write(bytes: Uint8Array) {
    reader.write(bytes);
    done += bytes.length;
    if (done > size) throw new RangeError("The entry is larger than its stated size.");
    if (!onProgress || (100 * done) / size < percent + 1) return;
    percent = (100 * done) / size;
    onProgress(percent / 100);
    await new Promise((paint) => setTimeout(paint));
  }
  await pipe(new WritableStream({ write }));
  return reader.finish();
}

/** The export's name follows the phone's language, so each XML file is tried by its root element. */
async function readZip(file: Blob, options: Options): Promise<Scenario> {
  const zip = new ZipReader(new BlobReader(file), { useWebWorkers: false, checkSignature: true });
  for (const entry of await zip.getEntries()) {
    if (entry.directory || !/(?<!_cda)\.xml$/i.test(entry.filename)) continue;
    try {
      return await readExport(entry.uncompressedSize, (sink) => entry.getData(sink), options);
    } catch (failure) {
      if (!(failure instanceof NotAnExport)) throw failure;
    }
  }
  throw new PlainError(
    "The zip is not an Apple Health export: none of its files holds HealthData.",
  );
}

/** Reads a scenario or an Apple Health export, in Node or in the browser. */
export async function readHealthFile(file: HealthFile, options: Options): Promise<Scenario> {
  const { name } = file;
  if (file.size === 0) throw new PlainError("The file is empty.");
  if (/\.json$/i.test(name)) return parseScenario(await file.text());
  if (/\.xml$/i.test(name))
    return readExport(file.size, (sink) => file.stream().pipeTo(sink), options);
  if (!/\.zip$/i.test(name)) {
    throw new PlainError(
      "The file is neither a scenario (.json) nor an Apple Health export (.zip, .xml).",
    );
  }
  return readZip(file.slice(), options).catch((failure) => {
    throw failure instanceof PlainError
      ? failure
      : new PlainError("The zip is truncated or damaged, or is not a zip. Export it again.");
  });
}
