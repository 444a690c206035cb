"use client";

import { Timer } from "lucide-react";
import { useTranslations } from "next-intl";
import toast from "react-hot-toast/headless";
import { api } from "@/hooks/api";
import { useAction } from "@/hooks/use-action";
import { useResource } from "@/hooks/use-resource";
import type { UpsellChoices } from "@/lib/staff/server/notices/upsell";
import { Button } from "../../ui/button";
import { Panel } from "../../ui/card";
import { Failure } from "../../ui/failure";
import { IconTile } from "../../ui/icon-tile";
import { Pill } from "../../ui/pill";
import { Row, RowList } from "../../ui/row-list";
import { Skeleton } from "../../ui/skeleton";
import { NoRows } from "./parts";

export function UpsellPanel() {
  const t = useTranslations("staffNotices.upsell");
  const { data, error, mutate } = useResource<UpsellChoices>("staff/upsell");
  const choose = useAction(async (code: string | null) => {
    await mutate(await api<UpsellChoices>("PUT", "staff/upsell", { code }), { revalidate: false });
    toast.success(code ? t("started", { code }) : t("stopped"));
  });

  return (
    <Panel title={t("title")} description={t("text")}>
      <Failure error={error} onRetry={mutate} />
      <Failure error={choose.error} />
      {!data && !error && <Skeleton className="h-40" />}
      {data?.coupons.length === 0 && <NoRows>{t("none")}</NoRows>}
      <RowList>
        {data?.coupons.map(({ code, percent, endsAt, isChosen }) => (
          <Row
            key={code}
            lead={
              <IconTile tone="amber">
                <Timer />
              </IconTile>
            }
            title={
              <>
                {code}
                {isChosen && (
                  <Pill hasDot tone="green">
                    {t("running")}
                  </Pill>
                )}
              </>
            }
            detail={t("detail", { percent, date: new Date(endsAt) })}
          >
            <Button size="small" onClick={() => choose.run(isChosen ? null : code)}>
              {t(isChosen ? "stop" : "start")}
            </Button>
          </Row>
        ))}
      </RowList>
    </Panel>
  );
}
