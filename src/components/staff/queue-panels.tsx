"use client";

import { Mail, TriangleAlert } from "lucide-react";
import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { SECOND } from "@/config/time";
import { act, useToolbox } from "@/hooks/staff/use-toolbox";
import { useAction } from "@/hooks/use-action";
import type { Queue } from "@/lib/staff/schemas";
import type { JobView } from "@/lib/staff/server/jobs";
import { Button } from "../ui/button";
import { Panel } from "../ui/card";
import { Entry, List } from "./list";
import { Tool, ToolDialog } from "./tool";
import { useMoment } from "./use-moment";

function RetryButton({ label, path }: { label: string; path: string }) {
  const t = useTranslations("staff.queues");
  const retry = useAction(() => act("POST", path).then(() => toast.success(t("retrying"))), { toastFailure: true });
  return (
    <Button size="small" busy={retry.busy} onClick={() => retry.run()}>
      {label}
    </Button>
  );
}

function JobRow({ id, name, to, failures, lastError, nextTryAt }: JobView) {
  const t = useTranslations("staff.queues");
  const moment = useMoment();
  if (failures === 0) return <Entry icon={Mail} tone="blue" title={name} facts={[to, t("waiting")]} />;

  const discard = to && (
    <Tool size="small" label={t("discard")}>
      {(onClose) => (
        <ToolDialog
          title={t("discardTitle")}
          text={t("discardText", { name, to })}
          submitLabel={t("discard")}
          done={t("discarded")}
          isDanger
          send={() => act("DELETE", `jobs/${id}`)}
          onClose={onClose}
        />
      )}
    </Tool>
  );
  return (
    <Entry
      icon={to ? Mail : TriangleAlert}
      tone="amber"
      title={name}
      facts={[to, t("failures", { count: failures }), t("nextTry", { when: moment(nextTryAt) })]}
      quote={lastError}
      actions={
        <>
          {discard}
          <RetryButton label={t("retry")} path={`jobs/${id}/retry`} />
        </>
      }
    />
  );
}

function QueuePanel({ queue }: { queue: Queue }) {
  const t = useTranslations("staff.queues");
  const failing = useToolbox<Record<string, number>>("waiting").data?.[queue] ?? 0;
  return (
    <Panel
      title={t(`${queue}.title`)}
      description={t(`${queue}.text`)}
      action={failing > 1 && <RetryButton label={t("retryAll")} path={`jobs/retry?queue=${queue}`} />}
    >
      <List<JobView> path="jobs" filter={{ queue }} refreshInterval={2 * SECOND} whenEmpty={t(`${queue}.none`)}>
        {(job) => <JobRow key={job.id} {...job} />}
      </List>
    </Panel>
  );
}

export const MailQueuePanel = () => <QueuePanel queue="mail" />;

export const FailedJobsPanel = () => <QueuePanel queue="failed" />;
