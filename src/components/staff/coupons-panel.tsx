"use client";

import { TicketPercent } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import { act, useToolbox } from "@/hooks/staff/use-toolbox";
import { nameOfPlan } from "@/lib/billing/wording";
import type { Plan } from "@/lib/plans/catalogue";
import type { StaffCoupon } from "@/lib/staff/server/coupons";
import type { CatalogueView } from "@/lib/staff/server/plans";
import { Panel } from "../ui/card";
import { Pill } from "../ui/pill";
import { SearchBox } from "../ui/search-box";
import { CouponDialog } from "./coupon-dialog";
import { Entry, List } from "./list";
import { Tool, ToolDialog } from "./tool";

function CouponRow({ coupon, plans }: { coupon: StaffCoupon; plans: Plan[] }) {
  const all = useTranslations();
  const t = useTranslations("staff.coupons");
  const { code, percent, planIds, uses, maxUses, expiresOn, expired, maxedOut } = coupon;
  const onlyPlan = planIds?.length === 1 && plans.find(({ id }) => id === planIds[0]);
  const hasEnded = expired || maxedOut;
  const remove = (
    <Tool size="small" className="text-danger" label={t("delete")}>
      {(onClose) => (
        <ToolDialog
          title={t("deleteTitle", { code })}
          text={t("deleteText")}
          submitLabel={t("delete")}
          done={t("deleted")}
          isDanger
          send={() => act("DELETE", `coupons/${encodeURIComponent(code)}`)}
          onClose={onClose}
        />
      )}
    </Tool>
  );
  return (
    <Entry
      icon={TicketPercent}
      tone={hasEnded ? "slate" : "green"}
      title={
        <>
          {code}
          <Pill tone={hasEnded ? "slate" : "green"}>{t("off", { percent })}</Pill>
          {coupon.isForStudents && <Pill tone="purple">{t("forStudents")}</Pill>}
          {hasEnded && <Pill tone="amber">{t(expired ? "expired" : "usedUp")}</Pill>}
        </>
      }
      facts={[
        onlyPlan ? nameOfPlan(all, onlyPlan) : t(planIds ? "somePlans" : "everyPlan", { count: planIds?.length ?? 0 }),
        maxUses === null ? t("uses", { uses }) : t("usesOf", { uses, maxUses }),
        expiresOn && t("until", { date: new Date(expiresOn) }),
      ]}
      actions={
        <>
          <Tool size="small" label={t("edit")}>
            {(onClose) => <CouponDialog {...{ coupon, plans, onClose }} />}
          </Tool>
          {uses === 0 && !coupon.isForStudents && remove}
        </>
      }
    />
  );
}

export function CouponsPanel() {
  const t = useTranslations("staff.coupons");
  const [query, setQuery] = useState("");
  const plans = useToolbox<CatalogueView>("plans").data?.plans ?? [];
  const add = (
    <Tool variant="primary" label={t("add")}>
      {(onClose) => <CouponDialog plans={plans} onClose={onClose} />}
    </Tool>
  );
  return (
    <Panel title={t("title")} description={t("text")} action={add}>
      <SearchBox label={t("search")} value={query} onSearch={setQuery} />
      <List<StaffCoupon> path="coupons" filter={{ query }} whenEmpty={t(query ? "noMatch" : "none")}>
        {(coupon) => <CouponRow key={coupon.code} coupon={coupon} plans={plans} />}
      </List>
    </Panel>
  );
}
