import { storeWaitingViews } from "./analytics/server/record-view";
import { registerHandlers } from "./handlers";
import { logConsoleFaults } from "./platform/console-faults";
import { recordPeerAddresses } from "./platform/http/client-address";
import { everySecond } from "./platform/jobs/background";
import { startJobRunner } from "./platform/jobs/runner";
import { log } from "./platform/log";
import { getEdition, getSettings } from "./platform/settings";
import { getProviders, loadProviders } from "./providers/registry";
import { stopOnSignals } from "./shut-down";

export async function startUp() {
  try {
    const { APP_URL, PROVIDERS_MODULE } = getSettings();
    // next-auth reads its address from nowhere else.
    process.env.NEXTAUTH_URL = APP_URL;
    if (PROVIDERS_MODULE) await loadProviders(PROVIDERS_MODULE);
    if (getEdition().identifiesPublishers && !getProviders().sms)
      throw new Error("This EDITION needs an sms provider in PROVIDERS_MODULE, or nobody could publish");
  } catch (error) {
    // Next.js would stay up and fail every request.
    log.fatal({ err: error }, "Porchlight can't start");
    process.exit(1);
  }
  // The development server's own lines, with their source frames, are for a person to read.
  if (process.env.NODE_ENV === "production") logConsoleFaults();
  recordPeerAddresses();
  registerHandlers();
  startJobRunner();
  everySecond(storeWaitingViews);
  if (process.env.NEXT_MANUAL_SIG_HANDLE) stopOnSignals();
  log.info({ edition: getSettings().EDITION, providers: Object.keys(getProviders()) }, "Started");
}
