import { emulatedProject } from "@/dev/server/emulators";
import { currentUid, deleteUser } from "@/dev/server/localAuth";
import { memoryBackend } from "@/dev/server/memoryBackend";
import { network } from "@/dev/server/testLogin";
import { server as emulated } from "@/lib/api/server";
import { answeredInTime } from "@/lib/api/timeLimit";
import type { Server } from "@/lib/contracts/sync";
import { endpoints } from "@/services/functions/src/endpoints";

// Without emulators the functions run in the page, and their copy lasts until it is reloaded.
const backend = { ...memoryBackend(), deleteUser };

async function overNetwork<Reply>(call: (server: Server) => Promise<Reply>): Promise<Reply> {
  if (network.get() === "offline" || !navigator.onLine) throw new Error("There is no connection.");
  if (network.get() === "hangs") return answeredInTime(new Promise(() => undefined));
  const reply = await call(emulatedProject ? emulated : endpoints(backend, currentUid()));
  if (network.get() === "repliesLost") throw new Error("The reply was lost.");
  return reply;
}

export const server: Server = {
  syncPush: (request) => overNetwork((to) => to.syncPush(request)),
  userData: (request) => overNetwork((to) => to.userData(request)),
  deleteAll: (request) => overNetwork((to) => to.deleteAll(request)),
};
