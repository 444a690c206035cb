import { subscribe } from "node:diagnostics_channel";
import type { Server, ServerResponse } from "node:http";
import { setTimeout as sleep } from "node:timers/promises";
import { SECOND } from "@/config/time";
import { storeWaitingViews } from "./analytics/server/record-view";
import { db } from "./platform/database";
import { isStopping, stopBackgroundWork } from "./platform/jobs/background";
import { log } from "./platform/log";

/** Longer than a provider may take, and shorter than process managers usually wait. */
const PATIENCE = 25 * SECOND;

/** Gives the function that takes no more requests, and waits for those under way. */
function watchRequests() {
  let server: Server | undefined;
  let underWay = 0;
  subscribe("http.server.request.start", (message) => {
    const started = message as { server: Server; response: ServerResponse };
    server = started.server;
    underWay++;
    started.response.once("close", () => underWay--);
    // A connection that is kept alive would otherwise go on bringing requests.
    if (isStopping()) started.response.setHeader("Connection", "close");
  });

  // Not until the server has closed: a proxy may hold a connection that it never uses.
  return async function finishRequests() {
    server?.close();
    while (underWay > 0) await sleep(50);
  };
}

/** In place of Next.js's own handler, which waits for requests but not for jobs. */
export function stopOnSignals() {
  const finishRequests = watchRequests();

  async function stop(signal: string) {
    if (isStopping()) return;
    log.info({ signal }, "Stopping");
    await Promise.race([Promise.all([stopBackgroundWork(), finishRequests()]), sleep(PATIENCE)]);
    await storeWaitingViews().catch((error: unknown) =>
      log.error({ err: error }, "The last page views were not stored"),
    );
    await db().$disconnect();
    log.info("Stopped");
    process.exit(0);
  }
  process.on("SIGTERM", stop).on("SIGINT", stop);
}
