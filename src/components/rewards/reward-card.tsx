import { Gift } from "lucide-react";
import { useTranslations } from "next-intl";
import { useState } from "react";
import toast from "react-hot-toast/headless";
import { paths } from "@/config/paths";
import type { BillingView } from "@/lib/billing/server/overview";
import type { RewardView } from "@/lib/rewards/server/overview";
import { AreaIcon } from "../ui/area-icon";
import { Button, ButtonLink } from "../ui/button";
import { cardClasses } from "../ui/card";
import { cn } from "../ui/cn";
import { lazily } from "../ui/lazily";
import { Notice } from "../ui/notice";
import { REWARD_ICONS } from "./icons";

const ClaimMonthsDialog = lazily(async () => (await import("./claim-months-dialog")).ClaimMonthsDialog);
const ClaimSitesDialog = lazily(async () => (await import("./claim-sites-dialog")).ClaimSitesDialog);
const GiftDialog = lazily(async () => (await import("./gift-dialog")).GiftDialog);

function Tally({ earnedCount, claimedCount, rewardMeta: { maxLimit } }: RewardView) {
  const t = useTranslations("rewards.card");
  return (
    <div className="mt-auto">
      <div aria-hidden className="flex gap-1">
        {Array.from({ length: maxLimit }, (_, place) => (
          <span
            key={place}
            className={cn(
              "h-2 flex-1 rounded-full",
              place < earnedCount ? "bg-linear-to-r from-area-from to-area-to" : "bg-ink/10",
            )}
          />
        ))}
      </div>
      <p className="mt-2 flex justify-between text-[13px] text-quiet">
        <span>{t("earned", { earned: earnedCount, max: maxLimit })}</span>
        <span>{t("claimed", { count: claimedCount })}</span>
      </p>
    </div>
  );
}

interface CardProps {
  reward: RewardView;
  billing: BillingView;
  onSpent: () => unknown;
}

export function RewardCard({ reward, billing, onSpent }: CardProps) {
  const t = useTranslations("rewards");
  const [dialog, setDialog] = useState<"claim" | "gift" | null>(null);
  const { name, count, claimableCount } = reward;
  const { status = "ended", periodEnd = 0 } = billing.subscription ?? {};
  const waits = name === "free_month" && claimableCount > 0 && status !== "active";
  const Icon = REWARD_ICONS[name];

  const spending = {
    reward,
    onClose: () => setDialog(null),
    onDone(spent: number) {
      toast.success(t(`${dialog!}.done`, { reward: t(`${name}.amount`, { count: spent }) }));
      setDialog(null);
      onSpent();
    },
  };

  return (
    <section aria-label={t(`${name}.title`)} className={cn(cardClasses, "flex flex-col gap-4 p-4 sm:p-6")}>
      <div className="flex gap-4">
        <AreaIcon>
          <Icon />
        </AreaIcon>
        <div>
          <h2 className="text-lg leading-6 font-bold">{t(`${name}.title`)}</h2>
          <p className="text-quiet">{t(`${name}.how`)}</p>
        </div>
      </div>
      {waits && <Notice tone="blue">{t("card.waits", { status, date: new Date(periodEnd) })}</Notice>}
      <Tally {...reward} />
      <div className="flex flex-wrap items-center justify-between gap-3 border-t pt-4">
        <p className="font-medium text-quiet">
          {t.rich("card.held", {
            count,
            isFull: String(count > 0 && claimableCount === 0),
            big: (figure) => <span className="mr-1 text-3xl font-black text-ink">{figure}</span>,
          })}
        </p>
        <div className="flex gap-2">
          <Button disabled={count === 0} onClick={() => setDialog("gift")}>
            <Gift />
            {t("card.gift")}
          </Button>
          {waits && status === "ended" ? (
            <ButtonLink variant="primary" href={paths.pricingToClaim}>
              {t("card.claim")}
            </ButtonLink>
          ) : (
            <Button variant="primary" disabled={claimableCount === 0 || waits} onClick={() => setDialog("claim")}>
              {t("card.claim")}
            </Button>
          )}
        </div>
      </div>
      {dialog === "gift" && <GiftDialog {...spending} />}
      {dialog === "claim" &&
        (name === "free_month" ? (
          <ClaimMonthsDialog {...spending} billing={billing} />
        ) : (
          <ClaimSitesDialog {...spending} />
        ))}
    </section>
  );
}
