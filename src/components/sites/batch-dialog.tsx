import { CircleCheck, CircleX, Undo2 } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import { TRASH_DAYS } from "@/config/limits";
import { sendBatch } from "@/hooks/sites/send-batch";
import { useAction } from "@/hooks/use-action";
import type { BatchResult } from "@/lib/publishing/server/batch";
import type { SiteView } from "@/lib/sites/server/present";
import { Button } from "../ui/button";
import { CheckboxField } from "../ui/checkbox";
import { Dialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { Pill } from "../ui/pill";
import { Row, RowList } from "../ui/row-list";
import { useSiteActions } from "./site-actions";

export interface BatchProps {
  sites: SiteView[];
  onDone: () => void;
  onClose: () => void;
}

export type AskedAction = "publish" | "unpublish" | "delete";

interface Job {
  action: AskedAction | "republish" | "restore";
  sites: SiteView[];
}

function undoingOf({ action, sites }: Job, results: BatchResult[]): Job | null {
  const changed = sites.filter((_, index) => results[index]?.done && (action === "delete" || results[index].wasLive));
  if (changed.length === 0 || (action !== "unpublish" && action !== "delete")) return null;
  return { action: action === "delete" ? "restore" : "republish", sites: changed };
}

export default function BatchDialog({
  action: asked,
  sites: selected,
  onDone,
  onClose,
}: BatchProps & { action: AskedAction }) {
  const t = useTranslations("sites");
  const { onChange, open } = useSiteActions();
  const [job, setJob] = useState<Job>({ action: asked, sites: selected });
  const [results, setResults] = useState<BatchResult[]>([]);
  const { action, sites } = job;
  const isDone = results.length === sites.length;
  const isAsking = !isDone && sites === selected;
  const rows = sites.map((site, index) => ({ site, result: results[index] }));
  if (isDone) rows.sort((a, b) => Number(a.result?.done) - Number(b.result?.done));
  const counts = { count: sites.length, done: results.filter(({ done }) => done).length, days: TRASH_DAYS };
  const undoing = isDone && undoingOf(job, results);

  // A retry goes on from where it stopped.
  const { run, busy, error } = useAction(async (next: Job, known: BatchResult[]) => {
    setJob(next);
    setResults(known);
    try {
      const siteIds = next.sites.slice(known.length).map(({ id }) => id);
      for await (const result of sendBatch({ action: next.action, siteIds }))
        setResults((earlier) => [...earlier, result]);
      onDone();
    } finally {
      onChange();
    }
  });

  function resolve(site: SiteView) {
    onClose();
    open("publish", site, action === "republish" && site.releaseId ? "current" : undefined);
  }

  const confirm = (
    <Button variant={action === "delete" ? "danger" : "primary"} busy={busy} onClick={() => run(job, results)}>
      {isAsking ? t(`batch.${asked}.confirm`, counts) : t("batch.undo")}
    </Button>
  );
  // The second half of a double click can land on these, as they take the confirmation's place.
  const afterwards = (
    <div className="contents" onClickCapture={(event) => event.detail > 1 && event.stopPropagation()}>
      {undoing && (
        <Button className="mr-auto" onClick={() => run(undoing, [])}>
          <Undo2 />
          {t("batch.undo")}
        </Button>
      )}
      <Button onClick={onClose}>{t("batch.done")}</Button>
    </div>
  );

  return (
    <Dialog
      title={t(isAsking ? `batch.${asked}.title` : `batch.${sites === selected ? asked : action}.result`, counts)}
      description={isAsking && t(`batch.${action === "republish" ? action : asked}.text`, counts)}
      onClose={onClose}
      holdsInput
      closeLabel={isDone ? null : undefined}
      actions={isDone ? afterwards : confirm}
    >
      <Failure error={error} />
      {isAsking && asked === "publish" && sites.some(({ unpublishedChanges }) => unpublishedChanges > 0) && (
        <CheckboxField
          label={t("batch.withoutChanges")}
          disabled={busy || results.length > 0}
          checked={action === "republish"}
          onCheckedChange={(isChecked) => setJob({ sites, action: isChecked ? "republish" : asked })}
        />
      )}
      <RowList>
        {rows.map(({ site, result }) => (
          <Row
            key={site.id}
            lead={result && (result.done ? <CircleCheck className="text-good" /> : <CircleX className="text-danger" />)}
            title={
              <>
                {site.name}
                {!result && action === "publish" && site.unpublishedChanges > 0 && (
                  <Pill tone="amber">{t("changes", { count: site.unpublishedChanges })}</Pill>
                )}
              </>
            }
            detail={
              result
                ? (result.message ??
                  t(
                    result.isHeld
                      ? "batch.held"
                      : `batch.${action === "republish" && !site.releaseId ? asked : action}.done`,
                  ))
                : [site.clientLabel, site.host].filter(Boolean).join(" · ")
            }
          >
            {isDone &&
              !result?.done &&
              (action === "publish" || action === "republish") &&
              site.permissions.includes("publish") && (
                <Button size="small" onClick={() => resolve(site)}>
                  {t("batch.resolve")}
                </Button>
              )}
          </Row>
        ))}
      </RowList>
    </Dialog>
  );
}
