import { PlainError } from "@/lib/errors";

/** Expo inlines only a literal `process.env.NAME`, so the caller passes each value by its name. */
export function requireSettings<Name extends string>(settings: Record<Name, string | undefined>) {
  const entries = Object.entries<string | undefined>(settings).map(([name, value]) => [
    name,
    value?.trim(),
  ]);
  const missing = entries.filter(([, value]) => !value).map(([name]) => name);
  if (missing.length > 0) {
    throw new PlainError(
      `This build lacks its Firebase settings. Set ${missing.join(" and ")} in .env, as .env.example shows, and build it again.`,
    );
  }
  return Object.fromEntries(entries) as Record<Name, string>;
}
