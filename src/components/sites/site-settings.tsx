"use client";

import { useTranslations } from "next-intl";
import type { ReactNode } from "react";
import toast from "react-hot-toast/headless";
import { TRASH_DAYS } from "@/config/limits";
import { paths } from "@/config/paths";
import { changeSite } from "@/hooks/sites/change-site";
import { useForm } from "@/hooks/use-action";
import { Button, buttonClasses, ButtonLink } from "../ui/button";
import { Panel } from "../ui/card";
import { CheckboxField } from "../ui/checkbox";
import { TextArea, TextField } from "../ui/field";
import { FormPanel } from "../ui/form-panel";
import { PageFrame } from "../ui/page-frame";
import { Row, RowList } from "../ui/row-list";
import { useSiteActions } from "./site-actions";
import { useAreaSite } from "./site-area";

function useSettingsForm<Name extends string>(toChange: (values: Record<Name, string>) => object = (values) => values) {
  const t = useTranslations("siteArea.settings");
  const site = useAreaSite();
  const { onChange } = useSiteActions();
  return useForm<Name>(async (values) => {
    onChange(await changeSite("PUT", site.id, "", { site: toChange(values) }));
    toast.success(t("saved"));
  });
}

function NamePanel({ forClients }: { forClients: boolean }) {
  const t = useTranslations("siteArea.settings");
  const site = useAreaSite();
  const form = useSettingsForm<"name" | "permalink" | "clientLabel">();
  const domain = (
    <span className="max-w-1/2 shrink-0 truncate text-quiet">
      {new URL(site.freeUrl).host.slice(site.permalink.length)}
    </span>
  );
  // Keyed by the stored value, so that each field shows it as the server tidied it.
  return (
    <FormPanel title={t("identity")} submitLabel={t("saveIdentity")} form={form}>
      <TextField
        key={`name ${site.name}`}
        label={t("name")}
        hint={t("nameHint")}
        defaultValue={site.name}
        {...form.field("name")}
      />
      <TextField
        key={site.permalink}
        label={t("address")}
        hint={t("addressHint")}
        autoCapitalize="none"
        spellCheck={false}
        defaultValue={site.permalink}
        beside={domain}
        {...form.field("permalink")}
      />
      {forClients && (
        <TextField
          label={t("client")}
          hint={t("clientHint")}
          defaultValue={site.clientLabel}
          {...form.field("clientLabel")}
        />
      )}
    </FormPanel>
  );
}

function VisitorsPanel() {
  const t = useTranslations("siteArea.settings");
  const site = useAreaSite();
  const form = useSettingsForm<"description" | "offlineMessage" | "hideFromSearchEngine">((values) => ({
    ...values,
    hideFromSearchEngine: "hideFromSearchEngine" in values,
    offersSignup: "offersSignup" in values,
    setsVisitorCookie: "setsVisitorCookie" in values,
  }));
  return (
    <FormPanel title={t("visitors")} submitLabel={t("saveVisitors")} form={form}>
      <TextArea
        label={t("description")}
        hint={t("descriptionHint")}
        rows={2}
        defaultValue={site.description}
        {...form.field("description")}
      />
      <TextArea
        key={site.offlineMessage}
        label={t("offlineMessage")}
        hint={t("offlineMessageHint")}
        rows={2}
        defaultValue={site.offlineMessage}
        {...form.field("offlineMessage")}
      />
      {(["offersSignup", "setsVisitorCookie"] as const).map((name) => (
        <CheckboxField key={name} name={name} label={t(name)} hint={t(`${name}Hint`)} defaultChecked={site[name]} />
      ))}
      <CheckboxField
        name="hideFromSearchEngine"
        label={t("hide")}
        hint={t("hideHint")}
        defaultChecked={site.hideFromSearchEngine}
      />
    </FormPanel>
  );
}

function ToolsPanel() {
  const t = useTranslations("siteArea.settings.tools");
  const site = useAreaSite();
  const { open } = useSiteActions();
  return (
    <Panel title={t("title")}>
      <PageFrame src={site.screenshotUrl} title={site.name} className="rounded-xl border" />
      <RowList>
        {site.canMigrate && (
          <Row title={t("design")} detail={t("designText")}>
            <Button onClick={() => open("switchDesign", site)}>{t("designButton")}</Button>
          </Row>
        )}
        <Row title={t("clone")} detail={t("cloneText")}>
          <Button onClick={() => open("clone", site)}>{t("cloneButton")}</Button>
        </Row>
        <Row title={t("export")} detail={t("exportText")}>
          <a href={paths.export(site.id)} download className={buttonClasses()}>
            {t("exportButton")}
          </a>
        </Row>
        {site.permissions.includes("delete") && (
          <Row title={t("delete")} detail={t("deleteText", { days: TRASH_DAYS })}>
            <ButtonLink href={paths.deleteSite(site.id)} className="text-danger">
              {t("deleteButton")}
            </ButtonLink>
          </Row>
        )}
      </RowList>
    </Panel>
  );
}

export function SiteSettings({ forClients, children }: { forClients: boolean; children?: ReactNode }) {
  return (
    <div className="grid items-start gap-5 lg:grid-cols-[3fr_2fr]">
      <div className="grid min-w-0 gap-5">
        <NamePanel forClients={forClients} />
        <VisitorsPanel />
      </div>
      <div className="grid min-w-0 gap-5">
        <ToolsPanel />
        {children}
      </div>
    </div>
  );
}
