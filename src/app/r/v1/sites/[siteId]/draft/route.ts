import { endpoint, route } from "@/lib/platform/http/route";
import { draftInput } from "@/lib/sites/schemas";
import { siteMember } from "@/lib/sites/server/access";
import { saveDraft, showDraft } from "@/lib/sites/server/drafts";
import { showPageMeta } from "@/lib/sites/server/page-meta";

export const { GET, POST, PUT, DELETE } = route({
  GET: endpoint({
    access: siteMember("edit"),
    async run({ actor }) {
      const draft = await showDraft(actor.site.id);
      return { draft, pageMeta: await showPageMeta(actor, draft) };
    },
  }),
  PUT: endpoint({
    access: siteMember("edit"),
    input: draftInput,
    run: async ({ actor, input }) => ({ draft: await saveDraft(actor, input.draft) }),
  }),
});
