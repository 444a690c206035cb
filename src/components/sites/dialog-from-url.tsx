import { useSearchParams } from "next/navigation";
import toast from "react-hot-toast/headless";
import { replaceQuery } from "@/hooks/url";
import { useErrorMessage } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { SiteView } from "@/lib/sites/server/present";
import { useSiteActions } from "./site-actions";

/** Opens the dialog that a link asks for with ?publish= or ?unpublish= and a site's id. */
export function DialogFromUrl() {
  const { open } = useSiteActions();
  const messageOf = useErrorMessage();
  const parameters = useSearchParams();
  const name = parameters.has("unpublish") ? "unpublish" : "publish";
  const siteId = parameters.get(name);

  useResource<{ site: SiteView }>(siteId && `sites/${encodeURIComponent(siteId)}`, {
    onSuccess({ site }) {
      replaceQuery({ [name]: null });
      open(name, site);
    },
    onError(error) {
      replaceQuery({ [name]: null });
      toast.error(messageOf(error));
    },
  });
  return null;
}
