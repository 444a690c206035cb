import { publishingInput } from "@/lib/blog/schemas";
import { willMail } from "@/lib/blog/server/mail-choice";
import { answerWithPost } from "@/lib/blog/server/present";
import { publishPost } from "@/lib/blog/server/publish";
import { endpoint, route } from "@/lib/platform/http/route";
import { siteMember } from "@/lib/sites/server/access";

export const { GET, POST, PUT, DELETE } = route({
  POST: endpoint({
    access: siteMember("blog"),
    input: publishingInput,
    run: async ({ actor, param, input }) =>
      answerWithPost(await publishPost(actor.site, param("postId"), willMail(actor.user, input))),
  }),
});
