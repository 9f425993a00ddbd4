import type { Profile } from "@/lib/contracts/profile";
import { useAccount } from "@/lib/data/useAccount";
import { useAction } from "@/lib/data/useAction";
import { changeProfile } from "./changeProfile";

export function useProfileChange() {
  const { db } = useAccount();
  return useAction((changes: Partial<Profile>) =>
    db.transaction((tx) => changeProfile(tx, changes)),
  );
}
