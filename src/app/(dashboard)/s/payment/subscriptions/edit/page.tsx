import { checkoutMetadata, CheckoutScreen } from "@/components/billing/checkout-screen";
import { type PageProps, queryOf } from "@/components/shell/page";

export const generateMetadata = checkoutMetadata("editSubscription");

export default async function EditSubscriptionPage(props: PageProps) {
  return <CheckoutScreen mode="editSubscription" query={await queryOf(props)} />;
}
