import { useEffect } from "react";
import { useAccount } from "@/lib/data/useAccount";
import { askModel } from "@/lib/data/brief/askModel";
import { useHealthRefresh } from "@/lib/data/health/HealthRefresher";
import { useQuery } from "@/lib/data/useQuery";
import { isInForeground } from "@/lib/data/wakeUps";
import { phoneModel } from "@/lib/integrations/model/phoneModel";
import { loadToday } from "./loadToday";
import { rememberShown } from "./rememberShown";

/** Today's data, held back while a read is about to change it, and remembered once it is seen. */
export function useToday(isFocused: boolean) {
  const { db } = useAccount();
  const query = useQuery(loadToday);
  const { running, progress, error } = useHealthRefresh();
  const today = query.data;
  // A long import brings its newest days first, so there is no need to wait for its end.
  const isReading = (running || error === null) && (progress === null || today?.isEmpty);
  const waiting =
    today?.rebuilt === 0 || (isReading && (today?.awaitsRead || (running && today?.awaitsNight)));
  const seen = isFocused && !waiting ? today : undefined;

  useEffect(() => {
    if (!seen || !isInForeground()) return;
    rememberShown(db, seen)
      // While a refresh runs, the facts may be about to change. The model's words come by the database.
      .then(() => (phoneModel && !running ? askModel(db, phoneModel, seen.brief) : undefined))
      // What is on screen stays, and the refresh reports a full disk.
      .catch(() => undefined);
  }, [db, seen, running]);

  return { query, waiting };
}
