import { useTranslations } from "next-intl";
import { useState } from "react";
import { paths } from "@/config/paths";
import { api } from "@/hooks/api";
import { useWarning } from "@/hooks/domains/use-warning";
import { replaceQuery } from "@/hooks/url";
import { useForm } from "@/hooks/use-action";
import type { ConnectionView, SiteDomainView } from "@/lib/domains/server/show-connections";
import { Button, ButtonLink } from "../ui/button";
import { TextField } from "../ui/field";
import { FormPanel } from "../ui/form-panel";
import { Notice } from "../ui/notice";
import { ADDRESS_INPUT } from "./address-input";
import { ExpectedRecords } from "./expected-records";

export interface SiteDomainProps {
  view: SiteDomainView;
  onChange: (view: SiteDomainView) => void;
}

export function ConnectForm({
  view: { site, connection, suggestions },
  onChange,
  wanted = "",
}: SiteDomainProps & { wanted?: string }) {
  const t = useTranslations("domains.connect");
  const [domain, setDomain] = useState(wanted);
  const warning = useWarning();
  const form = useForm<"domain">(async () => {
    // DNS can take hours, so a switch that isn't ready outlasts a reload.
    if (connection && location.pathname === paths.siteDomain(site.id)) replaceQuery({ domain });
    const view = await warning.send((accepts) =>
      api<SiteDomainView>("PUT", `sites/${site.id}/domain`, { domain, accepts }),
    );
    if (!view) return;
    replaceQuery({ domain: null });
    onChange(view);
  });
  const suggestion = warning.shown?.error.meta.suggestion as string | undefined;
  const lacksSlot = form.error?.meta.errorKey === "premium_sites_limit";
  const awaitedRecords = form.error?.meta.records as ConnectionView["records"] | undefined;
  const shownWarning = !awaitedRecords && warning.shown;
  const verb = connection ? "switch" : "submit";
  const switchTitle = wanted && domain === wanted ? t("switchTo", { domain }) : t("switchTitle");

  function enter(text: string) {
    setDomain(text);
    warning.forget();
    form.clearError();
  }

  return (
    <FormPanel
      title={connection ? switchTitle : t("title")}
      description={
        connection?.status === "connected"
          ? t("switchText", { current: connection.displayName })
          : t("text", { host: new URL(site.freeUrl).host })
      }
      submitLabel={t(shownWarning ? `${verb}Anyway` : verb)}
      form={lacksSlot || awaitedRecords ? { ...form, error: null } : form}
    >
      <TextField
        {...ADDRESS_INPUT}
        label={t("domain")}
        hint={suggestions.includes(domain) ? undefined : t("hint")}
        placeholder={t("placeholder")}
        inputMode="url"
        autoFocus={connection !== null}
        value={domain}
        onChange={(event) => enter(event.target.value)}
        {...form.field("domain")}
      />
      {suggestions.length > 0 && (
        <div className="flex flex-wrap items-center gap-2">
          <span className="text-quiet">{t("yours")}</span>
          {suggestions.map((host) => (
            <Button key={host} size="small" className="max-w-full wrap-anywhere" onClick={() => enter(host)}>
              {host}
            </Button>
          ))}
        </div>
      )}
      {shownWarning && (
        <Notice
          tone="amber"
          action={
            suggestion && (
              <Button size="small" onClick={() => enter(suggestion)}>
                {t("useWww")}
              </Button>
            )
          }
        >
          {shownWarning.error.message}
        </Notice>
      )}
      {awaitedRecords && (
        <>
          <Notice tone="amber">{form.error?.message}</Notice>
          <ExpectedRecords records={awaitedRecords} />
        </>
      )}
      {lacksSlot && (
        <Notice
          tone="red"
          action={
            <ButtonLink size="small" href={paths.billing}>
              {t("getSlot")}
            </ButtonLink>
          }
        >
          {t("noSlot")}
        </Notice>
      )}
    </FormPanel>
  );
}
