import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { changeSite } from "@/hooks/sites/change-site";
import { useAction } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { TemplateView } from "@/lib/sites/server/list-templates";
import { Button } from "../ui/button";
import { ChoiceCard } from "../ui/choice-card";
import { Dialog } from "../ui/dialog";
import { Failure } from "../ui/failure";
import { PageFrame } from "../ui/page-frame";
import { Pill } from "../ui/pill";
import { Skeleton } from "../ui/skeleton";
import { type SiteDialogProps, useSiteActions } from "./site-actions";

export default function SwitchDesignDialog({ site, onClose }: SiteDialogProps) {
  const t = useTranslations("sites.switchDesign");
  const { onChange } = useSiteActions();
  const designs = useResource<{ templates: TemplateView[] }>("theme_selections");
  const [template, setTemplate] = useState<string>();
  const { run, busy, error } = useAction(async () => {
    onChange(await changeSite("PUT", site.id, "upgrade_to_v4", { template }));
    toast.success(t("done"));
    onClose();
  });

  return (
    <Dialog
      shape="wide"
      title={t("title")}
      description={t("text")}
      onClose={onClose}
      actions={
        <Button variant="primary" disabled={!template} busy={busy} onClick={() => run()}>
          {t("submit")}
        </Button>
      }
    >
      <Failure error={designs.error} onRetry={designs.mutate} />
      <Failure error={error} />
      {designs.isLoading && <Skeleton className="h-90" />}
      <div role="radiogroup" aria-label={t("title")} className="grid grid-cols-2 gap-3 sm:grid-cols-3">
        {designs.data?.templates.map(({ id, name }) => (
          <ChoiceCard key={id} name="design" checked={template === id} onChange={() => setTemplate(id)}>
            <PageFrame src={`${site.screenshotUrl}&design=${id}`} title={name} className="rounded-t-[11px]" />
            <span className="flex min-h-10 flex-wrap items-center justify-between gap-x-2 px-3 py-2 font-medium">
              {name}
              {id === site.template && <Pill tone="green">{t("current")}</Pill>}
            </span>
          </ChoiceCard>
        ))}
      </div>
    </Dialog>
  );
}
