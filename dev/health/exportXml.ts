import { Parser } from "htmlparser2";
import { DEMO_PROFILE } from "@/dev/people/people";
import { profileSchema, type Profile } from "@/lib/contracts/profile";
import { PlainError } from "@/lib/errors";
import type { SourceSample } from "@/lib/integrations/health/HealthSource";
import { isWanted, parseExportDate, sampleOf, type Attributes } from "./exportRecords";
import type { Scenario } from "./scenario";

/** The document type definition before `<HealthData>` is some 8 KB. */
const LONGEST_PROLOG = 2 ** 20;

export class NotAnExport extends PlainError {
  override message = "The file is not an Apple Health export: it holds no HealthData element.";
}

const profileOf = (me: Attributes): Profile => ({
  ...DEMO_PROFILE,
  sex: me.HKCharacteristicTypeIdentifierBiologicalSex?.endsWith("Female") ? "female" : "male",
  birthDate: profileSchema.shape.birthDate
    .catch(DEMO_PROFILE.birthDate)
    .parse(me.HKCharacteristicTypeIdentifierDateOfBirth),
});

/** Only the watch itself writes Apple's own types, whatever its owner has named it. */
const isFromWatchItself = ({ type, device }: Attributes) =>
  type?.includes("IdentifierApple") && device?.includes("model:Watch");

/**
 * Reads export.xml piece by piece. The parser is a lenient one, because iOS writes broken
 * definitions, control characters and doubled attributes.
 */
export function exportReader(timeZone: string) {
  const scenario: Scenario = { timeZone, now: NaN, profile: DEMO_PROFILE, samples: [] };
  const watches = new Set<string>();
  const names = new Map<string, string>();
  let root: "awaited" | "open" | "closed" = "awaited";
  let announced = false;
  let current: SourceSample | null = null;
  let depth = 0;
  let bytesRead = 0;

  /** A slice of text keeps its whole piece of the file alive, so each name is copied, once. */
  function copyOf(name = ""): string {
    if (!names.has(name)) {
      const copy = structuredClone(name);
      names.set(copy, copy);
    }
    return names.get(name)!;
  }

  function readTopLevel(element: string, attributes: Attributes) {
    if (element === "ExportDate") scenario.now = parseExportDate(attributes.value);
    if (element === "Me") scenario.profile = profileOf(attributes);
    if (isFromWatchItself(attributes)) watches.add(copyOf(attributes.sourceName));
    current = isWanted(element, attributes)
      ? sampleOf(element, attributes, copyOf(attributes.sourceName))
      : null;
    if (current) scenario.samples.push(current);
  }

  const parser = new Parser(
    {
      onprocessinginstruction(_, text) {
        announced ||= text.startsWith("!DOCTYPE HealthData");
      },
      onopentag(element, attributes: Attributes) {
        if (root === "awaited" && element !== "HealthData") throw new NotAnExport();
        if (root === "awaited") root = "open";
        else if (depth === 1) readTopLevel(element, attributes);
        else if (depth === 2 && current && attributes.key === "HKTimeZone")
          current.timeZone = copyOf(attributes.value);
        depth++;
      },
      onclosetag() {
        if (--depth === 0) root = "closed";
      },
    },
    { xmlMode: true },
  );
  const decoder = new TextDecoder();

  return {
    write(bytes: Uint8Array) {
      parser.write(decoder.decode(bytes, { stream: true }));
      bytesRead += bytes.length;
      if (root === "awaited" && bytesRead > LONGEST_PROLOG) throw new NotAnExport();
    },
    finish(): Scenario {
      if (root === "awaited" && !announced) throw new NotAnExport();
      if (root !== "closed")
        throw new PlainError(
          "The export is truncated: it ends before its last record. Export it again.",
        );
      if (Number.isNaN(scenario.now))
        throw new PlainError("The export has no readable ExportDate.");
      for (const sample of scenario.samples) {
        const { sourceDevice } = sample;
        if (watches.has(sourceDevice) || /apple\s?watch/i.test(sourceDevice))
          sample.sourceDevice = "Apple Watch";
      }
      return scenario;
    },
  };
}
