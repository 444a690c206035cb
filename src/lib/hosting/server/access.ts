import { db } from "@/lib/platform/database";
import type { Access, Call } from "@/lib/platform/http/route";
import { Refusal } from "@/lib/platform/refusal";
import { adoptLanguage } from "@/lib/platform/translate";
import { languageOfSite } from "@/lib/sites/server/site-language";
import { destinationOfRequest } from "./find-site";
import { findSiteStamp } from "./site-stamp";

/** These routes don't answer on the dashboard's host, however their path is spelled. */
function readSender({ request }: Call) {
  const destination = destinationOfRequest(request);
  if (destination.kind !== "site") throw new Refusal(404, "not_found");
  const { hostname } = destination;
  const { headers } = request;
  return { hostname, headers, isOwnPage: URL.parse(headers.get("origin") ?? "")?.hostname === hostname };
}

async function speakAsSite(hostname: string) {
  const site = await findSiteStamp(hostname);
  if (site) await adoptLanguage(await languageOfSite(db(), site.id));
}

/** The use case must heed `isOwnPage`. */
export const formSender: Access<ReturnType<typeof readSender>> = {
  provesSource: true,
  async admit(call) {
    const sender = readSender(call);
    await speakAsSite(sender.hostname);
    return sender;
  },
};

/** Gives the site's hostname, for an answer that has no words. */
export const siteHost: Access<string> = {
  provesSource: true,
  async admit(call) {
    const { hostname, isOwnPage } = readSender(call);
    if (call.request.method === "POST" && !isOwnPage) throw new Refusal(403, "wrong_origin");
    return hostname;
  },
};

/** The same, for an answer in the site's language. */
export const siteVisitor: Access<string> = {
  provesSource: true,
  async admit(call) {
    const hostname = await siteHost.admit(call);
    await speakAsSite(hostname);
    return hostname;
  },
};

/** The secret in the address is the proof. */
export const mailReader: Access<string> = { provesSource: true, admit: async ({ param }) => param("token") };
