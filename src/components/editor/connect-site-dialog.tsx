import { useTranslations } from "next-intl";
import { useState } from "react";
import { withQuery } from "@/config/paths";
import { usePages } from "@/hooks/use-resource";
import type { SitePage } from "@/lib/sites/server/list-sites";
import type { SiteView } from "@/lib/sites/server/present";
import { useEditorValue } from "@/store/editor";
import { changeSiteWide } from "@/website/document/edits";
import { useTextTools } from "../text/tools";
import { Button } from "../ui/button";
import { Dialog } from "../ui/dialog";
import { PagedRows } from "../ui/paged-rows";
import { Row } from "../ui/row-list";
import { SearchBox } from "../ui/search-box";

export function ConnectSiteDialog({ onClose }: { onClose: () => void }) {
  const t = useTranslations("editor.connected");
  const { site } = useTextTools();
  const connected = useEditorValue((state) => state.document.connectedSites);
  const apply = useEditorValue((state) => state.apply);
  const [query, setQuery] = useState("");
  const list = usePages<SitePage>((page) => withQuery("sites", { filter: "published", sort: "name", query, page }), {
    keepPreviousData: true,
  });
  const isOffered = ({ id }: SiteView) => ![site, ...connected].some((taken) => taken.id === id);

  function connect({ id, name, freeUrl }: SiteView) {
    apply(changeSiteWide({ connectedSites: [...connected, { id, name, url: freeUrl }] }));
    onClose();
  }

  return (
    <Dialog title={t("add")} description={t("text")} onClose={onClose}>
      <SearchBox label={t("search")} value={query} onSearch={setQuery} />
      {list.pages?.every(({ sites }) => !sites.some(isOffered)) && (
        <p className="py-4 text-center text-quiet">{t(query ? "noMatch" : "none")}</p>
      )}
      <PagedRows list={list}>
        {({ sites }) =>
          sites.filter(isOffered).map((other) => (
            <Row key={other.id} title={other.name} detail={other.host}>
              <Button size="small" onClick={() => connect(other)}>
                {t("connect")}
              </Button>
            </Row>
          ))
        }
      </PagedRows>
    </Dialog>
  );
}
