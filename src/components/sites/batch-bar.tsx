import { X } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import { MAX_SITES_PER_CALL } from "@/config/limits";
import type { SiteListState } from "@/hooks/sites/use-site-list";
import { useAction } from "@/hooks/use-action";
import type { Permission } from "@/lib/sites/permissions";
import type { SiteView } from "@/lib/sites/server/present";
import { Button } from "../ui/button";
import { IconButton } from "../ui/icon-button";
import { lazily } from "../ui/lazily";
import type { AskedAction } from "./batch-dialog";
import type { Selection } from "./use-selection";

const BatchDialog = lazily(async () => (await import("./batch-dialog")).default);
const ClientDialog = lazily(async () => (await import("./client-dialog")).default);

export function BatchBar({
  list,
  selection,
  forClients,
}: {
  list: SiteListState;
  selection: Selection;
  forClients: boolean;
}) {
  const t = useTranslations("sites");
  const [batch, setBatch] = useState<{ action: AskedAction | "label"; sites: SiteView[] } | null>(null);
  const { sites } = selection;
  const may = (permission: Permission) => sites.some(({ permissions }) => permissions.includes(permission));
  const matching = list.counts[list.query.filter];
  const selectMatching = useAction(async () => {
    await list.setSize(list.pagination.totalPages);
    // Setting the size doesn't wait for the new pages.
    const pages = await list.mutate();
    if (pages) selection.setIds(pages.flatMap((page) => page.sites.map(({ id }) => id)));
  });

  const [place, setPlace] = useState<HTMLElement | null>(null);
  function close() {
    setBatch(null);
    // The button that opened it may have gone with the selection.
    setTimeout(() => document.activeElement === document.body && place?.focus({ preventScroll: true }), 100);
  }
  const dialog = batch && { sites: batch.sites, onDone: selection.clear, onClose: close };

  return (
    <div ref={setPlace} tabIndex={-1} className="absolute outline-none">
      {sites.length > 0 && (
        <section
          aria-label={t("batch.label")}
          className="fixed inset-x-3 bottom-4 z-30 mx-auto flex w-fit animate-appear flex-wrap items-center justify-center gap-x-4 gap-y-1 rounded-2xl border border-edge bg-card p-2.5 shadow-2xl shadow-gray-950/30"
        >
          <div className="flex flex-wrap items-center justify-center gap-1">
            <IconButton label={t("batch.clear")} onClick={selection.clear}>
              <X />
            </IconButton>
            <p role="status" className="font-bold">
              {t("batch.selected", { count: sites.length })}
            </p>
            {!selection.isAll && (
              <Button variant="quiet" onClick={selection.selectAll}>
                {t("batch.selectAll")}
              </Button>
            )}
            {selection.isAll && list.hasMore && matching <= MAX_SITES_PER_CALL && (
              <Button variant="quiet" busy={selectMatching.busy} onClick={() => selectMatching.run()}>
                {t("batch.selectMatching", { count: matching })}
              </Button>
            )}
          </div>
          <div className="flex flex-wrap justify-center gap-2">
            {may("publish") && (
              <Button variant="primary" onClick={() => setBatch({ action: "publish", sites })}>
                {t("actions.publish")}
              </Button>
            )}
            {may("publish") && (
              <Button onClick={() => setBatch({ action: "unpublish", sites })}>{t("actions.unpublish")}</Button>
            )}
            {forClients && may("team") && (
              <Button onClick={() => setBatch({ action: "label", sites })}>{t("batch.setClient")}</Button>
            )}
            {may("delete") && (
              <Button className="text-danger" onClick={() => setBatch({ action: "delete", sites })}>
                {t("actions.delete")}
              </Button>
            )}
          </div>
        </section>
      )}
      {dialog &&
        (batch.action === "label" ? <ClientDialog {...dialog} /> : <BatchDialog {...dialog} action={batch.action} />)}
    </div>
  );
}
