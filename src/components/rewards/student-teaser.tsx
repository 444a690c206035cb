import { GraduationCap } from "lucide-react";
import { getTranslations } from "next-intl/server";
import { paths } from "@/config/paths";
import { findStudentCoupon } from "@/lib/billing/server/student-offer";
import { loadPriceList } from "@/lib/plans/server/catalogue";
import { isDismissed } from "../shell/page";
import { ButtonLink } from "../ui/button";
import { Card } from "../ui/card";
import { DismissButton } from "../ui/dismiss-button";
import { IconChip } from "./icons";

/** Shown while the offer is open to this visitor. */
export async function StudentTeaser({ currency, userId }: { currency: string; userId?: string }) {
  const t = await getTranslations("rewards.student");
  const coupon = await findStudentCoupon((await loadPriceList(currency)).plans, userId);
  if (!coupon?.needsStudentProof && !coupon?.redeemable) return null;
  const percent = coupon.discountPercent;
  if (await isDismissed("promotion", percent)) return null;
  return (
    <Card className="flex flex-wrap items-center gap-4 p-4 sm:px-6">
      <IconChip tone="purple" icon={GraduationCap} />
      <div className="flex-1 basis-52">
        <h2 className="font-bold">{t("headline", { percent })}</h2>
        <p className="text-quiet">{t("teaser")}</p>
      </div>
      <div className="flex items-center justify-between gap-2 max-sm:w-full">
        <ButtonLink href={paths.studentOffer}>{t("see")}</ButtonLink>
        <DismissButton what="promotion" which={percent} />
      </div>
    </Card>
  );
}
