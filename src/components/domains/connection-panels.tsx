import { ArrowLeftRight, ArrowUpRight, RefreshCw, Unplug } from "lucide-react";
import { useFormatter, useTranslations } from "next-intl";
import { useState } from "react";
import { paths } from "@/config/paths";
import { api } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import type { ConnectionView, SiteDomainView } from "@/lib/domains/server/show-connections";
import { Button, ButtonLink } from "../ui/button";
import { Panel } from "../ui/card";
import { ConfirmDialog } from "../ui/confirm-dialog";
import { Failure } from "../ui/failure";
import { growl } from "../ui/growl";
import { Notice } from "../ui/notice";
import type { SiteDomainProps } from "./connect-form";
import { ExpiryNotice } from "./domain-notices";
import { ExpectedRecords } from "./expected-records";
import { sayDone } from "./say-done";
import { ConnectionPill } from "./status";

type PanelProps = SiteDomainProps & { connection: ConnectionView };

interface SummaryProps extends PanelProps {
  isSwitching: boolean;
  onToggleSwitch: () => void;
}

export function ConnectionSummary({
  view: { site, domain, isInPlan },
  connection,
  onChange,
  isSwitching,
  onToggleSwitch,
}: SummaryProps) {
  const t = useTranslations("domains.connection");
  const format = useFormatter();
  const [isLeaving, setIsLeaving] = useState(false);
  const { displayName, status, twin, isHeldByAnother, records } = connection;
  const freeHost = new URL(site.freeUrl).host;
  const isConnected = status === "connected";
  const isServing = isConnected && site.isLive && !site.lacksPaidSlot;
  const twinLeadsHere = records.some(({ purpose, isRight }) => purpose === "twin" && isRight);
  const values = {
    domain: displayName,
    freeHost,
    others: format.list(twin && twinLeadsHere ? [twin, freeHost] : [freeHost]),
  };

  const buttons = (
    <div className="flex flex-wrap gap-2">
      {isServing && (
        <ButtonLink href={site.publicUrl} target="_blank">
          {t("visit")}
          <ArrowUpRight />
        </ButtonLink>
      )}
      {domain && <ButtonLink href={paths.domain(domain.id)}>{t("manage")}</ButtonLink>}
      {isInPlan && (
        <Button aria-expanded={isSwitching} onClick={onToggleSwitch}>
          {!isSwitching && <ArrowLeftRight />}
          {t(isSwitching ? "keep" : "change")}
        </Button>
      )}
      <Button onClick={() => setIsLeaving(true)}>
        <Unplug />
        {t("disconnect")}
      </Button>
    </div>
  );

  return (
    <Panel
      title={
        <>
          {displayName}
          <ConnectionPill status={isConnected && site.lacksPaidSlot ? "paused" : status} />
        </>
      }
      description={!domain?.expired && t(`texts.${isServing ? "serving" : status}`, values)}
      action={buttons}
      className="wrap-anywhere"
    >
      {isConnected && site.lacksPaidSlot && (
        <Notice
          tone="amber"
          action={
            <ButtonLink size="small" href={paths.billing}>
              {t("openBilling")}
            </ButtonLink>
          }
        >
          {t("noSlot", values)}
        </Notice>
      )}
      {isConnected && site.state !== "published" && <Notice tone="blue">{t("notPublished")}</Notice>}
      {isHeldByAnother && <Notice tone="amber">{t("heldByAnother")}</Notice>}
      {domain && <ExpiryNotice domain={domain} />}
      {isLeaving && (
        <ConfirmDialog
          isDanger
          title={t("disconnectTitle", values)}
          confirmLabel={t("disconnect")}
          onConfirm={() => api<SiteDomainView>("DELETE", `sites/${site.id}/domain`).then(onChange)}
          onClose={() => setIsLeaving(false)}
        >
          <p>{t("disconnectText", values)}</p>
        </ConfirmDialog>
      )}
    </Panel>
  );
}

export function DomainCheck({
  view: { site, domain },
  connection: { root, status, checkedAt, records },
  onChange,
}: PanelProps) {
  const t = useTranslations("domains.check");
  const format = useFormatter();
  const check = useAction(async () => {
    const view = await api<SiteDomainView>("GET", `sites/${site.id}/check_domain`);
    onChange(view);
    if (view.connection?.status === "connected") sayDone(t("isConnected"));
    else growl(t("notYet"));
  });
  const [isRestoring, setIsRestoring] = useState(false);
  const whoAdds = domain?.hostsDns ? "addedForYou" : "addThese";

  return (
    <Panel
      title={t("title")}
      description={t(status === "connected" ? "keepThese" : whoAdds, { root })}
      action={
        <Button
          variant={status === "connected" ? "secondary" : "primary"}
          busy={check.busy}
          onClick={() => check.run()}
        >
          <RefreshCw />
          {t("run")}
        </Button>
      }
    >
      <Failure error={check.error} />
      <ExpectedRecords records={records} />
      {domain?.hostsDns && status !== "connected" && (
        <Button className="self-start" onClick={() => setIsRestoring(true)}>
          {t("restore")}
        </Button>
      )}
      {isRestoring && (
        <ConfirmDialog
          title={t("restoreTitle")}
          confirmLabel={t("restore")}
          onConfirm={() => api<SiteDomainView>("POST", `sites/${site.id}/domain`).then(onChange)}
          onClose={() => setIsRestoring(false)}
        >
          <p>{t("restoreText")}</p>
        </ConfirmDialog>
      )}
      <p className="text-[13px] text-quiet" suppressHydrationWarning>
        {[
          checkedAt && t("checkedAt", { when: format.dateTime(new Date(checkedAt), "moment") }),
          t(status === "connected" ? "watching" : "patience"),
        ]
          .filter(Boolean)
          .join(" ")}
      </p>
    </Panel>
  );
}
