"use client";

import { BookUser, Download, Inbox, ShieldCheck } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { paths, withQuery } from "@/config/paths";
import { type ResponsesView, useResponses } from "@/hooks/audience/use-responses";
import { useAction } from "@/hooks/use-action";
import { useAreaSite } from "../sites/site-area";
import { Button, buttonClasses, ButtonLink } from "../ui/button";
import { Card } from "../ui/card";
import { CheckboxField } from "../ui/checkbox";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { EmptyState } from "../ui/empty-state";
import { Failure } from "../ui/failure";
import { Pager } from "../ui/pager";
import { Segmented } from "../ui/segmented";
import { Skeleton } from "../ui/skeleton";
import { ResponseRow } from "./response-row";

export function ResponsesScreen({ start }: { start: ResponsesView }) {
  const t = useTranslations("audience.responses");
  const site = useAreaSite();
  const { data, error, isLoading, view, show, newIds, selected, select, reload, write } = useResponses(site.id, start);
  const [doomed, setDoomed] = useState<string[] | "allSpam" | null>(null);
  const { isSpam } = view;
  const rows = data?.collectedEmails ?? [];
  const folder = isSpam ? "spam" : "clean";
  const move = useAction(
    async (collectedEmailIds: string[]) => {
      await write("batch_update", { collectedEmailIds, isSpam: !isSpam });
      toast.success(t(`${folder}.moved`, { count: collectedEmailIds.length }));
    },
    { toastFailure: true },
  );

  return (
    <>
      <Card className="flex flex-wrap items-center gap-2 p-3">
        <Segmented
          label={t("folders")}
          className="mr-auto max-sm:w-full"
          value={folder}
          onChange={(chosen) => show({ isSpam: chosen === "spam", page: 1 })}
          options={(["clean", "spam"] as const).map((value) => ({
            value,
            label: t(`${value}.tab`, { count: data?.counts[value] ?? 0 }),
          }))}
        />
        {isSpam ? (
          rows.length > 0 && (
            <Button className="text-danger" onClick={() => setDoomed("allSpam")}>
              {t("clearSpam")}
            </Button>
          )
        ) : (
          <ButtonLink href={paths.contacts(site.id)}>
            <BookUser />
            {t("contacts")}
          </ButtonLink>
        )}
        {rows.length > 0 && (
          <a
            download
            href={withQuery(paths.responsesExport(site.id), { is_spam: String(isSpam) })}
            className={buttonClasses()}
          >
            <Download />
            {t("export")}
          </a>
        )}
      </Card>
      <Failure error={error} onRetry={reload} />
      {!data && !error && <Skeleton className="h-96" />}
      {data && rows.length === 0 && (
        <EmptyState
          icon={isSpam ? <ShieldCheck /> : <Inbox />}
          title={t(`${folder}.empty`)}
          text={t(`${folder}.emptyText`)}
        >
          {!isSpam && (
            <ButtonLink variant="primary" href={site.editPath}>
              {t("openEditor")}
            </ButtonLink>
          )}
        </EmptyState>
      )}
      {data && rows.length > 0 && (
        <>
          <Card inert={isLoading || rows[0]!.isSpam !== isSpam} className="transition-opacity inert:opacity-50">
            <div className="flex min-h-14 flex-wrap items-center gap-2 border-b px-4 py-2 *:first:mr-auto sm:px-6 sm:*:first:gap-4">
              <CheckboxField
                label={t("selected", { count: selected.length })}
                checked={selected.length === rows.length || (selected.length > 0 && "indeterminate")}
                onCheckedChange={(checked) => select(checked ? rows.map(({ id }) => id) : [])}
              />
              <Button size="small" disabled={selected.length === 0} onClick={() => move.run(selected)}>
                {t(isSpam ? "notSpam" : "markSpam")}
              </Button>
              <Button size="small" disabled={selected.length === 0} onClick={() => setDoomed(selected)}>
                {t("delete")}
              </Button>
            </div>
            <ul className="divide-y">
              {rows.map(({ id }, index) => (
                <ResponseRow
                  key={id}
                  response={rows[index]!}
                  siteName={site.name}
                  isNew={!isSpam && newIds.includes(id)}
                  isSelected={selected.includes(id)}
                  onSelect={() =>
                    select(selected.includes(id) ? selected.filter((other) => other !== id) : [...selected, id])
                  }
                  onMove={() => move.run([id])}
                  onDelete={() => setDoomed([id])}
                />
              ))}
            </ul>
          </Card>
          <Pager pagination={data.pagination} onChange={(page) => show({ isSpam, page })} />
        </>
      )}
      {doomed && (
        <ConfirmDialog
          isDanger
          title={doomed === "allSpam" ? t("clearTitle") : t("deleteTitle", { count: doomed.length })}
          confirmLabel={t("delete")}
          onConfirm={() =>
            doomed === "allSpam" ? write("clear_spam") : write("batch_delete", { collectedEmailIds: doomed })
          }
          onClose={() => setDoomed(null)}
        >
          <p>{t(`${folder}.deleteText`)}</p>
        </ConfirmDialog>
      )}
    </>
  );
}
