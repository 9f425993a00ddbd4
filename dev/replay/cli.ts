import { createReadStream, openAsBlob } from "node:fs";
import { stat } from "node:fs/promises";
import { Readable } from "node:stream";
import { parseArgs } from "node:util";
import { readHealthFile, type HealthFile } from "@/dev/health/readFile";
import { explain, PlainError } from "@/lib/errors";
import { isTimeZone } from "@/lib/time/zones";
import { replay } from "./replay";

async function replayFile(path: string, timeZone: string) {
  if (!isTimeZone(timeZone)) throw new PlainError(`“${timeZone}” is not an IANA time zone.`);
  const found = await stat(path).catch(() => null);
  if (!found?.isFile()) throw new PlainError(`There is no file at ${path}.`);
  // Node's Blob counts a file's size in 32 bits, and an export can be larger.
  const blob = await openAsBlob(path);
  const file = {
    name: path,
    size: found.size,
    stream: () => Readable.toWeb(createReadStream(path), { strategy: { highWaterMark: 4 } }),
    text: () => blob.text(),
    slice: () => blob,
  };
  return replay(await readHealthFile(file as HealthFile, { timeZone }));
}

async function main() {
  const { values, positionals } = parseArgs({
    allowPositionals: true,
    options: {
      "time-zone": { type: "string", default: Intl.DateTimeFormat().resolvedOptions().timeZone },
    },
  });
  if (positionals.length === 0) throw new Error("No file was given.");
  for (const path of positionals) {
    const result = await replayFile(path, values["time-zone"]).catch((failure: Error) => {
      process.exitCode = 1;
      return { error: explain(failure, `The file could not be replayed (${failure.name}).`) };
    });
    console.log(JSON.stringify(result));
  }
}

main().catch((error: Error) => {
  console.error(`${error.message}\nUsage: npm run -s replay -- [--time-zone ZONE] FILE...`);
  process.exitCode = 2;
});
