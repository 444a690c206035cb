import { signedIn } from "@/lib/accounts/server/access";
import { endpoint, route } from "@/lib/platform/http/route";
import { trashInput } from "@/lib/publishing/schemas";
import { listTrash } from "@/lib/publishing/server/trash";

export const { GET, POST, PUT, DELETE } = route({
  GET: endpoint({
    access: signedIn,
    input: trashInput,
    run: ({ actor, input }) => listTrash(actor.id, input.page, input.query),
  }),
});
