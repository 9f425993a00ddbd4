import { createContext, use } from "react";
import type { Database } from "@/lib/db/database";
import type { HealthSource } from "@/lib/integrations/health/HealthSource";

/** The signed-in account, with what belongs to it on this install. */
export interface Account {
  uid: string;
  db: Database;
  health: HealthSource;
}

export const AccountContext = createContext<Account | null>(null);

export const useAccount = () => use(AccountContext)!;
