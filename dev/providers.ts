import type { Providers } from "@/lib/providers/registry";
import { standInsUrlFor } from "./settings";
import { connectToAddressBooks } from "./stand-ins/address-books";
import { heldClock } from "./stand-ins/clock";
import { connectToDomainSimulators } from "./stand-ins/domains/providers";
import { connectToNetworks, oembedStandIn } from "./stand-ins/embeds";
import { connectToFacebook } from "./stand-ins/facebook/connect";
import { connectToMonitoring } from "./stand-ins/monitoring";
import { connectToSimulator } from "./stand-ins/payments/provider";
import { connectToSms } from "./stand-ins/sms";

const standInsUrl = standInsUrlFor(Number(process.env.PORT));

// This is what PROVIDERS_MODULE names in development. It runs inside the app's process.
const providers: Providers = {
  payments: connectToSimulator(standInsUrl, process.env.NEXTAUTH_SECRET!),
  ...connectToDomainSimulators(standInsUrl),
  socialFeeds: connectToNetworks(standInsUrl),
  addressBooks: connectToAddressBooks(standInsUrl),
  sms: connectToSms(standInsUrl),
  ...(process.env.EDITION !== "china" && { facebookLogin: connectToFacebook(standInsUrl) }),
  ...connectToMonitoring(standInsUrl),
  oembed: oembedStandIn,
  clock: heldClock(process.env.DATA_DIR!),
};

export default providers;
