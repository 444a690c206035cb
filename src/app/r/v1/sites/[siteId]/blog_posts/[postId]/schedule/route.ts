import { postScheduleInput } from "@/lib/blog/schemas";
import { willMail } from "@/lib/blog/server/mail-choice";
import { answerWithPost } from "@/lib/blog/server/present";
import { cancelPostSchedule, schedulePost } from "@/lib/blog/server/schedule";
import { endpoint, route } from "@/lib/platform/http/route";
import { siteMember } from "@/lib/sites/server/access";

export const { GET, POST, PUT, DELETE } = route({
  PUT: endpoint({
    access: siteMember("blog"),
    input: postScheduleInput,
    run: async ({ actor, param, input }) =>
      answerWithPost(await schedulePost(actor.site, param("postId"), input.at, willMail(actor.user, input))),
  }),
  DELETE: endpoint({
    access: siteMember("blog"),
    run: async ({ actor, param }) => ({ post: await cancelPostSchedule(actor.site.id, param("postId")) }),
  }),
});
