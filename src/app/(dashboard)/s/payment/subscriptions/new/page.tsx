import { checkoutMetadata, CheckoutScreen } from "@/components/billing/checkout-screen";
import { type PageProps, queryOf } from "@/components/shell/page";

export const generateMetadata = checkoutMetadata("newSubscription");

export default async function NewSubscriptionPage(props: PageProps) {
  return <CheckoutScreen mode="newSubscription" query={await queryOf(props)} />;
}
