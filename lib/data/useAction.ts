import { useState } from "react";
import { explain } from "@/lib/errors";

/** Something that the user starts and that can fail. `run` resolves to whether it worked. */
export function useAction<Args extends unknown[]>(
  action: (...args: Args) => Promise<unknown>,
  ifItFails = "This could not be saved. Check that the phone has free space, then try again.",
) {
  const [busy, setBusy] = useState(false);
  const [error, setError] = useState<string | null>(null);

  async function run(...args: Args): Promise<boolean> {
    setBusy(true);
    setError(null);
    try {
      await action(...args);
      return true;
    } catch (failure) {
      setError(explain(failure, ifItFails));
      return false;
    } finally {
      setBusy(false);
    }
  }
  return { run, busy, error };
}
