import { beaconInput } from "@/lib/analytics/beacon";
import { recordView } from "@/lib/analytics/server/record-view";
import { siteHost } from "@/lib/hosting/server/access";
import { findSiteStamp } from "@/lib/hosting/server/site-stamp";
import { endpoint, route } from "@/lib/platform/http/route";

export const { GET, POST, PUT, DELETE } = route({
  POST: endpoint({
    access: siteHost,
    input: beaconInput,
    limit: ({ input }) => [input.kind === "stay" ? "ping" : "visit"],
    async run({ request, actor: hostname, input }) {
      const site = await findSiteStamp(hostname);
      if (site?.state === "published") recordView(site.id, input, request.headers);
      return new Response(null, { status: 204 });
    },
  }),
});
