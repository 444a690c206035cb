import { serveThumbnail } from "@/lib/hosting/server/serve-preview";
import { endpoint, route } from "@/lib/platform/http/route";
import { releaseChoiceInput } from "@/lib/publishing/schemas";
import { templateField } from "@/lib/sites/schemas";
import { siteMember } from "@/lib/sites/server/access";

export const { GET, POST, PUT, DELETE } = route({
  GET: endpoint({
    access: siteMember("view"),
    input: releaseChoiceInput.extend({ design: templateField.optional() }),
    run: ({ actor, input }) => serveThumbnail(actor.site, input),
  }),
});
