import { BillingOverview } from "@/components/billing/billing-overview";
import { isDismissed, titled } from "@/components/shell/page";
import { Words } from "@/components/shell/words";
import { requireUser } from "@/lib/accounts/server/current-user";
import { currentBilling } from "@/lib/billing/server/current-billing";
import { listInvoices } from "@/lib/billing/server/show-invoices";
import { foreseeRenewals } from "@/lib/domains/server/present";
import { summariseAccount } from "@/lib/publishing/server/summary";
import { countClaimableMonths } from "@/lib/rewards/server/overview";

export const generateMetadata = titled("billing");

export default async function BillingPage() {
  const user = await requireUser();
  const { running, ...billing } = await currentBilling();
  const { invoices } = await listInvoices(user.id);
  const freeMonths = await countClaimableMonths(user.id);
  return (
    <Words of={["billing", "payment"]}>
      <BillingOverview
        domainRenewals={await foreseeRenewals(user.id)}
        freeMonths={(await isDismissed("rewardTip", freeMonths)) ? 0 : freeMonths}
        userId={user.id}
        summary={await summariseAccount(user)}
        {...{ billing, running, invoices }}
      />
    </Words>
  );
}
