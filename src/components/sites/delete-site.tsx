"use client";

import { Download, Trash2 } from "lucide-react";
import { useRouter } from "next/navigation";
import { useTranslations } from "next-intl";
import { TRASH_DAYS } from "@/config/limits";
import { paths } from "@/config/paths";
import { api } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import type { SiteView } from "@/lib/sites/server/present";
import { Masthead } from "../shell/masthead";
import { toastWithAction } from "../ui/action-toast";
import { Button, buttonClasses, ButtonLink } from "../ui/button";
import { Card } from "../ui/card";
import { Failure } from "../ui/failure";
import { PageFrame } from "../ui/page-frame";
import { SiteAddress, StatePill } from "./site-facts";

export function DeleteSite({ site }: { site: SiteView }) {
  const t = useTranslations("siteArea.delete");
  const router = useRouter();
  const { run, busy, error } = useAction(async () => {
    await api("DELETE", `sites/${site.id}`);
    toastWithAction(t("done", { name: site.name }), t("openTrash"), async () => router.push(paths.trash));
    router.replace(paths.sites);
  });

  return (
    <>
      <Masthead
        area="sites"
        icon={<Trash2 />}
        back={{ label: t("back"), href: paths.sites }}
        title={t("title")}
        subtitle={t("subtitle", { days: TRASH_DAYS })}
      />
      <Card className="grid grid-cols-1 items-center gap-6 p-4 sm:p-6 md:grid-cols-2">
        <PageFrame src={site.screenshotUrl} title={site.name} className="rounded-xl border" />
        <div className="flex flex-col gap-4">
          <h2 className="text-xl font-bold wrap-anywhere">{t("question", { name: site.name })}</h2>
          <div className="flex items-center gap-3">
            <StatePill site={site} />
            <div className="min-w-0">
              <SiteAddress site={site} />
            </div>
          </div>
          <ul className="list-disc space-y-1.5 pl-5">
            {site.state === "published" && <li className="font-medium">{t("goesOffline")}</li>}
            {site.customDomain && <li>{t("domain")}</li>}
            <li>{t("team")}</li>
            <li>{t("kept", { days: TRASH_DAYS })}</li>
            {site.ecommerceOrdersCount > 0 && (
              <li>
                {t("orders", { count: site.ecommerceOrdersCount })}{" "}
                <a href={paths.ordersExport(site.id)} download className="link underline">
                  {t("exportOrders")}
                </a>
              </li>
            )}
          </ul>
          <Failure error={error} />
          <div className="flex flex-wrap justify-end gap-2 border-t pt-4">
            <a
              href={paths.export(site.id)}
              download
              className={buttonClasses({ variant: "quiet", className: "mr-auto" })}
            >
              <Download />
              {t("export")}
            </a>
            <div className="flex gap-2">
              <ButtonLink href={paths.sites}>{t("keep")}</ButtonLink>
              <Button variant="danger" busy={busy} onClick={() => run()}>
                {t("confirm")}
              </Button>
            </div>
          </div>
        </div>
      </Card>
    </>
  );
}
