import { titled } from "@/components/shell/page";
import { Words } from "@/components/shell/words";
import { Trash } from "@/components/sites/trash";
import { requireUser } from "@/lib/accounts/server/current-user";
import { listTrash } from "@/lib/publishing/server/trash";

export const generateMetadata = titled("trash");

export default async function TrashPage() {
  const user = await requireUser();
  return (
    <Words of={["siteArea", "sites"]}>
      <Trash firstPage={await listTrash(user.id, 1)} />
    </Words>
  );
}
