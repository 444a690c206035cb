"use client";

import { LayoutTemplate, Trash2, Undo2 } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { TRASH_DAYS } from "@/config/limits";
import { paths, withQuery } from "@/config/paths";
import { api } from "@/hooks/api";
import { completeBatch } from "@/hooks/sites/send-batch";
import { useAction } from "@/hooks/use-action";
import { usePages } from "@/hooks/use-resource";
import type { TrashPage } from "@/lib/publishing/server/trash";
import { Masthead } from "../shell/masthead";
import { Button, ButtonLink } from "../ui/button";
import { Panel } from "../ui/card";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { EmptyState } from "../ui/empty-state";
import { IconTile } from "../ui/icon-tile";
import { PagedRows } from "../ui/paged-rows";
import { Row } from "../ui/row-list";
import { SearchBox } from "../ui/search-box";

function TrashRow({
  site: { id, name, permalink, clientLabel, purgeAt },
  onChange,
}: {
  site: TrashPage["sites"][number];
  onChange: () => unknown;
}) {
  const t = useTranslations("siteArea.trash");
  const [isAsking, setIsAsking] = useState(false);
  const restore = useAction(
    () =>
      api("POST", `trash/${id}/restore`)
        .then(onChange)
        .then(() => toast.success(t("restored", { name }))),
    { toastFailure: true },
  );
  return (
    <Row
      lead={
        <IconTile tone="slate">
          <LayoutTemplate />
        </IconTile>
      }
      title={
        <>
          {name}
          <span className="font-normal text-quiet">{clientLabel}</span>
        </>
      }
      detail={t("detail", { permalink, date: new Date(purgeAt) })}
    >
      <Button busy={restore.busy} onClick={() => restore.run()}>
        <Undo2 />
        {t("restore")}
      </Button>
      <Button className="text-danger" onClick={() => setIsAsking(true)}>
        {t("purge")}
      </Button>
      {isAsking && (
        <ConfirmDialog
          isDanger
          title={t("purgeTitle", { name })}
          confirmLabel={t("purge")}
          onConfirm={() => api("DELETE", `trash/${id}`).then(onChange)}
          onClose={() => setIsAsking(false)}
        >
          <p>{t("purgeText")}</p>
        </ConfirmDialog>
      )}
    </Row>
  );
}

export function Trash({ firstPage }: { firstPage: TrashPage }) {
  const t = useTranslations("siteArea.trash");
  const words = useTranslations("sites");
  const [query, setQuery] = useState<string>();
  const list = usePages<TrashPage>((page) => withQuery("trash", { page, query }), {
    fallbackData: [firstPage],
    keepPreviousData: true,
  });
  const siteIds = list.pages?.flatMap(({ sites }) => sites.map(({ id }) => id)) ?? [];
  // A search that was just cleared still has its matches on show.
  const isSearching = Boolean(query) || (query === "" && list.isValidating);
  const restoreShown = useAction(
    async () => {
      await completeBatch({ action: "restore", siteIds }).finally(() => list.mutate());
      toast.success(words("batch.restore.result", { done: siteIds.length, count: siteIds.length }));
    },
    { toastFailure: true },
  );
  const restoreButton = siteIds.length > 1 && (
    <Button busy={restoreShown.busy} onClick={() => restoreShown.run()}>
      {t("restoreShown")}
    </Button>
  );
  return (
    <>
      <Masthead
        area="sites"
        icon={<Trash2 />}
        back={{ label: t("back"), href: paths.sites }}
        title={t("title")}
        subtitle={t("subtitle", { days: TRASH_DAYS })}
      />
      {siteIds.length === 0 && !isSearching ? (
        <EmptyState icon={<Trash2 />} title={t("emptyTitle")} text={t("emptyText", { days: TRASH_DAYS })}>
          <ButtonLink href={paths.sites}>{t("emptyAction")}</ButtonLink>
        </EmptyState>
      ) : (
        <Panel title={t("listTitle")} description={t("listText")} action={restoreButton}>
          {(siteIds.length > 1 || isSearching) && (
            <SearchBox label={words("toolbar.search")} value={query ?? ""} onSearch={setQuery} />
          )}
          {siteIds.length === 0 && <p className="py-4 text-center text-quiet">{words("empty.noMatch.title")}</p>}
          <PagedRows list={list}>
            {({ sites }) => sites.map((site) => <TrashRow key={site.id} site={site} onChange={() => list.mutate()} />)}
          </PagedRows>
        </Panel>
      )}
    </>
  );
}
